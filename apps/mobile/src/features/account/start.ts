// Launch, which never waits for the network.
import { becomeSoleInstance } from '../../device/sole-instance';
import { NewerRecordsError } from '../../records/database';
import type { AppDispatch, AppThunk } from '../../state/root-reducer';
import {
  accountClosed,
  farewellGiven,
  selectPhase,
  startProblemChanged,
  type Farewell,
  type StartProblem,
} from '../../state/session';
import { inTurn } from './in-turn';
import { checkAccounts, open } from './lifecycle';
import { loadVault, storedCredentials } from './vault';
import { unfinishedWipes, wipe } from './wipe';

async function resume(dispatch: AppDispatch): Promise<void> {
  let farewell: Farewell | undefined;
  for (const uid of await unfinishedWipes()) {
    farewell = (await wipe(uid)) ? (farewell ?? 'deleted') : 'wipeUnfinished';
  }
  const credentials = storedCredentials();
  if (credentials) return open(dispatch, credentials);
  dispatch(accountClosed());
  if (farewell) dispatch(farewellGiven(farewell));
}

/** Ends signed in, signed out, or with a problem that changed nothing and can be tried again. */
export function startAccount(): AppThunk {
  return (dispatch, getState) => {
    const show = (problem?: StartProblem): void => void dispatch(startProblemChanged(problem));
    show(undefined);
    void inTurn(async () => {
      if (selectPhase(getState()) !== 'starting') return;
      let suspect: StartProblem = 'insecurePage';
      try {
        await becomeSoleInstance(() => show('otherTab'));
        suspect = 'keychain';
        await loadVault();
        suspect = 'storage';
        await resume(dispatch);
        dispatch(checkAccounts());
      } catch (error) {
        show(error instanceof NewerRecordsError ? 'newerRecords' : suspect);
      }
    });
  };
}
