import fc from 'fast-check';
import { expect, test } from 'vitest';
import { clipText, confirmsDeletion, countChars, matchNativeLang, parseEmail } from '..';
import { sayRequestSchema } from '../schemas';

test('clipping keeps as many whole graphemes as fit', () => {
  const graphemes = fc.constantFrom('a', '駅', '𠮷', '👍🏽', '👨‍👩‍👧', '🇯🇵', '1️⃣', 'e\u0301', '\n');
  fc.assert(
    fc.property(fc.array(graphemes), fc.nat(20), (parts, max) => {
      const starts = parts.map((_, index) => parts.slice(0, index + 1).join(''));
      const longest = starts.findLast(start => countChars(start) <= max) ?? '';
      expect(clipText(parts.join(''), max)).toBe(longest);
    }),
    { seed: 1 }
  );
});

test.each([
  'Learner@Example.com ',
  'ｌｅａｒｎｅｒ＠ｅｘａｍｐｌｅ．ｃｏｍ',
  '\u200Blearner@example.com\n',
])('%j is the same address', typed => expect(parseEmail(typed)).toBe('learner@example.com'));

test('carrier addresses pass and non-addresses do not', () => {
  expect(parseEmail('a..b.@example.ne.jp')).toBe('a..b.@example.ne.jp');
  expect(['', 'a@', 'a b@example.com'].map(parseEmail)).toEqual([undefined, undefined, undefined]);
});

test('DELETE confirms in any width, and nothing else does', () => {
  expect([' ＤＥＬＥＴＥ', 'DELETE', 'DELET', ''].map(confirmsDeletion)).toEqual([
    true,
    true,
    false,
    false,
  ]);
});

test.each([
  ['en-GB', 'en'],
  ['ja_JP', 'ja'],
  ['zh', 'zh-Hans'],
  ['zh_TW_#Hant', 'zh-Hant'],
  ['zh-Hans-HK', 'zh-Hans'],
  ['pt-BR', undefined],
])('%s belongs to %s', (tag, lang) => expect(matchNativeLang(tag)).toBe(lang));

test('a prompt is measured in code points after cleaning', () => {
  const accepts = text =>
    sayRequestSchema.safeParse({ lang: 'ja', nativeLang: 'en', text }).success;
  expect(accepts(` ${'😀'.repeat(500)}\r\n`)).toBe(true);
  expect(accepts('e\u0301'.repeat(500))).toBe(true);
  expect(accepts('a'.repeat(501))).toBe(false);
  expect(accepts('\u3000')).toBe(false);
});

test('zero-width spaces are no part of a text, but an emoji keeps its joiners', () => {
  const parse = text => sayRequestSchema.safeParse({ lang: 'ja', nativeLang: 'en', text });
  expect(parse('\u200B \u2060').success).toBe(false);
  expect(parse('\u200B My\u200B 👨‍👩‍👧').data.text).toBe('My 👨‍👩‍👧');
});
