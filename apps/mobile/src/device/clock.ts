import type { Clock } from '@phrase/playback';

/** JavaScript's own timers, which a phone may freeze while it is locked. */
export const clock: Clock = {
  now: () => performance.now(),
  setTimer(run, afterMs) {
    const timer = setTimeout(run, afterMs);
    return () => clearTimeout(timer);
  },
};
