// The routes about the account itself.
import type { Account } from '@phrase/contract';
import { callApi } from './client';
import { ApiFailure } from './failure';
import { bodyWith, send, type Call, type Destination, type Reply } from './http';

function requireNoContent({ status }: Reply): void {
  if (status !== 204) throw new ApiFailure('network', { status });
}

const sendAs = (destination: Destination | undefined, call: Call): Promise<Reply> =>
  destination ? send(destination, call) : callApi(call);

/** `as` is for an account that is not open yet. */
export async function fetchAccount(as?: Destination): Promise<Account> {
  return bodyWith<Account>(await sendAs(as, { method: 'GET', path: '/account' }), 'usage');
}

/** Replaces any earlier code. `as` is for an account that is not open yet. */
export async function createRecoveryCode(password: string, as?: Destination): Promise<string> {
  const call: Call = { method: 'POST', path: '/account/recovery-code', json: { password } };
  return bodyWith<{ recoveryCode: string }>(await sendAs(as, call), 'recoveryCode').recoveryCode;
}

export async function changePassword(password: string, newPassword: string): Promise<void> {
  const json = { password, newPassword };
  requireNoContent(await callApi({ method: 'POST', path: '/account/password', json }));
}

export async function requestDeletion(): Promise<void> {
  requireNoContent(await callApi({ method: 'DELETE', path: '/account' }));
}

/** Works with an expired token, and fails with `account_deleted` if the account is gone. */
export async function endSession(destination: Destination): Promise<void> {
  requireNoContent(await send(destination, { method: 'POST', path: '/auth/signout' }));
}
