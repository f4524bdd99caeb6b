import fc from 'fast-check';
import { describe, expect, it, vi } from 'vitest';
import { openIpadic } from '../analyser/ipadic';
import { segment } from '../analyser/lattice';
import { extendIpadic } from '../analyser/vocabulary';
import { read } from './cases';

const PIECES = [
  ...'日本人何方行辛一二十百千万分時月々ヶ〆〇鬱薔はをっいたーアッｶﾞﾊﾟ0139０５aZＷé.,:/-〜%¥ 　\n。、「？😀',
  '\r\n',
  '👨‍👩‍👧',
  '1️⃣',
];
const japanese = fc
  .array(fc.constantFrom(...PIECES), { maxLength: 30 })
  .map(pieces => pieces.join(''));
const ipadic = openIpadic();
const UNREAD = /[\p{sc=Han}\p{sc=Latin}\p{sc=Katakana}\p{N}]/u;

describe('any input', () => {
  it('leaves no kanji, katakana, digit or Latin letter', () => {
    fc.assert(
      fc.property(
        fc.oneof(japanese, fc.string({ unit: 'binary' })),
        fc.string(),
        (text, meaning) => {
          expect(read(text, meaning) ?? '').not.toMatch(UNREAD);
        }
      ),
      { seed: 1, numRuns: 3000 }
    );
  });

  it('reads any mix of Japanese, digits, Latin letters and emoji', () => {
    fc.assert(
      fc.property(japanese, text => {
        // The repeat mark has a reading only after a kanji.
        expect(read(text.replaceAll('々', '山々'))).not.toBeNull();
      }),
      { seed: 2, numRuns: 3000 }
    );
  });

  it.each([
    ['', ''],
    ['ｺｰﾋｰを２杯', 'こーひーをにはい'],
    ['3 人です', 'さんにんです'],
    ['ありがとう😀👨‍👩‍👧❤️', 'ありがとう😀👨‍👩‍👧❤️'],
    ['はい\r\n行きます\r', 'はい\nいきます\n'],
    ['か\u3099っこう', 'がっこう'],
    ['\ufeff大\u200b阪', 'おおさか'],
    ['葛\u{e0100}飾', 'かつしか'],
  ])('reads %j', (text, reading) => {
    expect(read(text)).toBe(reading);
  });

  it.each(['这是什么', '안녕하세요', '駅はгде'])('refuses %s', text => {
    expect(read(text)).toBeNull();
  });

  it.each(['駅で切符を買って', 'ア', '7', '一', '千', 'a', 'あ', '1-', '😀'])(
    'does work in step with the length of a run of %s',
    async piece => {
      const vocabulary = extendIpadic(await ipadic, []);
      const comparisons = (repeats: number) => {
        const connectionCost = vi.fn(vocabulary.connectionCost);
        segment(piece.repeat(repeats), { ...vocabulary, connectionCost });
        return connectionCost.mock.calls.length;
      };
      expect(comparisons(400)).toBeLessThan(comparisons(200) * 2.3);
    }
  );
});
