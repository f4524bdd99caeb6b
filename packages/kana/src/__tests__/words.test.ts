import { describe, expect, it } from 'vitest';
import dictionaryWords from '../generated/words.json';
import { pairs } from '../words/pairs';
import { PLACES } from '../words/places';
import { read, reads } from './cases';

describe('spelling', () => {
  reads(`こんにちは:こんにちは 私は駅へ本を:わたしはえきへほんを コーヒー:こーひー 東京:とうきょう 鼻血:はなぢ
    ヴァイオリン:ゔぁいおりん 「本当？」:「ほんとう？」`);
});

describe('words that the analyser lacks', () => {
  reads(
    `小銭入れ:こぜにいれ 露天風呂:ろてんぶろ 文字化けした:もじばけした 申込みを:もうしこみを 𠮟る:しかる 〇〇さん:まるまるさん`
  );

  it('keeps the derived list in the order that its search needs', () => {
    expect(dictionaryWords.every((line, at) => at === 0 || dictionaryWords[at - 1] <= line)).toBe(
      true
    );
  });

  it('reads every listed place inside a sentence', () => {
    for (const [place, reading] of pairs(PLACES)) {
      expect(read(`明日${place}に行きます`)).toBe(`あした${reading}にいきます`);
    }
  });
});

describe('Latin', () => {
  reads(`Wi-Fi:わいふぁい WIFI:わいふぁい ＡＴＭ:えーてぃーえむ JR線:じぇーあーるせん iPhone:あいふぉーん Café:かふぇ
    hotel:ほてる tickets:ちけっつ IT:あいてぃー Nakamuraさん:なかむらさん xqz:えっくすきゅーぜっと B2:びーに`);

  it('does not take a word for a property of its tables', () => {
    expect(read('constructor toString')).toMatch(/^[ぁ-ゖー ]+$/);
  });
});
