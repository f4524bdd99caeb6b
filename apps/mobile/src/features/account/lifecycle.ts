// Opening, closing and erasing an account on this device.
import { endSession, fetchAccount, requestDeletion } from '../../api/account';
import { connect, disconnect, type Credentials, type SessionListener } from '../../api/client';
import { failedWith } from '../../api/failure';
import { identifyReports } from '../../device/crash-reports';
import { removeSharedFiles } from '../../device/shared-files';
import { openRecords } from '../../records/database';
import { failInterruptedMessages } from '../../records/messages';
import { readProfile } from '../../records/profile';
import { closeScope, currentScope, openScope, type AccountScope } from '../../state/account-scope';
import { loadPreferences } from '../../state/preferences';
import { recordQueries } from '../../state/record-queries';
import type { AppDispatch, AppThunk } from '../../state/root-reducer';
import { accountClosed, accountOpened, farewellGiven, type Farewell } from '../../state/session';
import { hideToast } from '../../ui/toast';
import { inTurn } from './in-turn';
import {
  storeCredentials,
  storedCredentials,
  storedReceipts,
  storeSignOut,
  type Receipt,
} from './vault';
import { wipe } from './wipe';

const ignore = (): void => undefined;

function listenerFor(dispatch: AppDispatch, { signal }: AccountScope): SessionListener {
  return {
    onRenewed: credentials =>
      inTurn(async () => {
        if (!signal.aborted) await storeCredentials(credentials);
      }),
    onRefused({ uid }, reason) {
      if (reason === 'deleted') void dispatch(eraseAccount(uid));
      else void inTurn(async () => signal.aborted || leave(dispatch, 'sessionEnded'));
    },
  };
}

/** Call in turn. If it fails, nothing is left open and the credentials are not stored. */
export async function open(
  dispatch: AppDispatch,
  credentials: Credentials,
  recoveryCode?: string
): Promise<void> {
  const { uid } = credentials;
  const db = await openRecords(uid);
  try {
    const profile = await readProfile(db);
    // On a full disk this fails, and the learner must still reach their sentences.
    await failInterruptedMessages(db).catch(ignore);
    await dispatch(loadPreferences(uid));
    if (credentials !== storedCredentials()) await storeCredentials(credentials);
    connect(credentials, listenerFor(dispatch, openScope(uid, db)));
    dispatch(accountOpened({ profile, recoveryCode }));
  } catch (error) {
    await db.close();
    throw error;
  }
  void identifyReports(uid);
}

async function close(dispatch: AppDispatch): Promise<void> {
  disconnect();
  hideToast();
  dispatch(accountClosed());
  // React unmounts the screens in a microtask, and they may use the scope as they go.
  await Promise.resolve();
  await closeScope().catch(ignore);
  // Again, for whatever the account's work dispatched as it was stopped.
  dispatch(accountClosed());
  dispatch(recordQueries.util.resetApiState());
  await identifyReports('');
}

async function leave(dispatch: AppDispatch, farewell?: Farewell): Promise<void> {
  await storeSignOut().catch(ignore);
  await close(dispatch);
  if (farewell) dispatch(farewellGiven(farewell));
  await removeSharedFiles().catch(ignore);
}

/** For an account that the server says is gone. */
function eraseAccount(uid: string): AppThunk<Promise<void>> {
  return dispatch =>
    inTurn(async () => {
      if (storedCredentials()?.uid === uid) await close(dispatch);
      dispatch(farewellGiven((await wipe(uid)) ? 'deleted' : 'wipeUnfinished'));
    });
}

async function settle(dispatch: AppDispatch, receipt: Receipt): Promise<void> {
  await endSession(receipt).catch(async (error: unknown) => {
    if (failedWith(error, 'account_deleted')) await dispatch(eraseAccount(receipt.uid));
  });
}

/**
 * Asks after every account on this device, in the background: one may have been deleted elsewhere,
 * or here with the reply lost, and a sign-out may not have got through.
 */
export function checkAccounts(): AppThunk {
  return dispatch => {
    // The client reports a deleted account by itself.
    fetchAccount().catch(ignore);
    for (const receipt of storedReceipts()) void settle(dispatch, receipt);
  };
}

/** Needs no network, and keeps the account's records for its next sign-in. */
export function signOut(): AppThunk<Promise<void>> {
  return async dispatch => {
    await inTurn(() => leave(dispatch));
    dispatch(checkAccounts());
  };
}

/** Rejects unless the server confirms it. The request is never repeated unasked. */
export function deleteAccount(): AppThunk<Promise<void>> {
  return async dispatch => {
    const { uid } = currentScope();
    try {
      await requestDeletion();
    } catch (error) {
      if (failedWith(error, 'account_deleted')) return;
      dispatch(checkAccounts());
      throw error;
    }
    await dispatch(eraseAccount(uid));
  };
}
