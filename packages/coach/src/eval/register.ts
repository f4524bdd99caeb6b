// Tells a sentence's register from its pronouns and endings. It is a rough guide, for scoring only.
import type { TargetLang } from '@phrase/contract';
import type { Register } from '../languages';
import { anyWord } from '../words';

// With no `casual` pattern, a sentence is casual whenever it is not polite.
const MARKS: Record<TargetLang, { polite: RegExp; casual?: RegExp }> = {
  ja: { polite: /です|でしょう|ま(?:す|せん|した|しょう)|ください|下さい/u },
  ko: { polite: /(?:요|니다|니까|시오|죠)(?!\p{L})/u },
  fr: {
    polite: anyWord('vous|votre|vos|(?!chez|assez|nez)\\p{L}+ez'),
    casual: anyWord('tu|te?|toi|ton|ta|tes'),
  },
  de: { polite: /\b(?:Sie|Ihnen|Ihr\w*)\b/u, casual: anyWord('du|dich|dir|dein\\p{L}*|mach|mal') },
  es: {
    polite: anyWord('usted(?:es)?|podría|puede|sería|importaría|disculpe'),
    casual: anyWord('tú|te|ti|tus?|puedes|podrías|quieres|tienes|abres?|oye|porfa'),
  },
  ru: {
    polite: anyWord('вы|вас|вам|ваш\\p{L}*|\\p{L}+[еийь]те'),
    casual: anyWord('ты|теб[яе]|тво\\p{L}+|\\p{L}+[еёи]шь|открой'),
  },
};

export function registerOf(sentence: string, lang: TargetLang): Register | undefined {
  const { polite, casual } = MARKS[lang];
  if (casual?.test(sentence)) return 'casual';
  if (polite.test(sentence)) return 'polite';
  return casual ? undefined : 'casual';
}
