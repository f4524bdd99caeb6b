export {
  alarms,
  selectReviewSettings,
  selectVoiceWish,
  speaker,
  taps,
  useReviewSettings,
} from './speaker';
export { SpeakingIcon } from './speaking-icon';
export { SpeechNotice, VoiceCheck } from './speech-notice';
export { startSpeech } from './speech-state';
export { SpeedSlider } from './speed-slider';
export { SpokenSentence } from './spoken-sentence';
export { useSentenceAudio } from './use-sentence-audio';
export { VoiceScreen } from './voice-screen';
