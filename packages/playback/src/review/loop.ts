// The review's state machine. The session holds the phone awake and ticks; speech plays over it.
import type { NativeLang } from '@phrase/contract';
import type { Cancel } from '../alarms';
import { toScript } from '../speech/script';
import type { SpeechOutcome } from '../speech/speaker';
import type { Taps } from '../speech/taps';
import { ReviewQueue } from './queue';
import { Recital, type RecitalTools } from './recital';
import type { ReviewSession, SessionEvent } from './session';
import { isRunning, NO_REVIEW, type ReviewItem, type ReviewState } from './state';

const FAILURE_LIMIT = 3;
const SESSION_START_LIMIT_MS = 8000;
/** iOS halts the player for a call, and may say that it was a call only a moment later. */
const SAME_CAUSE_MS = 500;

export interface ReviewTools<Item extends ReviewItem> extends RecitalTools {
  session: ReviewSession;
  /** A tapped sentence pauses the review. */
  taps: Taps;
  random: () => number;
  onChange: (state: ReviewState<Item>) => void;
}

const isSayable = (item: ReviewItem): boolean => toScript(item.target) !== '';

export class ReviewLoop<Item extends ReviewItem> {
  private state: ReviewState<Item> = NO_REVIEW;
  private queue: ReviewQueue<Item>;
  private recital?: Recital;
  private cancelStartLimit?: Cancel;
  private haltedAtMs = -Infinity;
  private failures = 0;
  /** Languages found to have no voice since a sentence was last heard. */
  private readonly skipped = new Set<NativeLang>();

  constructor(private readonly tools: ReviewTools<Item>) {
    this.queue = new ReviewQueue<Item>([], false, tools.random);
    tools.session.listen(event => this.handle(event));
    tools.taps.subscribe(({ key, problem }) => key !== null && !problem && this.pause());
  }

  /** Begins a review, in place of any other. */
  start(items: readonly Item[]): void {
    const { settings, random } = this.tools;
    this.queue = new ReviewQueue(items.filter(isSayable), settings().shuffle, random);
    if (this.queue.count === 0) return this.stop();
    this.showCurrent({ status: 'starting', voiceless: {} });
    this.begin();
  }

  /** The folder has changed: carries on with what it holds now. */
  replaceItems(items: readonly Item[]): void {
    if (this.state.status === 'idle') return;
    this.queue.replace(items.filter(isSayable));
    if (this.queue.count === 0) return this.stop();
    if (this.queue.current?.id === this.state.item?.id) this.showCurrent();
    else this.arrive('next');
  }

  play(): void {
    if (this.state.status === 'paused' || this.state.status === 'interrupted') this.begin();
  }

  pause(trouble: ReviewState<Item>['trouble'] = null): void {
    this.haltedAtMs = -Infinity;
    if (this.state.status === 'idle' || this.state.status === 'paused') return;
    this.fallSilent();
    this.tools.session.pause();
    this.set({ status: 'paused', speaking: null, trouble });
  }

  toggle(): void {
    if (isRunning(this.state.status)) this.pause();
    else this.play();
  }

  move(direction: 'next' | 'previous'): void {
    if (this.state.status === 'idle') return;
    this.queue[direction](this.tools.settings().shuffle);
    this.arrive(direction);
  }

  stop(): void {
    if (this.state.status === 'idle') return;
    this.fallSilent();
    // Closing the session would cut off a tapped sentence too, and leave it hanging.
    this.tools.speaker.stop();
    this.tools.session.close();
    this.haltedAtMs = -Infinity;
    this.queue.replace([]);
    this.set(NO_REVIEW);
  }

  private handle(event: SessionEvent): void {
    const { status } = this.state;
    switch (event) {
      case 'tick':
        if (status === 'starting') this.recite('next');
        return this.tools.alarms.tick();
      case 'next':
      case 'previous':
        return this.move(event);
      case 'halted':
        this.pause(status === 'starting' ? 'session' : null);
        if (isRunning(status)) this.haltedAtMs = this.tools.alarms.clock.now();
        return;
      case 'interrupted':
        return this.interrupt();
      case 'mayResume':
        return status === 'interrupted' ? this.play() : undefined;
      case 'mayNotResume':
        return status === 'interrupted' ? this.pause() : undefined;
      case 'failed':
        return this.pause('session');
      default:
        return this[event]();
    }
  }

