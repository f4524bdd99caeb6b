// Words that must win over the dictionaries' split or reading of them.
import { entryFor, type KindName } from '../analyser/word-kinds';
import { toLines } from '../analyser/word-list';
import { pairs } from './pairs';
import { PLACES } from './places';

const COST = 3000;

const WORDS: Partial<Record<KindName, string>> = {
  place: PLACES,
  noun: `3D:すりーでぃー 5G:ふぁいぶじー 4G:ふぉーじー 4K:よんけー 一人前:いちにんまえ 何語:なにご 何色:なにいろ 何線:なにせん 何駅:なにえき 何口:なにぐち 何味:なにあじ 五分五分:ごぶごぶ 四十九日:しじゅうくにち 米ドル:べいどる
    お手洗い:おてあらい 生ビール:なまびーる 大盛り:おおもり 並盛り:なみもり 並盛:なみもり 特盛:とくもり 替え玉:かえだま
    御朱印:ごしゅいん 一日券:いちにちけん 辛口:からくち 中辛:ちゅうから 激辛:げきから 生中:なまちゅう お冷:おひや 冷奴:ひややっこ`,
  adverb: '何卒:なにとぞ 幾分:いくぶん',
  action: 'お話:おはなし お話し:おはなし',
  symbol: 'ヶ:が ヵ:か 〆:しめ &:あんど @:あっと %:ぱーせんと °C:ど 〒:ゆうびんばんごう',
};

export const OWN_WORDS: string[] = toLines(
  Object.entries(WORDS).flatMap(([kind, list]) =>
    pairs(list).map(([word, reading]) => entryFor(word, reading, kind as KindName, COST))
  )
);
