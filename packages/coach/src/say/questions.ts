// Tells a question that was translated from one that was answered.
import type { NativeLang } from '@phrase/contract';
import { anyWord } from '../words';

const CHINESE_FACT = /哪|什[么麼]|[谁誰几幾]|多[少久远遠]/u;

// Only questions of fact: "Can I have water?" and "Why not sit?" may rightly become statements.
const ASKS_FOR_FACT: Record<NativeLang, RegExp> = {
  en: anyWord('where|when|who|which|what(?! about| if| an? )|how (?:much|many|long|far|old)'),
  ja: /どこ|いつ|誰|どれ|いくら|何/u,
  ko: /어디|언제|누[구가]|얼마|몇|무엇|뭐/u,
  'zh-Hans': CHINESE_FACT,
  'zh-Hant': CHINESE_FACT,
  fr: anyWord("où|quand|qui|combien|quel(?:le)?s?|quoi|qu['’]est-ce"),
  de: anyWord('wo(?:hin|her)?|wann|wer|welche[mnrs]?|was|wie (?:viele?|lange|weit|alt|spät)'),
  es: anyWord('a?d[óo]nde|cuándo|quién|cuál|cuánt[oa]s?|qué(?! tal)'),
  ru: anyWord('где|куда|откуда|когда|кто|сколько|котор(?:ый|ом)|как(?:ой|ая|ое|ие)|что'),
};

const YES_OR_NO =
  /^[¡\s]*(?:yes|no|oui|non|ja|nein|sí|да|нет|はい|いいえ|네|예|아니요|是的|不是?)\s*[,，、.。!！]/iu;

// A question about wording ("What's the word for tea?") is rightly met with a statement.
const ABOUT_WORDING = [
  anyWord('say|word|mean|ask|tell|phrase|polite(?:ly)?|casual(?:ly)?|(?:in)?formal|friend'),
  anyWord('in (?:japanese|french|german|spanish|korean|russian)'),
  anyWord('di[rc]e|dit|mot|poli|sag(?:en|t)|wort|heißt|höflich|decir|palabra|сказать|слово'),
  /言|語で|丁寧|말|어로|[说說講]|[礼禮]貌/u,
];

export function isQuestion(text: string): boolean {
  return /[?？¿]|か[。.]?\s*$/u.test(text);
}

/** Whether `reply`, a suggestion with its translation, answers the question `input`. */
export function answersInstead(
  input: string,
  reply: { target: string; translation: string },
  nativeLang: NativeLang
): boolean {
  const { target, translation } = reply;
  if (!isQuestion(input) || ABOUT_WORDING.some(words => words.test(input))) return false;
  if (isQuestion(target) || isQuestion(translation)) return false;
  if (YES_OR_NO.test(translation)) return !YES_OR_NO.test(input);
  // "Please tell me where it is" still asks.
  return ASKS_FOR_FACT[nativeLang].test(input) && !ASKS_FOR_FACT[nativeLang].test(translation);
}
