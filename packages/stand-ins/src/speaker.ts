// A Speaker with no engine beneath it: it takes a second over anything, and notes what it said.
import type { NativeLang } from '@phrase/contract';
import {
  USUAL_TAG,
  type Clock,
  type Speaker,
  type SpeechOutcome,
  type SpeechProblem,
  type Utterance,
  type Voice,
  type VoiceWish,
} from '@phrase/playback';

export const FAKE_SPEECH_MS = 1000;

export class FakeSpeaker implements Speaker {
  readonly said: (Utterance & { atMs: number })[] = [];
  /** Set one to make a language unspeakable. */
  readonly problems: Partial<Record<NativeLang, SpeechProblem>> = {};
  private end?: (outcome: SpeechOutcome) => void;

  constructor(private readonly clock: Clock) {}

  async speak(utterance: Utterance, onStart?: () => void): Promise<SpeechOutcome> {
    this.stop();
    const problem = this.problems[utterance.lang];
    if (problem) return problem;
    this.said.push({ ...utterance, atMs: this.clock.now() });
    onStart?.();
    return new Promise(resolve => {
      const cancelTimer = this.clock.setTimer(() => resolve('finished'), FAKE_SPEECH_MS);
      this.end = outcome => {
        cancelTimer();
        resolve(outcome);
      };
    });
  }

  stop(): void {
    this.end?.('cancelled');
  }

  async check({ lang }: VoiceWish): Promise<SpeechProblem | undefined> {
    return this.problems[lang];
  }

  async listVoices(lang: NativeLang): Promise<Voice[]> {
    const voice = { id: lang, name: lang, tag: USUAL_TAG[lang], quality: 300, needsNetwork: false };
    return this.problems[lang] ? [] : [voice];
  }

  async refresh(): Promise<void> {}
}
