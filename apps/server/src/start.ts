import type { Coach } from '@phrase/coach';
import type { DestinationStream } from 'pino';
import { openThrottler } from './accounts/throttle';
import { keepHouse, scrub } from './db/housekeeping';
import { openDatabase } from './db/open';
import { createApp } from './http/app';
import { listen } from './http/listen';
import { createLog } from './log';
import type { Settings } from './settings/settings';
import { MINUTE_MS, type Clock } from './time';

const HOUSEKEEPING_MS = MINUTE_MS;

export interface StartOptions {
  settings: Settings;
  /** The caller closes it. */
  coach: Coach;
  /** The built browser app, served at `/`. */
  webDir?: string;
  clock?: Clock;
  logTo?: DestinationStream;
}

export interface RunningServer {
  url: string;
  /** Runs now what runs every minute: expiry, and the scrub after a deletion. */
  keepHouse(): Promise<void>;
  close(): Promise<void>;
}

export async function startServer(options: StartOptions): Promise<RunningServer> {
  const { settings, coach, webDir, clock = Date.now, logTo = process.stderr } = options;
  const log = createLog(settings.logLevel, logTo);
  const db = await openDatabase(settings, log);

  let chores = Promise.resolve();
  const queueChore = (chore: () => Promise<void>) =>
    (chores = chores
      .then(chore)
      .catch((error: unknown) => log.warn({ error }, 'housekeeping failed')));
  const tidy = () => queueChore(() => keepHouse(db, clock()));
  // A server that is about to stop, or was killed, may not be running when a scrub falls due.
  const scrubEarly = () => queueChore(() => scrub(db));

  try {
    await tidy();
    await scrubEarly();
    const throttler = await openThrottler(db, clock, settings.signupsPerHour);
    const app = createApp({ settings, db, throttler, coach, clock, log }, webDir);
    const listener = await listen(app, settings);
    const timer = setInterval(tidy, HOUSEKEEPING_MS);
    return {
      url: listener.url,
      keepHouse: tidy,
      async close() {
        clearInterval(timer);
        await listener.close();
        await scrubEarly();
        await db.close();
      },
    };
  } catch (error) {
    await db.close();
    throw error;
  }
}
