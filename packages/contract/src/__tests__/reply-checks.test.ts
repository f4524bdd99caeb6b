import { readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { compileValidators, VALIDATORS_FILE } from '../../scripts/compile-validators';
import { isFreeReply, isSayReply } from '../reply-checks';

const french = { target: 'Merci.', reading: null, translation: 'Thanks.', note: '' };
const japanese = {
  target: '駅です。',
  reading: 'えきです。',
  translation: 'The station.',
  note: '',
};

test('the committed validators match the schemas and need no runtime helper', () => {
  const committed = readFileSync(VALIDATORS_FILE, 'utf8');
  expect(committed).toBe(compileValidators());
  expect(committed).not.toContain('require(');
});

test('a reading is required for Japanese and null otherwise', () => {
  expect(isSayReply({ suggestions: [japanese] }, 'ja')).toBe(true);
  expect(isSayReply({ suggestions: [french] }, 'ja')).toBe(false);
  expect(isSayReply({ suggestions: [french] }, 'fr')).toBe(true);
  expect(isSayReply({ suggestions: [japanese] }, 'fr')).toBe(false);
});

test.each([[[]], [Array(4).fill(french)], [[{ ...french, target: ' ' }]], ['Merci'], [undefined]])(
  'refuses the suggestions %j',
  suggestions => expect(isSayReply({ suggestions }, 'fr')).toBe(false)
);

test('a free answer needs some text', () => {
  expect(isFreeReply({ text: 'It is a menu.' })).toBe(true);
  expect(isFreeReply({ text: '\n' })).toBe(false);
});
