// A bounded queue in which every caller's first job goes before anyone's second.
import { Refusal } from '@phrase/contract';

const MAX_WAIT_MS = 15_000;
const MAX_WAITING_PER_SLOT = 8;
const MAX_WAITING_PER_CALLER = 2;

interface Waiter {
  caller: string;
  /** How many jobs its caller already had when it arrived. */
  round: number;
  admit(): void;
  refuse(reason: unknown): void;
}

const busy = () => new Refusal('busy', 'The model has too much to do. Try again shortly.');

export class FairQueue {
  private readonly running: string[] = [];
  private readonly waiting: Waiter[] = [];
  private typicalJobMs = 0;

  constructor(private readonly slots: number) {}

  /** Resolves with the function that gives the slot back. Rejects as `busy` if the wait is too long. */
  async enter(caller: string, signal: AbortSignal): Promise<() => void> {
    signal.throwIfAborted();
    if (this.running.length < this.slots) this.running.push(caller);
    else await this.wait(caller, signal);

    const startedAt = performance.now();
    return () => {
      this.typicalJobMs += (performance.now() - startedAt - this.typicalJobMs) / 4;
      this.running.splice(this.running.indexOf(caller), 1);
      this.waiting[0]?.admit();
    };
  }

  private wait(caller: string, signal: AbortSignal): Promise<void> {
    const queued = this.waiting.filter(waiter => waiter.caller === caller).length;
    if (queued >= MAX_WAITING_PER_CALLER) throw busy();

    return new Promise((resolve, reject) => {
      const leave = () => {
        clearTimeout(timer);
        signal.removeEventListener('abort', hangUp);
        this.waiting.splice(this.waiting.indexOf(waiter), 1);
      };
      const waiter: Waiter = {
        caller,
        round: queued + this.running.filter(other => other === caller).length,
        admit: () => {
          leave();
          this.running.push(caller);
          resolve();
        },
        refuse: reason => {
          leave();
          reject(reason);
        },
      };
      const hangUp = () => waiter.refuse(signal.reason);
      const timer = setTimeout(() => waiter.refuse(busy()), MAX_WAIT_MS);
      signal.addEventListener('abort', hangUp);

      this.waiting.push(waiter);
      this.waiting.sort((a, b) => a.round - b.round);
      if (this.waiting.length > this.room()) this.waiting.at(-1)?.refuse(busy());
    });
  }

  /** As many as can be expected to start in time, so that the rest hear `busy` at once. */
  private room(): number {
    const inTime = Math.max(1, Math.floor(MAX_WAIT_MS / this.typicalJobMs));
    return this.slots * Math.min(MAX_WAITING_PER_SLOT, inTime);
  }
}
