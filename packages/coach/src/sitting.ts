// One request's turn with the model: its deadline, its hang-up, and the ways a reply is stopped.
import { Refusal } from '@phrase/contract';
import type { Ending, Engine, Job } from './engine';
import { isLooping } from './looping';

// Far more than any token holds. It stops a server that ignores `max_tokens`.
const MAX_CHARS_PER_TOKEN = 16;

export interface Written {
  text: string;
  ending: Ending;
}

export class Sitting {
  private readonly stopper = new AbortController();
  private readonly endsAt: number;
  private readonly timer: NodeJS.Timeout;
  private writing: Promise<unknown> = Promise.resolve();
  private late = false;

  constructor(
    readonly engine: Engine,
    private readonly hangUp: AbortSignal,
    replyMs: number
  ) {
    this.endsAt = performance.now() + replyMs;
    this.timer = setTimeout(() => {
      this.late = true;
      this.stop();
    }, replyMs);
    hangUp.addEventListener('abort', this.stop);
  }

  /** Aborts at the deadline, on a hang-up and on `stop`. */
  get signal(): AbortSignal {
    return this.stopper.signal;
  }

  get secondsLeft(): number {
    return Math.max(0, this.endsAt - performance.now()) / 1000;
  }

  readonly stop = (): void => {
    this.stopper.abort(new Refusal('timeout', 'The model did not answer in time.'));
  };

  /** Returns as soon as the sitting is stopped, even if the engine takes a moment longer. */
  async write(job: Job, onText?: (piece: string) => void): Promise<Written> {
    const { signal } = this;
    signal.throwIfAborted();
    // A faithful translation of a text that repeats itself does so too.
    const mayRepeat = isLooping(job.request.text);
    let text = '';
    const stopped = new Promise<Ending>(resolve => {
      signal.addEventListener('abort', () => resolve('cut'));
    });
    const written = this.engine.write(job, {
      signal,
      onText: piece => {
        if (signal.aborted) return;
        text += piece;
        onText?.(piece);
        const overlong = text.length > job.maxTokens * MAX_CHARS_PER_TOKEN;
        if (overlong || (!mayRepeat && isLooping(text))) this.stop();
      },
    });
    this.writing = written.catch(() => {});
    const ending = await Promise.race([stopped, written]);
    return { text, ending };
  }

  /** Why nothing usable came. */
  failure(ending: Ending): Refusal {
    if (ending === 'refused') return new Refusal('refused', 'The model declined to answer.');
    if (this.late) return this.signal.reason as Refusal;
    return new Refusal('bad_reply', 'Nothing that the model wrote passed the checks.');
  }

  /** Resolves once the engine is free. */
  async end(): Promise<void> {
    clearTimeout(this.timer);
    this.hangUp.removeEventListener('abort', this.stop);
    await this.writing;
  }
}
