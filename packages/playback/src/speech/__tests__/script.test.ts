import { expect, test } from 'vitest';
import { speakingLimitMs, toScript } from '../script';

test.each([
  [' Où\r\nest\u3000la gare ? ', 'Où est la gare ?'],
  ['か\u3099っこう', 'がっこう'],
  ['<speak>Hola</speak>', 'speak Hola /speak'],
  ['[[volm 0]]Hallo [du]', 'volm 0 Hallo [du]'],
  ['… 🙂', ''],
])('%j is given to the engine as %j', (text, script) => {
  expect(toScript(text)).toBe(script);
});

test('the watchdog allows for length, script and speed', () => {
  const limits = ['abcd', 'abcdefgh', 'すみません', '新宿駅南口'].map(text =>
    speakingLimitMs(text, 1)
  );
  expect(limits).toEqual([3640, 4280, 5000, 9000]);
  expect(speakingLimitMs('すみません', 0.5)).toBe(7000);
});
