// Picks each word's reading by its neighbours and by the translation.
import type { Word } from '../analyser/lattice';
import rereadings from '../generated/rereadings.json';
import { hasKanji, okurigana, voiced } from '../text';
import { LONE_KANJI_RULES, STANDING_ALONE_RULES } from './lone-kanji';
import { NOUN_RULES } from './nouns';
import { NOUN, type Choice, type Condition } from './rule';
import { AFFIX_RULES, VOICED_AFTER_NOUN } from './suffixes';
import { VERB_RULES } from './verbs';

const CLOSE_CHARS = 16;
const NEAR_CHARS = 30;
/** Bounds the work for each homograph, whatever the length of the translation. */
const MEANING_CHARS = 2000;
const REREADINGS = new Map(Object.entries(rereadings));

const CHOICES = new Map<string, Choice[]>();
for (const rules of [NOUN_RULES, VERB_RULES, LONE_KANJI_RULES, AFFIX_RULES, STANDING_ALONE_RULES]) {
  for (const [keys, choices] of Object.entries(rules)) {
    for (const key of keys.split(' ')) CHOICES.set(key, [...(CHOICES.get(key) ?? []), ...choices]);
  }
}

type Setting = Record<keyof Condition, string>;

function holds(condition: Condition, setting: Setting): boolean {
  const tests = Object.entries(condition) as [keyof Condition, RegExp][];
  return tests.every(([part, pattern]) => pattern.test(setting[part]));
}

function sentenceAround(text: string, { start, end, surface }: Word) {
  const earlier = text
    .slice(Math.max(0, start - NEAR_CHARS), start)
    .replace(/^.*[。！？!?\n]/s, '');
  const later = text.slice(end, end + NEAR_CHARS).replace(/(?<=[。！？!?\n]).*/s, '');
  return {
    before: earlier.slice(-CLOSE_CHARS),
    after: later.slice(0, CLOSE_CHARS),
    near: earlier + surface + later,
  };
}

export function settleReadings(
  words: readonly Word[],
  text: string,
  translation: string
): string[] {
  const meaning = translation.slice(0, MEANING_CHARS).normalize('NFKC').toLowerCase();

  return words.map((word, at) => {
    const { surface, base, pos, reading } = word;
    if (!hasKanji(surface)) return reading;
    const tail = okurigana(surface);
    const previous = words[at - 1]?.pos ?? '';

    const choices = CHOICES.get(surface) ?? CHOICES.get(base);
    if (choices) {
      const next = words[at + 1]?.pos ?? '';
      const setting = { ...sentenceAround(text, word), previous, pos, next, was: reading, meaning };
      const choice = choices.find(([, condition = {}]) => holds(condition, setting));
      if (choice) return choice[0] + tail;
    }

    const head = reading.slice(0, reading.length - tail.length);
    const better = /固有|接尾/.test(pos) ? undefined : REREADINGS.get(`${base} ${head}`);
    const settled = better ? better + tail : reading;
    return VOICED_AFTER_NOUN.has(surface) && NOUN.test(previous) ? voiced(settled) : settled;
  });
}
