// Tries every headword on the analyser, and keeps those that it gets wrong and that can be added
// without taking the place of likelier words.
import { segment, type Vocabulary, type Word } from '../src/analyser/lattice';
import { extendIpadic } from '../src/analyser/vocabulary';
import {
  entryFor,
  formsAt,
  INFLECTED_KINDS,
  isInflected,
  type Entry,
} from '../src/analyser/word-kinds';
import { toLines } from '../src/analyser/word-list';
import { QUANTITY } from '../src/context/rule';
import { settleReadings } from '../src/context/settle';
import { readQuantities } from '../src/numbers/quantities';
import { hasKanji, okurigana } from '../src/text';
import type { Headword } from './choose-readings';
import { isOrdinary, listings } from './listings';

const COSTS = { common: 4500, rare: 6200, doubtful: 7500, name: 9500 };
/** IPADIC prices verbs higher than nouns. */
const VERB_SURCHARGE = 1500;
/** A word that beats the analyser's split by less than this loses in other settings. */
const MARGIN = 2000;
/** Tried in turn until a sound word has that margin.  */
const DISCOUNTS = [0, 1500, 3000, 4500, 7000, 10_000];
const LONGEST_WORD = 10;
const EVERYDAY_QUANTITY =
  /[〇一二三四五六七八九十百千万億兆分日人時月年本円階歳才番点枚台回度個杯間目前名号泊]$/;
const COMMON_ENDINGS = ['', ...'いきぎしちびみりっんく'];

const isName = ({ kind }: Headword) => kind === 'place' || kind === 'surname';
const isCommon = ({ common }: Headword) => common.length > 0;
const said = (words: Word[]) => words.map(({ reading }) => reading).join('');

const isWhole = (words: Word[]) => words.length === 1 && !QUANTITY.test(words[0]?.pos ?? '');

/** Whether the split strands a kanji as a noun of its own, as no real phrase would. */
const isFragmented = (words: Word[]) =>
  words.length > 1 &&
  words[0]?.surface.length === 1 &&
  /^名詞,(一般|固有)/.test(words[0].pos) &&
  !words.some(({ pos }) => pos.startsWith('助'));

function costOf(headword: Headword): number {
  const { word, kind, isDoubtful } = headword;
  const isShort = word.length === 1 || (word.length === 2 && okurigana(word) && !isInflected(kind));
  if (isName(headword) || (isShort && !isCommon(headword))) return COSTS.name;
  const cost = isCommon(headword) ? COSTS.common : isDoubtful ? COSTS.doubtful : COSTS.rare;
  return cost + (kind.startsWith('v') ? VERB_SURCHARGE : 0);
}

/** The word as the analyser splits it in a few plain settings. */
function trials(headword: Headword, vocabulary: Vocabulary): Word[][] {
  const { word, kind, readings } = headword;
  const frames = isInflected(kind)
    ? ['、_。', 'を_。']
    : [
        '、_を',
        '_。',
        'の_だ',
        kind === 'action' ? 'を_して' : 'お_の',
        ...(isCommon(headword) ? ['この_が', '_では'] : []),
      ];
  return frames.flatMap(frame => {
    const text = frame.replace('_', word);
    const words = readQuantities(segment(text, vocabulary), text);
    const from = frame.indexOf('_');
    const isInside = ({ start, end }: Word) => end > from && start < from + word.length;
    const inside = words.filter(isInside);
    // A setting's own kana may join the word, as in お金; such a trial says nothing.
    if (inside[0]?.start !== from) return [];
    if (inside.length === 1 || !isCommon(headword) || !readings.includes(said(inside)))
      return [inside];
    // Pieces that sound right may still be reread by the rules, as 後半 and 戦 would be.
    const settled = settleReadings(words, text, '');
    return [words.map((piece, at) => ({ ...piece, reading: settled[at] ?? '' })).filter(isInside)];
  });
}

