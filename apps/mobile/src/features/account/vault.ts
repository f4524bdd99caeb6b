// What the keychain holds. Use it only inside `inTurn`.
import type { Credentials } from '../../api/client';
import { clearSecret, readSecret, writeSecret } from '../../device/keychain';

/**
 * What is kept of an account that signed out and left its records here. Its last access token can
 * still end the session, and is the only way to learn later that the account was deleted.
 */
export type Receipt = Pick<Credentials, 'uid' | 'serverUrl' | 'token'>;

interface Vault {
  signedIn?: Credentials;
  signedOut: Receipt[];
}

let vault: Vault = { signedOut: [] };

export async function loadVault(): Promise<void> {
  const secret = await readSecret();
  if (secret) vault = JSON.parse(secret) as Vault;
}

export const storedCredentials = (): Credentials | undefined => vault.signedIn;
export const storedReceipts = (): readonly Receipt[] => vault.signedOut;

const receiptsExcept = (uid: string): Receipt[] => vault.signedOut.filter(left => left.uid !== uid);

export async function storeCredentials(credentials: Credentials): Promise<void> {
  const next = { signedIn: credentials, signedOut: receiptsExcept(credentials.uid) };
  await writeSecret(JSON.stringify(next));
  vault = next;
}

/** Tokens must go even if the keychain takes no writes, so then everything in it goes. */
async function shrinkTo(next: Vault): Promise<void> {
  vault = next;
  if (!next.signedIn && next.signedOut.length === 0) await clearSecret();
  else await writeSecret(JSON.stringify(next)).catch(clearSecret);
}

/** Swaps the credentials for a receipt. */
export function storeSignOut(): Promise<void> {
  if (!vault.signedIn) return shrinkTo(vault);
  const { uid, serverUrl, token } = vault.signedIn;
  return shrinkTo({ signedOut: [...receiptsExcept(uid), { uid, serverUrl, token }] });
}

export function forgetAccount(uid: string): Promise<void> {
  const signedIn = vault.signedIn?.uid === uid ? undefined : vault.signedIn;
  return shrinkTo({ signedIn, signedOut: receiptsExcept(uid) });
}
