// One utterance on its way through the engine: which events are its own, and when to give up.
import type { Alarms, Cancel } from '../alarms';
import type { EngineEvent, UtteranceId } from './engine';
import type { SpeechOutcome } from './speaker';
import type { Voice } from './voices';

/** A cold engine and a voice's first sentence can each take seconds. */
const START_LIMIT_MS = 10_000;
/** How long a cancel may still turn out to be that of an earlier utterance with the same id. */
const CANCEL_GRACE_MS = 1000;

interface FlightPlan {
  limitMs: number;
  onStart?: () => void;
  onEnd: (outcome: SpeechOutcome) => void;
}

export class Flight {
  /** Set once the engine has been given the text, so that there may be sound to stop. */
  voice?: Voice;
  started = false;
  private id?: UtteranceId;
  private early: EngineEvent[] = [];
  private ended = false;
  private cancelWatchdog?: Cancel;

  constructor(
    private readonly alarms: Alarms,
    private readonly plan: FlightPlan
  ) {
    this.watch('failed', START_LIMIT_MS);
  }

  /** Call just before the engine is given the text. */
  depart(voice: Voice): void {
    this.voice = voice;
    this.early = [];
  }

  queuedAs(id: UtteranceId): void {
    this.id = id;
    for (const event of this.early) this.hear(event);
  }

  hear(event: EngineEvent): void {
    if (this.ended) return;
    if (this.id === undefined) this.early.push(event);
    if (event.id !== this.id) return;
    if (event.type === 'error') return this.end('failed');
    if (event.type === 'start') {
      this.started = true;
      this.watch('failed', this.plan.limitMs);
      return this.plan.onStart?.();
    }
    // An end before the start belongs to the utterance that this one replaced.
    if (!this.started) return;
    if (event.type === 'finish') this.end('finished');
    else this.watch('cancelled', CANCEL_GRACE_MS);
  }

  end(outcome: SpeechOutcome): void {
    if (this.ended) return;
    this.ended = true;
    this.cancelWatchdog?.();
    this.plan.onEnd(outcome);
  }

  private watch(outcome: SpeechOutcome, afterMs: number): void {
    this.cancelWatchdog?.();
    this.cancelWatchdog = this.alarms.set(() => this.end(outcome), afterMs);
  }
}
