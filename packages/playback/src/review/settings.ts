export interface ReviewSettings {
  gapSec: number;
  rate: number;
  translationMode: TranslationMode;
  shuffle: boolean;
}

export const TRANSLATION_MODES = ['off', 'before', 'after'] as const;
export type TranslationMode = (typeof TRANSLATION_MODES)[number];

export const GAP_RANGE = { min: 0, max: 10, step: 1 } as const;
export const RATE_RANGE = { min: 0.5, max: 1.5, step: 0.25 } as const;

export const DEFAULT_REVIEW_SETTINGS: ReviewSettings = {
  gapSec: 2,
  rate: 1,
  translationMode: 'off',
  shuffle: false,
};