/** Whether the kanji make an ordinary phrase too, as 今日は, 三本 and 指示す do. */
function isPlainPhrase(words: Word[], headword: Headword): boolean {
  const { word, kind, isDoubtful } = headword;
  if (hasKanji(said(words))) return false;
  const shape = words.map(({ pos }) => pos).join(' ');
  if (/^名詞,(数|接尾,助数詞)$/.test(shape)) return EVERYDAY_QUANTITY.test(word);
  if (/..[中上方様]$|[達等]$/.test(word) && /接尾\S*$/.test(shape)) return !isCommon(headword);
  if (kind === 'v5s' && /^名詞,サ変接続 動詞\S*$/.test(shape)) return true;
  if (/^(動詞|形容詞)\S*( 助\S*)+$/.test(shape)) return isDoubtful || !isCommon(headword);
  const endsInParticle = /(^| )助\S*$/.test(shape);
  const isShortPhrase = words.length <= 3 && /(^| )助/.test(shape);
  if (endsInParticle) return isDoubtful || !isCommon(headword);
  const opensWithPronoun = /^[今私皆彼君誰].$/.test(word);
  return (isShortPhrase || opensWithPronoun) && !isCommon(headword);
}

/** Whether IPADIC has a better claim to the spelling, or to one of its forms. */
function isTaken(headword: Headword, entry: Entry, ipadic: Vocabulary, added: string[]): boolean {
  const { word, kind, isOftenName } = headword;
  const listed = listings(word, ipadic);
  if (isName(headword)) return listed.length > 0 || word.length === 1 || okurigana(word) !== '';
  if (isInflected(kind)) {
    // 見す would take 見させる.
    const isVerbStem = listings(entry.stem, ipadic).some(({ pos }) => pos.startsWith('動詞'));
    if (kind === 'v5s' && entry.stem.length === 1 && isVerbStem) return true;
    const shadows = (form: string) =>
      formsAt(form, 0, entry, ipadic).some(({ end }) => end === form.length) &&
      listings(form, ipadic).some(({ pos }) => /^(動詞|形容詞)/.test(pos));
    return [word, ...COMMON_ENDINGS.map(ending => entry.stem + ending)].some(shadows);
  }
  if (listed.length === 0) return false;
  if (listed.every(({ pos }) => pos.includes('固有')))
    return isOftenName || (word.length === 1 && !isCommon(headword));
  // A listed word is added again only to keep the analyser from splitting it.
  const isSplit = trials(headword, extendIpadic(ipadic, [added])).some(words => !isWhole(words));
  return !(
    isSplit &&
    listed.some(listing => isOrdinary(listing, word) || listing.reading === entry.reading)
  );
}

function entryIfMissing(
  headword: Headword,
  ipadic: Vocabulary,
  added: string[]
): Entry | undefined {
  const { word, readings, kind, isDoubtful } = headword;
  const ending = isInflected(kind) ? INFLECTED_KINDS[kind].model[1] : '';
  if (word.length > LONGEST_WORD || ![word, ...readings].every(form => form.endsWith(ending)))
    return undefined;

  const attempts = trials(headword, extendIpadic(ipadic, [added]));
  const misread = attempts.filter(words => !readings.includes(said(words)));
  if (misread.length === 0 || misread.some(words => isPlainPhrase(words, headword)))
    return undefined;

  const reading = attempts.map(said).find(one => readings.includes(one)) ?? readings[0] ?? '';
  const entry = entryFor(word, reading, kind, costOf(headword));
  if (isTaken(headword, entry, ipadic, added)) return undefined;
  // A cheap lone kanji would break up the compounds that hold it: 数 would split 数学.
  if (isName(headword) || word.length === 1) return entry;

  const splitsAt = (cost: number) =>
    trials(headword, extendIpadic(ipadic, [added, toLines([{ ...entry, cost: cost + MARGIN }])]));
  if (isDoubtful && !misread.every(isFragmented))
    return isCommon(headword) || splitsAt(entry.cost).some(isWhole) ? entry : undefined;
  // A number and its counter are so cheap a pair that only a deep discount beats them.
  const isCounted = misread.flat().some(({ pos }) => QUANTITY.test(pos)) && word.length > 2;
  const discounts = DISCOUNTS.slice(0, isCounted ? undefined : isCommon(headword) ? 4 : 2);
  const costs = discounts.map(discount => entry.cost - discount);
  return {
    ...entry,
    cost: costs.find(cost => splitsAt(cost).every(isWhole)) ?? Math.min(...costs),
  };
}

/** As sorted lines. */
export function findMissingWords(headwords: Headword[], ipadic: Vocabulary): string[] {
  const missing = (added: string[]) =>
    toLines(headwords.flatMap(headword => entryIfMissing(headword, ipadic, added) ?? []));
  const first = missing([]);
  // A new word can break a longer one that was right before: 銭入れ would split 小銭入れ.
  return [...new Set([...first, ...missing(first)])].sort();
}
