// What the rest of the app knows of speech.
import type { NativeLang } from '@phrase/contract';
import type { Voice, VoiceWish } from './voices';

export interface Utterance extends VoiceWish {
  text: string;
  /** 1 is the voice's natural speed. */
  rate: number;
}

/** Why a language cannot be spoken: no voice for it, no engine at all, or an engine in trouble. */
export type SpeechProblem = 'noVoice' | 'noEngine' | 'failed';
export type SpeechOutcome = 'finished' | 'cancelled' | SpeechProblem;

export interface Speaker {
  /** Replaces whatever is being said. Always resolves; `onStart` runs when sound begins. */
  speak(utterance: Utterance, onStart?: () => void): Promise<SpeechOutcome>;
  /** Settles the current utterance as cancelled, without waiting for the engine. */
  stop(): void;
  /** What would keep this language from being spoken, if anything. */
  check(wish: VoiceWish): Promise<SpeechProblem | undefined>;
  /** The language's installed voices, best first. */
  listVoices(lang: NativeLang): Promise<Voice[]>;
  /** Reads the device's voices anew. The first call also warms the engine. */
  refresh(): Promise<void>;
}
