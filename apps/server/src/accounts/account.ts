// What a signed-in learner can see and change about their account.
import type { Account } from '@phrase/contract';
import { findAccount, setSecrets } from '../db/accounts';
import type { Queries } from '../db/backend';
import type { AccountRow, Database } from '../db/database';
import { listMedia } from '../db/media';
import { endSessions, liveSessions } from '../db/sessions';
import type { Services } from '../services';
import { isoTime } from '../time';
import { todaysUsage } from '../usage/daily-limit';
import { hashPassword, requireStrongPassword } from './passwords';
import { accountDeleted, wrongPassword } from './refusals';
import { hashRecoveryCode, newRecoveryCode } from './secrets';
import type { Caller } from './sessions';
import { checkPassword } from './sign-in';

export interface Proof {
  password: string;
  address: string;
}

/** Slow work calls this before it answers: the account may have been deleted since it began. */
export async function requireAccount(db: Database, uid: string): Promise<AccountRow> {
  const account = await db.run(queries => findAccount(queries, 'uid', uid));
  if (!account) throw accountDeleted();
  return account;
}

export async function describeAccount(services: Services, uid: string): Promise<Account> {
  const { db, clock } = services;
  const now = clock();
  const account = await requireAccount(db, uid);
  const sessions = await db.run(queries => liveSessions(queries, uid, now));
  const media = await db.run(queries => listMedia(queries, uid, now));
  return {
    uid,
    email: account.email,
    createdAt: isoTime(account.created_at),
    hasRecoveryCode: account.recovery_hash !== null,
    sessions: sessions.map(session => ({
      createdAt: isoTime(session.created_at),
      refreshedAt: isoTime(session.refreshed_at),
    })),
    media: media.map(({ id, expires_at }) => ({ mediaId: id, expiresAt: isoTime(expires_at) })),
    usage: await todaysUsage(services, uid),
  };
}

/** Checks the password, and returns a way to change the account for as long as it is still that. */
async function prove(services: Services, uid: string, proof: Proof) {
  const { db } = services;
  const { email } = await requireAccount(db, uid);
  const checked = await checkPassword(services, { ...proof, email });
  if (!checked) {
    await requireAccount(db, uid);
    throw wrongPassword();
  }
  return <T>(change: (queries: Queries) => Promise<T>) =>
    db.withAccount(uid, (queries, account) => {
      if (account.password_hash !== checked.password_hash) throw wrongPassword();
      return change(queries);
    });
}

export async function changePassword(
  services: Services,
  { uid, sessionId }: Caller,
  { newPassword, ...proof }: Proof & { newPassword: string }
): Promise<void> {
  requireStrongPassword(newPassword);
  const change = await prove(services, uid, proof);
  const password_hash = await hashPassword(newPassword);
  await change(async queries => {
    await setSecrets(queries, uid, { password_hash });
    await endSessions(queries, uid, sessionId);
  });
}

async function replaceRecoveryCode(queries: Queries, uid: string): Promise<string> {
  const code = newRecoveryCode();
  await setSecrets(queries, uid, { recovery_hash: hashRecoveryCode(code) });
  return code;
}

export async function renewRecoveryCode(
  services: Services,
  uid: string,
  proof: Proof
): Promise<string> {
  const change = await prove(services, uid, proof);
  return change(queries => replaceRecoveryCode(queries, uid));
}

/** For the operator, who needs no password. Undefined if the e-mail has no account. */
export function issueRecoveryCode(db: Database, email: string): Promise<string | undefined> {
  return db.transact(async queries => {
    const account = await findAccount(queries, 'email', email);
    return account && replaceRecoveryCode(queries, account.uid);
  });
}