  private interrupt(): void {
    const { status } = this.state;
    // The first never ended, as when iOS reports an unplug this way.
    if (status === 'interrupted') return this.pause();
    const justHalted = this.tools.alarms.clock.now() - this.haltedAtMs <= SAME_CAUSE_MS;
    if (!isRunning(status) && !justHalted) return;
    this.fallSilent();
    this.set({ status: 'interrupted', speaking: null, trouble: null });
  }

  /** Speech waits for the first tick, since the system may refuse to play, as during a call. */
  private begin(): void {
    const { alarms, session, speaker } = this.tools;
    this.fallSilent();
    speaker.stop();
    this.haltedAtMs = -Infinity;
    this.failures = 0;
    this.skipped.clear();
    this.cancelStartLimit = alarms.set(() => this.pause('session'), SESSION_START_LIMIT_MS);
    this.set({ status: 'starting', speaking: null, trouble: null });
    session.play();
  }

  private arrive(direction: 'next' | 'previous'): void {
    this.showCurrent({ speaking: null });
    if (this.state.status === 'playing') this.recite(direction);
  }

  private recite(direction: 'next' | 'previous'): void {
    const item = this.queue.current as Item;
    this.fallSilent();
    const recital = new Recital(this.tools, item, {
      onSpeaking: speaking => {
        const voiceless = { ...this.state.voiceless };
        if (speaking) delete voiceless[speaking === 'target' ? item.lang : item.translationLang];
        this.set({ speaking, voiceless });
      },
      onVoiceless: (lang, part) =>
        this.set({ voiceless: { ...this.state.voiceless, [lang]: part } }),
    });
    this.recital = recital;
    if (this.state.status !== 'playing') this.set({ status: 'playing' });
    void recital.perform().then(outcome => this.follow(recital, outcome, direction));
  }

  private async follow(
    recital: Recital,
    outcome: SpeechOutcome,
    direction: 'next' | 'previous'
  ): Promise<void> {
    if (recital.cancelled) return;
    // Something else has taken the engine.
    if (outcome === 'cancelled') return this.pause();
    if (outcome === 'noEngine') return this.pause(outcome);
    if (outcome === 'noVoice') return this.skipVoiceless(direction);
    this.skipped.clear();
    this.failures = outcome === 'failed' ? this.failures + 1 : 0;
    if (this.failures >= FAILURE_LIMIT) return this.pause('failed');
    await recital.wait(this.tools.settings().gapSec * 1000);
    if (!recital.cancelled) this.move('next');
  }

  private skipVoiceless(direction: 'next' | 'previous'): void {
    const { queue, skipped } = this;
    const { shuffle } = this.tools.settings();
    const mayHaveVoice = (item: Item): boolean => !skipped.has(item.lang);
    skipped.add((queue.current as Item).lang);
    if (!queue.some(mayHaveVoice)) return this.pause('noVoice');
    while (!mayHaveVoice(queue.current as Item)) {
      const from = queue.position;
      queue[direction](shuffle);
      if (queue.position === from) direction = 'next';
    }
    this.arrive(direction);
  }

  private fallSilent(): void {
    this.cancelStartLimit?.();
    this.recital?.cancel();
    this.recital = undefined;
  }

  private showCurrent(changes?: Partial<ReviewState<Item>>): void {
    const { position, count } = this.queue;
    const item = this.queue.current as Item;
    this.tools.session.show({ title: item.target, subtitle: item.translation });
    this.set({ ...changes, item, position, count });
  }

  private set(changes: Partial<ReviewState<Item>>): void {
    this.state = { ...this.state, ...changes };
    this.tools.onChange(this.state);
  }
}
