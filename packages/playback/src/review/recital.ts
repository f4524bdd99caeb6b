// Says one item: its sentence and, before or after it, its translation.
import type { NativeLang } from '@phrase/contract';
import type { Alarms, Cancel } from '../alarms';
import { toScript } from '../speech/script';
import type { Speaker, SpeechOutcome } from '../speech/speaker';
import type { VoiceWish } from '../speech/voices';
import type { ReviewSettings } from './settings';
import type { ItemPart, ReviewItem } from './state';

const TRANSLATION_PAUSE_MS = 750;

export interface RecitalTools {
  speaker: Speaker;
  alarms: Alarms;
  /** Read before each utterance, so that a change applies from the next. */
  settings: () => ReviewSettings;
  voiceWish: (lang: NativeLang) => VoiceWish;
}

interface Audience {
  onSpeaking(part: ItemPart | null): void;
  onVoiceless(lang: NativeLang, part: ItemPart): void;
}

/** Once cancelled it says and reports nothing more, and whatever awaits it is let go. */
export class Recital {
  cancelled = false;
  private endWait?: Cancel;

  constructor(
    private readonly tools: RecitalTools,
    private readonly item: ReviewItem,
    private readonly audience: Audience
  ) {}

  /** The outcome is the sentence's own: a translation that cannot be said does not spoil it. */
  async perform(): Promise<SpeechOutcome> {
    const translatesFirst = this.translates('before');
    if (translatesFirst) {
      // A translation must not be left hanging by a sentence that cannot follow.
      const problem = await this.check('target');
      if (problem) return problem;
      const outcome = await this.say('translation');
      if (outcome === 'cancelled') return outcome;
      if (outcome === 'finished') await this.wait(TRANSLATION_PAUSE_MS);
    }
    const outcome = await this.say('target');
    if (outcome !== 'finished' || translatesFirst || !this.translates('after')) return outcome;
    if (await this.check('translation')) return outcome;
    await this.wait(TRANSLATION_PAUSE_MS);
    return (await this.say('translation')) === 'cancelled' ? 'cancelled' : outcome;
  }

  wait(ms: number): Promise<void> {
    if (this.cancelled || ms === 0) return Promise.resolve();
    return new Promise(resolve => {
      const cancelAlarm = this.tools.alarms.set(resolve, ms);
      this.endWait = () => {
        cancelAlarm();
        resolve();
      };
    });
  }

  cancel(): void {
    this.cancelled = true;
    this.endWait?.();
    this.tools.speaker.stop();
  }

  private translates(mode: ReviewSettings['translationMode']): boolean {
    return this.tools.settings().translationMode === mode && toScript(this.item.translation) !== '';
  }

  private async check(part: ItemPart): Promise<SpeechOutcome | undefined> {
    const problem = await this.tools.speaker.check(this.tools.voiceWish(this.langOf(part)));
    return problem && this.report(part, problem);
  }

  private async say(part: ItemPart): Promise<SpeechOutcome> {
    if (this.cancelled) return 'cancelled';
    const { speaker, settings, voiceWish } = this.tools;
    const wish = voiceWish(this.langOf(part));
    const utterance = { ...wish, text: this.item[part], rate: settings().rate };
    return this.report(part, await speaker.speak(utterance, () => this.audience.onSpeaking(part)));
  }

  private report(part: ItemPart, outcome: SpeechOutcome): SpeechOutcome {
    if (this.cancelled) return 'cancelled';
    if (outcome === 'noVoice') this.audience.onVoiceless(this.langOf(part), part);
    else this.audience.onSpeaking(null);
    return outcome;
  }

  private langOf(part: ItemPart): NativeLang {
    return part === 'target' ? this.item.lang : this.item.translationLang;
  }
}
