// What a good sentence takes over unchanged from another language, and so is no sign of a wrong one.
import { foldText, type TargetLang } from '@phrase/contract';

const QUOTATION = /[(（][^)）]*[)）]|["“„«「][^"”“»」]*["”“»」]/gu;
const WORD =
  /\p{sc=Latin}+|\p{sc=Cyrillic}+|\p{sc=Hangul}+|\p{sc=Han}+|\p{sc=Hiragana}+|[\p{sc=Katakana}ー]+/gu;
// The capital that opens a sentence marks no name.
const NAME = /(?<=\S[\s-])\p{Lu}\p{L}+/gu;
const TITLE = /(?<=\S\s)\p{Lu}\p{L}+(?:(?: \p{Ll}{1,3}){0,2} \p{Lu}\p{L}+)+/gu;

// No detector can tell these from a one-word echo, such as "Hello" given as Spanish.
const SHARED_SAYINGS: Partial<Record<TargetLang, RegExp>> = {
  ja: /^(?:乾杯|了解|大丈夫|無理|最高|完了|成功)$/u,
  fr: /^(?:taxi|pardon|stop|bravo|cool|super|bien|impossible|excellent|\d+minutes?|uncafe|bonappetit|bonvoyage|cestlavie)$/u,
  de: /^(?:taxi|pardon|stop|bravo|cool|super|sorry|hi|hey|gesundheit|happybirthday)$/u,
  es: /^(?:taxi|bravo|super|bien|uncafe|(?:no)+)$/u,
};

/** What is left when case, width, spaces and punctuation are ignored. */
export function gist(text: string): string {
  return foldText(text).replace(/[^\p{L}\p{N}]/gu, '');
}

/** Learners leave accents out. */
function outline(text: string): string {
  return gist(text)
    .normalize('NFD')
    .replace(/[\u0300-\u036F]/g, '');
}

export function isOkay(text: string): boolean {
  return /^ok(?:ay)?$/.test(gist(text));
}

/** Whether `target` is said the same way in `lang` and in other languages. */
export function isSharedSaying(target: string, lang: TargetLang): boolean {
  const saying = outline(target);
  return (
    isOkay(target) || /^\d+(?:euros?)?$/.test(saying) || SHARED_SAYINGS[lang]?.test(saying) === true
  );
}

/** `text` without what it has in brackets or quotation marks, which may be in any language. */
export function withoutQuotations(text: string): string {
  return text.replace(QUOTATION, ' ');
}

function isPartOf(part: string, whole: string): boolean {
  return outline(whole).includes(outline(part));
}

/** `target` without the names that the input gave, and the parts of the input that it quotes. */
export function withoutNames(target: string, input: string): string {
  const quotesInput = (quoted: string) => isPartOf(quoted, input) && !isPartOf(input, quoted);
  // An input in another script spells its names in that script.
  const isGiven = (name: string) => isPartOf(name, input) || !/\p{sc=Latin}/u.test(input);
  const unlessGiven = (name: string) => (isGiven(name) ? '' : name);
  return target
    .replace(QUOTATION, quoted => (quotesInput(quoted) ? ' ' : quoted))
    .replace(TITLE, unlessGiven)
    .replace(NAME, unlessGiven);
}

/** `translation` without the words that it shares with both the input and the target. */
export function withoutLoans(translation: string, input: string, target: string): string {
  return translation.replace(WORD, word =>
    word.length > 1 && isPartOf(word, input) && isPartOf(word, target) ? ' ' : word
  );
}
