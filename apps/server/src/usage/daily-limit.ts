// What an account may use per UTC day.
import { ERROR_STATUS, LIMITS, Refusal, type Account, type RefusalCode } from '@phrase/contract';
import type { UsageKind } from '../db/tables';
import { refundUnit, reserveUnit, unitsUsed, type UsageKey } from '../db/usage';
import type { Services } from '../services';
import { DAY_MS, isoTime } from '../time';

interface Allowance {
  /** Units per AI request that the daily limit allows. */
  perRequest: number;
  code: RefusalCode;
  message: string;
  refunds(error: unknown): boolean;
}

const ALLOWANCES: Record<UsageKind, Allowance> = {
  ai: {
    perRequest: 1,
    code: 'daily_limit',
    message: 'Daily limit reached.',
    // A 503 is our failure. Anything else has cost the model's time.
    refunds: error => error instanceof Refusal && ERROR_STATUS[error.code] === 503,
  },
  media: {
    // Room to send every photo twice.
    perRequest: 2 * LIMITS.photos,
    code: 'too_many_attempts',
    message: 'Too many photos today.',
    refunds: () => true,
  },
};

function todaysKey(uid: string, kind: UsageKind, now: number): UsageKey {
  return { uid, kind, expires_at: (Math.floor(now / DAY_MS) + 1) * DAY_MS };
}

/** Reserves a unit before `work` starts. A refund goes to the day of the reservation. */
export async function withinDailyLimit<T>(
  { db, clock, settings, log }: Services,
  uid: string,
  kind: UsageKind,
  work: () => Promise<T>
): Promise<T> {
  const { perRequest, code, message, refunds } = ALLOWANCES[kind];
  const key = todaysKey(uid, kind, clock());
  if (!(await db.run(queries => reserveUnit(queries, key, settings.dailyLimit * perRequest)))) {
    throw new Refusal(code, message, isoTime(key.expires_at));
  }
  try {
    return await work();
  } catch (failure) {
    if (refunds(failure)) {
      await db
        .run(queries => refundUnit(queries, key))
        .catch((error: unknown) => log.warn({ error }, 'refund failed'));
    }
    throw failure;
  }
}

export async function todaysUsage(
  { db, clock, settings }: Services,
  uid: string
): Promise<Account['usage']> {
  const key = todaysKey(uid, 'ai', clock());
  const used = await db.run(queries => unitsUsed(queries, key));
  return { used, limit: settings.dailyLimit, resetsAt: isoTime(key.expires_at) };
}
