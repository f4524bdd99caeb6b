// Words that must win over the dictionaries' split or reading of them.
import { entryFor, type KindName } from '../analyser/word-kinds';
import { toLines } from '../analyser/word-list';
import { pairs } from './pairs';
import { PLACES } from './places';

const COST = 3000;

const WORDS: Partial<Record<KindName, string>> = {
  place: PLACES,
  noun: `3D:すりーでぃー 5G:ふぁいぶじー 4G:ふぉーじー 4K:よんけー 一人前:いちにんまえ 何語:なにご 何色:なにいろ
    お手洗い:おてあらい 生ビール:なまびーる 大盛り:おおもり 並盛り:なみもり 並盛:なみもり 特盛:とくもり 替え玉:かえだま
    御朱印:ごしゅいん 一日券:いちにちけん 辛口:からくち 中辛:ちゅうから 激辛:げきから お冷:おひや 冷奴:ひややっこ`,
  symbol: '&:あんど @:あっと %:ぱーせんと °C:ど 〒:ゆうびんばんごう',
};

export const OWN_WORDS: string[] = toLines(
  Object.entries(WORDS).flatMap(([kind, list]) =>
    pairs(list).map(([word, reading]) => entryFor(word, reading, kind as KindName, COST))
  )
);
