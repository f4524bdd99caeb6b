// The app's one Speaker, and the learner's choices about how it speaks.
import type { NativeLang } from '@phrase/contract';
import {
  Alarms,
  DEFAULT_REVIEW_SETTINGS,
  DeviceSpeaker,
  Taps,
  type ReviewSettings,
  type Speaker,
  type VoiceWish,
} from '@phrase/playback';
import { clock } from '../../device/clock';
import { createSpeechEngine } from '../../device/speech-engine';
import { selectOnline } from '../../state/connection';
import { selectPreference, usePreference, type Preference } from '../../state/preferences';
import type { AppState } from '../../state/root-reducer';

export const alarms = new Alarms(clock);
export const speaker: Speaker = new DeviceSpeaker(createSpeechEngine(), alarms);
export const taps = new Taps(speaker);

/** Its `rate` is the speed of taps too. */
const REVIEW_SETTINGS: Preference<ReviewSettings> = {
  name: 'reviewSettings',
  initial: DEFAULT_REVIEW_SETTINGS,
};

export const CHOSEN_VOICES: Preference<Partial<Record<NativeLang, string>>> = {
  name: 'voices',
  initial: {},
};

export function selectReviewSettings(state: AppState): ReviewSettings {
  return selectPreference(state, REVIEW_SETTINGS);
}

export function useReviewSettings(): [ReviewSettings, (changes: Partial<ReviewSettings>) => void] {
  const [settings, save] = usePreference(REVIEW_SETTINGS);
  return [settings, changes => save({ ...settings, ...changes })];
}

export function selectVoiceWish(state: AppState, lang: NativeLang): VoiceWish {
  const voiceId = selectPreference(state, CHOSEN_VOICES)[lang];
  return { lang, voiceId, online: selectOnline(state) };
}
