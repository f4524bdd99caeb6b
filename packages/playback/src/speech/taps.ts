// Tap to hear: a tap plays, the same again stops, and another replaces.
import type { Speaker, SpeechProblem, Utterance } from './speaker';

export interface TapState {
  /** What was tapped last, for as long as it plays or has a problem to show. */
  key: string | null;
  problem: SpeechProblem | null;
}

export const NO_TAP: TapState = { key: null, problem: null };

export class Taps {
  private state = NO_TAP;
  private utterance?: Utterance;
  private readonly listeners: ((state: TapState) => void)[] = [];

  constructor(private readonly speaker: Speaker) {}

  /** Listeners hear of a tap before it is spoken, so that a review can give way. */
  subscribe(listener: (state: TapState) => void): void {
    this.listeners.push(listener);
  }

  toggle(key: string, utterance: Utterance): void {
    if (this.state.key === key && !this.state.problem) this.stop();
    else void this.play(key, utterance);
  }

  async play(key: string, utterance: Utterance): Promise<void> {
    const playing = { key, problem: null };
    this.utterance = utterance;
    this.set(playing);
    const outcome = await this.speaker.speak(utterance);
    if (this.state !== playing) return;
    const isOver = outcome === 'finished' || outcome === 'cancelled';
    this.set(isOver ? NO_TAP : { key, problem: outcome });
  }

  stop(): void {
    if (this.state.key !== null && !this.state.problem) this.speaker.stop();
    this.set(NO_TAP);
  }

  /** Takes back the problem on show if its language can be spoken by now. */
  async recheck(): Promise<void> {
    const { state, utterance } = this;
    if (!state.problem || !utterance) return;
    const problem = await this.speaker.check(utterance);
    if (!problem && this.state === state) this.set(NO_TAP);
  }

  private set(state: TapState): void {
    this.state = state;
    for (const listener of this.listeners) listener(state);
  }
}
