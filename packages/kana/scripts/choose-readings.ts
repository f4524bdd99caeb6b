// Merges EDICT and UniDic into one verdict for each spelling: its best reading and the passable ones.
import { isInflected, type KindName } from '../src/analyser/word-kinds';
import { hasKanji, isReading } from '../src/text';
import type { EdictRow, UnidicRow } from './sources';

export interface Headword {
  word: string;
  reading: string;
  kind: KindName;
  isCommon: boolean;
  /** An idiom or a word usually written in kana: its kanji may well be a plain phrase instead. */
  isDoubtful: boolean;
  /** Readings that are no reason to correct the analyser. */
  passable: string[];
}

const IRREGULAR_TAGS = ['ik', 'ok', 'arch', 'obs'];
const EDICT_KINDS: [RegExp, KindName][] = [
  [/^(n-adv|n-t)$/, 'time'],
  [/^vs$/, 'action'],
  [/^adj-na$/, 'quality'],
  [/^(n|adj-no|pn|adj-t|adj-f)$/, 'noun'],
  [/^adv(-to)?$/, 'adverb'],
  [/^adj-pn$/, 'adnominal'],
  [/^int$/, 'interjection'],
  [/^exp$/, 'noun'],
];
const UNIDIC_KINDS: [RegExp, KindName][] = [
  [/^名詞,普通名詞,サ変/, 'action'],
  [/^名詞,普通名詞,副詞/, 'time'],
  [/^(名詞,普通名詞,形状詞|形状詞,一般)/, 'quality'],
  [/^(名詞,普通名詞|形状詞,タリ)/, 'noun'],
  [/^副詞/, 'adverb'],
  [/^形容詞.*,形容詞$/, 'adj-i'],
  [/,[上下]一段/, 'v1'],
  [/,五段-カ/, 'v5k'],
  [/,五段-ガ/, 'v5g'],
  [/,五段-サ/, 'v5s'],
  [/,五段-タ/, 'v5t'],
  [/,五段-バ/, 'v5b'],
  [/,五段-マ/, 'v5m'],
  [/,五段-ラ/, 'v5r'],
  [/,五段-ワ/, 'v5u'],
  [/^名詞,固有名詞,地名/, 'place'],
  [/^名詞,固有名詞,人名,姓/, 'surname'],
];
const UNRANKED_COST = 20_000;

function edictKind({ tags }: EdictRow): KindName | undefined {
  const inflected = tags.find(isInflected);
  if (inflected || tags.some(tag => /^(v[1-5k]|vs-|adj-ix)/.test(tag))) return inflected;
  return EDICT_KINDS.find(([pattern]) => tags.some(tag => pattern.test(tag)))?.[1];
}

function unidicKind({ pos, inflection }: UnidicRow): KindName | undefined {
  return UNIDIC_KINDS.find(([pattern]) => pattern.test(`${pos},${inflection}`))?.[1];
}

function byWord<Row extends { word: string; reading: string }>(rows: Row[]): Map<string, Row[]> {
  const groups = new Map<string, Row[]>();
  for (const row of rows) {
    const isJapanese = /^[\p{sc=Han}ぁ-ヶー]+$/u.test(row.word) && hasKanji(row.word);
    if (isJapanese && isReading(row.reading))
      groups.set(row.word, [...(groups.get(row.word) ?? []), row]);
  }
  return groups;
}

const isName = ({ pos }: UnidicRow) => pos.includes('固有名詞');

function fromEdict(rows: EdictRow[], ranked: UnidicRow[]): Headword | undefined {
  const isRegular = ({ tags }: EdictRow) => !tags.some(tag => IRREGULAR_TAGS.includes(tag));
  const tiers = [rows.filter(row => row.isCommon), rows.filter(isRegular), rows];
  const contenders = tiers.find(tier => tier.length > 0) ?? [];
  const cost = ({ reading }: EdictRow) =>
    ranked.find(row => row.reading === reading && !isName(row))?.cost ?? UNRANKED_COST;
  const best = contenders.filter(edictKind).sort((a, b) => cost(a) - cost(b))[0];
  const kind = best && edictKind(best);
  if (!best || !kind) return undefined;
  const attested = contenders.filter(row => cost(row) < UNRANKED_COST);
  return {
    word: best.word,
    reading: best.reading,
    kind,
    isCommon: best.isCommon,
    isDoubtful: !isRegular(best) || best.tags.some(tag => ['uk', 'exp', 'int'].includes(tag)),
    passable: (attested.length > 0 && !best.isCommon ? attested : contenders).map(
      row => row.reading
    ),
  };
}

function fromUnidic(ranked: UnidicRow[]): Headword | undefined {
  const best = ranked.find(row => !isName(row) && unidicKind(row)) ?? ranked.find(unidicKind);
  const kind = best && unidicKind(best);
  if (!best || !kind) return undefined;
  const passable = ranked.map(row => row.reading);
  return {
    word: best.word,
    reading: best.reading,
    kind,
    isCommon: false,
    isDoubtful: true,
    passable,
  };
}

export function chooseReadings(edict: EdictRow[], unidic: UnidicRow[]): Headword[] {
  const edictRows = byWord(edict);
  const unidicRows = byWord([...unidic].sort((a, b) => a.cost - b.cost));
  return [...new Set([...edictRows.keys(), ...unidicRows.keys()])].flatMap(word => {
    const ranked = unidicRows.get(word) ?? [];
    const rows = edictRows.get(word);
    return (rows ? fromEdict(rows, ranked) : fromUnidic(ranked)) ?? [];
  });
}
