// Timers that still ring on a locked phone, where JavaScript's own may be frozen.

export interface Clock {
  /** Milliseconds that never jump when the time zone or the date is changed. */
  now(): number;
  setTimer(run: () => void, afterMs: number): Cancel;
}

export type Cancel = () => void;

/** How often a playing review session ticks. */
export const TICK_MS = 250;

/** Each alarm rings once: on its timer or on the tick nearest to it, whichever comes first. */
export class Alarms {
  private readonly pending = new Set<{ dueAtMs: number; ring: () => void }>();

  constructor(readonly clock: Clock) {}

  set(run: () => void, afterMs: number): Cancel {
    const cancel = (): void => {
      this.pending.delete(alarm);
      cancelTimer();
    };
    const ring = (): void => {
      cancel();
      run();
    };
    const alarm = { dueAtMs: this.clock.now() + afterMs, ring };
    const cancelTimer = this.clock.setTimer(ring, afterMs);
    this.pending.add(alarm);
    return cancel;
  }

  tick(): void {
    const horizonMs = this.clock.now() + TICK_MS / 2;
    for (const alarm of [...this.pending]) {
      if (alarm.dueAtMs <= horizonMs && this.pending.has(alarm)) alarm.ring();
    }
  }

  /** Settles as `work` does, or rejects once it has taken `limitMs`. */
  limit<Value>(work: Promise<Value>, limitMs: number): Promise<Value> {
    return new Promise((resolve, reject) => {
      const cancel = this.set(() => reject(new Error(`No answer in ${limitMs} ms`)), limitMs);
      void work.then(resolve, reject).then(cancel);
    });
  }
}
