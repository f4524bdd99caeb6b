import fc from 'fast-check';
import { expect, test } from 'vitest';
import { parseServerAddress } from '../server-address';

test.each([
  ['phrases.example.com', 'https://phrases.example.com'],
  [' HTTPS://Phrases.Example.com:8443/App/ \n', 'https://phrases.example.com:8443/App'],
  ['ｈｔｔｐｓ：／／ｅｘａｍｐｌｅ。ｃｏｍ', 'https://example.com'],
  ['https://[::1]:8787', 'https://[::1]:8787'],
])('%j is %s', (typed, url) => {
  expect(parseServerAddress(typed, false)).toEqual({ url });
});

test.each([
  '',
  'two words',
  'ftp://example.com',
  'https://me@example.com',
  'example.com/?a=1',
  'example.com:70000',
])('%j is no address', typed =>
  expect(parseServerAddress(typed, true)).toEqual({ problem: 'invalid' })
);

test('plain HTTP is for debug builds only', () => {
  expect(parseServerAddress('HTTP://example.com', false)).toEqual({ problem: 'insecure' });
  expect(parseServerAddress('http://example.com', true)).toEqual({ url: 'http://example.com' });
});

test('what a release build accepts is HTTPS, and parses to itself', () => {
  fc.assert(
    fc.property(
      fc.oneof(fc.webUrl({ withQueryParameters: true }), fc.domain(), fc.string()),
      typed => {
        const { url } = parseServerAddress(typed, false);
        fc.pre(url !== undefined);
        expect(url).toMatch(/^https:\/\/.*[^/]$/);
        expect(parseServerAddress(url, false)).toEqual({ url });
      }
    ),
    { seed: 1 }
  );
});
