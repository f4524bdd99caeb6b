import { removeAccount } from '../db/accounts';
import { emptyJournalSoon, scheduleScrub } from '../db/housekeeping';
import type { Services } from '../services';

/** Removes everything held on the account in one transaction, then its copies in the journal. */
export async function deleteAccount(
  { db, throttler, clock, log }: Services,
  uid: string
): Promise<void> {
  await db.withAccount(uid, async (queries, { email }) => {
    await removeAccount(queries, uid);
    await throttler.forget(queries, email);
    await scheduleScrub(queries, clock());
  });
  // The account is gone whatever happens here, and housekeeping tries again.
  await emptyJournalSoon(db).catch((error: unknown) => log.warn({ error }, 'journal not emptied'));
}
