// Tries every headword on the analyser, and keeps only what it gets wrong.
import { segment, type Vocabulary, type Word } from '../src/analyser/lattice';
import { extendIpadic } from '../src/analyser/vocabulary';
import { entryFor, isInflected, type Entry } from '../src/analyser/word-kinds';
import { toLines } from '../src/analyser/word-list';
import { readQuantities } from '../src/numbers/quantities';
import { hasKanji, okurigana } from '../src/text';
import type { Headword } from './choose-readings';

interface Corrections {
  /** Words that IPADIC lacks, as sorted lines. */
  words: string[];
  /** `word reading` to a better reading, for IPADIC's own words. Readings stop at the last kanji. */
  rereadings: Record<string, string>;
}

const COSTS = { common: 4500, rare: 6200, doubtful: 7500, name: 9500, loneKanji: 14_000 };
/** IPADIC prices verbs higher than nouns. */
const VERB_SURCHARGE = 1500;
const LONGEST_WORD = 10;

function costOf({ word, kind, isCommon, isDoubtful }: Headword): number {
  if (kind === 'place' || kind === 'surname') return COSTS.name;
  const cost = isCommon ? COSTS.common : isDoubtful ? COSTS.doubtful : COSTS.rare;
  const isShort = word.length === 1 || (word.length === 2 && okurigana(word) && !isInflected(kind));
  if (isShort && !isCommon) return COSTS.name;
  return cost + (kind.startsWith('v') ? VERB_SURCHARGE : 0);
}

/** The word as the analyser splits it in a few settings. A wrong split shows as a wrong reading. */
function trials({ word, kind }: Headword, vocabulary: Vocabulary): Word[][] {
  const frames = isInflected(kind) ? ['、_。', 'を_。'] : ['、_を', 'の_だ'];
  return frames.map(frame => {
    const text = frame.replace('_', word);
    const words = readQuantities(segment(text, vocabulary), text);
    return words.filter(({ start, end }) => end > 1 && start < text.length - 1);
  });
}

const said = (words: Word[]) => words.map(({ reading }) => reading).join('');

/** Whether the kanji make an ordinary phrase too, as 今日は and 何時 do. */
function isPlainPhrase(words: Word[], { word, isCommon, isDoubtful }: Headword): boolean {
  if (hasKanji(said(words))) return false;
  if (words.length === 1 && /^[\d一二三四五六七八九十百千何数]/.test(word)) {
    return words[0]?.pos.match(/助数詞|,数/) ? true : false;
  }
  const isInflectedForm = /^(動詞|形容詞)/.test(words[0]?.pos ?? '') && words.length === 1;
  const endsInParticle = /^助/.test(words.at(-1)?.pos ?? '');
  const isShortPhrase = words.length <= 3 && words.some(({ pos }) => pos.startsWith('助'));
  return isDoubtful && (isInflectedForm || endsInParticle || (isShortPhrase && !isCommon));
}

export function findCorrections(
  headwords: Headword[],
  kanji: [string, string][],
  ipadic: Vocabulary
): Corrections {
  const plain = extendIpadic(ipadic, []);
  const entries: Entry[] = [];
  const rereadings: Record<string, string> = {};
  const ownSenses = (word: string) =>
    ipadic
      .candidatesAt(word, 0)
      .filter(({ end }) => end === word.length)
      .map(candidate => candidate.sense());

  for (const headword of headwords) {
    const { word, reading, kind, passable } = headword;
    if (word.length > LONGEST_WORD || /^[ぁ-ん]$/.test(word)) continue;
    const senses = ownSenses(word);
    const isName = kind === 'place' || kind === 'surname';
    if (isName && (senses.length > 0 || word.length === 1 || /[ぁ-ん]$/.test(word))) continue;

    const ordinary = senses.filter(
      ({ pos, base }) => base === word && !/固有|接尾|接頭|非自立/.test(pos)
    );
    if (ordinary.length > 0) {
      const tail = okurigana(word).length;
      const head = (whole: string) => whole.slice(0, whole.length - tail);
      for (const sense of word.length > 1 && headword.isCommon ? ordinary : []) {
        if (!passable.includes(sense.reading))
          rereadings[`${word} ${head(sense.reading)}`] = head(reading);
      }
      continue;
    }
    const misread = trials(headword, plain).filter(words => !passable.includes(said(words)));
    if (misread.length === 0 || misread.some(words => isPlainPhrase(words, headword))) continue;
    entries.push(entryFor(word, reading, kind, costOf(headword)));
  }

  for (const [character, reading] of kanji) {
    if (ownSenses(character).every(({ pos }) => pos.includes('固有'))) {
      entries.push(entryFor(character, reading, 'noun', COSTS.loneKanji));
    }
  }
  return { words: toLines(entries), rereadings };
}
