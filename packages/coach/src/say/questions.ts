// Tells a question that was translated from one that was answered.
import type { NativeLang, SayRequest } from '@phrase/contract';
import { chrf } from '../chrf';
import { anyWord } from '../words';

const CHINESE_FACT = /哪|什[么麼]|[谁誰几幾]|多[少久远遠]/u;

// Only questions of fact: "Can I have water?" and "Why not sit?" may rightly become statements.
const ASKS_FOR_FACT: Record<NativeLang, RegExp> = {
  en: anyWord('where|when|who|which|what(?! about| if| an? )|how (?:much|many|long|far|old)'),
  ja: /(?:どこ|いつ|誰|どれ|いくら|何)(?![かも])/u,
  ko: /어디|언제|누[구가]|얼마|몇|무엇|뭐/u,
  'zh-Hans': CHINESE_FACT,
  'zh-Hant': CHINESE_FACT,
  fr: anyWord("où|quand|qui|combien|quel(?:le)?s?|quoi|qu['’]est-ce"),
  de: anyWord('wo(?:hin|her)?|wann|wer|welche[mnrs]?|was|wie (?:viele?|lange|weit|alt|spät)'),
  es: anyWord('a?d[óo]nde|cuándo|quién|cuál|cuánt[oa]s?|qué(?! tal)'),
  ru: anyWord('где|куда|откуда|когда|кто|сколько|котор(?:ый|ом)|как(?:ой|ая|ое|ие)|что'),
};

// "Please tell me your name" and "I'm looking for the station" still ask.
const ASKS_INDIRECTLY: Record<NativeLang, RegExp> = {
  en: anyWord(
    "please|tell me|let me know|(?:i['’]d|we['’]d|would) like|want|looking for|wonder(?:ing)?"
  ),
  ja: /ください|お願い|教えて|たい(?:です|[んの]です)|探して/u,
  ko: /주세요|줘|부탁|싶|찾고|궁금/u,
  'zh-Hans': /请|麻烦|告诉|想|在找/u,
  'zh-Hant': /請|麻煩|告訴|想|在找/u,
  fr: anyWord('pla[îi]t|di(?:te)?s-moi|voudrais|aimerais|cherche|demande'),
  de: anyWord('bitte|sag(?:en)?|möchte|gerne?|suche|frage'),
  es: anyWord('por favor|d[íi]game|dime|quisiera|quiero|gustaría|busco|buscando|pregunto'),
  ru: anyWord('пожалуйста|(?:под)?скажи(?:те)?|дай(?:те)?|хо(?:чу|тела?)|ищу|интересно'),
};

// Exclamations, idioms and requests, which other languages often make statements of.
const SEEKS_NO_FACT = [
  /^¿?(?:what|quoi|was|qué|что|何|뭐|什[么麼])[?？!！\s]*$/iu,
  /[?？][^?？]{2,}[!！]$/u,
  /^(?:(?:can|could|will|would) you |why (?:not|don['’]?t)|who would have)/i,
  anyWord("who (?:cares|knows)|so what|what['’]?s (?:up|the point)|what can (?:you|i) do"),
  anyWord("qui sait|à quoi bon|wer weiß|was soll['’]?s|quién sabe|qué más da"),
  anyWord('кто (?:его )?знает|какая разница|что поделать'),
  /[谁誰](?:知道|在乎)|哪[里裡]哪[里裡]|누가 알/u,
];

// The chrF from which a suggestion is the last one changed, however the change was asked for.
const REVISION_CHRF = 40;

const YES_OR_NO =
  /^[¡\s]*(?:yes|no|oui|non|ja|nein|sí|да|нет|はい|いいえ|네|예|아니요|是的|不是?)\s*[,，、.。!！]/iu;

// A question about wording ("What's the word for tea?") is rightly met with a statement.
const ABOUT_WORDING = [
  anyWord('say|word|mean|ask|tell|phrase|polite(?:ly)?|casual(?:ly)?|(?:in)?formal|friend'),
  anyWord('in (?:japanese|french|german|spanish|korean|russian)'),
  anyWord('di[rc]e|dit|mot|poli|sag(?:en|t)|wort|heißt|höflich|decir|palabra|сказать|слово'),
  /言|(?:何|なん)て[?？]|語で|丁寧|말|뭐라고|어로|[说說講]|[礼禮]貌/u,
];

export function isQuestion(text: string): boolean {
  return /[?？¿]|か[。.]?\s*$/u.test(text);
}

/** Whether a suggestion answers the request's text, where that is a question. */
export function answersInstead(
  { text: input, nativeLang, context }: SayRequest,
  { target, translation }: { target: string; translation: string }
): boolean {
  if (!isQuestion(input) || ABOUT_WORDING.some(words => words.test(input))) return false;
  if (isQuestion(target) || isQuestion(translation)) return false;
  if (YES_OR_NO.test(translation)) return !YES_OR_NO.test(input);

  const stillAsks = [ASKS_FOR_FACT, ASKS_INDIRECTLY].some(by => by[nativeLang].test(translation));
  const earlier = context.at(-1)?.text.split('\n') ?? [];
  const revises = earlier.some(line => chrf(target + translation, line) >= REVISION_CHRF);
  const seeksFact =
    ASKS_FOR_FACT[nativeLang].test(input) && !SEEKS_NO_FACT.some(form => form.test(input));
  return seeksFact && !stillAsks && !revises;
}
