import type { NativeLang } from '@phrase/contract';
import type { SpeechProblem } from '../speech/speaker';

export interface ReviewItem {
  id: string;
  target: string;
  lang: NativeLang;
  translation: string;
  translationLang: NativeLang;
}

/** `starting` waits for the session's first tick; `interrupted` may resume by itself. */
export type ReviewStatus = 'idle' | 'starting' | 'playing' | 'interrupted' | 'paused';
export type ItemPart = 'target' | 'translation';

export interface ReviewState<Item extends ReviewItem> {
  status: ReviewStatus;
  item: Item | null;
  /** The item's place in its folder, from 1. */
  position: number;
  count: number;
  speaking: ItemPart | null;
  /** Languages that were passed over for want of a voice, and the part that needed it. */
  voiceless: Partial<Record<NativeLang, ItemPart>>;
  /** Why it paused by itself. */
  trouble: SpeechProblem | 'session' | null;
}

export const NO_REVIEW: ReviewState<never> = {
  status: 'idle',
  item: null,
  position: 0,
  count: 0,
  speaking: null,
  voiceless: {},
  trouble: null,
};

export function isRunning(status: ReviewStatus): boolean {
  return status === 'starting' || status === 'playing';
}
