// The three ways in: signing in, signing up, and recovering with a code.
import { parseEmail } from '@phrase/contract';
import { createRecoveryCode, fetchAccount } from '../../api/account';
import type { Credentials } from '../../api/client';
import { rememberServerAddress } from '../../api/server-address';
import { requestTokens } from '../../api/tokens';
import type { AppThunk } from '../../state/root-reducer';
import { inTurn } from './in-turn';
import { open } from './lifecycle';
import { storedCredentials } from './vault';

interface Entry {
  serverUrl: string;
  email: string;
  password: string;
  recoveryCode?: string;
}

/** Signing up again signs in, and must not replace a code that the learner has written down. */
async function codeIfMissing(as: Credentials, password: string): Promise<string | undefined> {
  try {
    if (!(await fetchAccount(as)).hasRecoveryCode) return await createRecoveryCode(password, as);
  } catch {
    // The learner gets in anyway, and Settings offers a code.
  }
  return undefined;
}

export function enter(
  route: 'signin' | 'signup' | 'recover',
  { serverUrl, password, recoveryCode, ...typed }: Entry
): AppThunk<Promise<void>> {
  return async dispatch => {
    const email = parseEmail(typed.email) ?? typed.email;
    const tokens = await requestTokens(serverUrl, route, { email, password, recoveryCode });
    const credentials = { ...tokens, serverUrl, email };
    const newCode = route === 'signin' ? undefined : await codeIfMissing(credentials, password);
    await inTurn(async () => {
      // A slow form can finish after the learner has got in by another.
      if (storedCredentials()) return;
      await rememberServerAddress(serverUrl);
      await open(dispatch, credentials, newCode);
    });
  };
}
