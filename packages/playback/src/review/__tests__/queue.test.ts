import fc from 'fast-check';
import { expect, test } from 'vitest';
import { ReviewQueue } from '../queue';

const itemsOf = ids => [...ids].map(id => ({ id }));
const randomness = fc.infiniteStream(fc.nat(999)).map(draws => () => draws.next().value / 1000);

/** The ids that `count` steps lead to. */
function walk(queue, direction, count, shuffle) {
  return Array.from({ length: count }, () => {
    queue[direction](shuffle);
    return queue.current.id;
  }).join('');
}

test('in turn, it wraps both ways', () => {
  const queue = () => new ReviewQueue(itemsOf('abc'), false, Math.random);
  expect(walk(queue(), 'next', 4, false)).toBe('bcab');
  expect(walk(queue(), 'previous', 4, false)).toBe('cbac');
});

test('a shuffle plays each once a round, and none twice running', () => {
  fc.assert(
    fc.property(fc.integer({ min: 2, max: 8 }), randomness, (size, random) => {
      const ids = 'abcdefgh'.slice(0, size);
      const queue = new ReviewQueue(itemsOf(ids), true, random);
      const played = queue.current.id + walk(queue, 'next', size * 4 - 1, true);
      const rounds = played.match(new RegExp(`.{${size}}`, 'g'));
      expect(rounds.map(round => [...round].sort().join(''))).toEqual([ids, ids, ids, ids]);
      expect(played).not.toMatch(/(.)\1/);
    }),
    { seed: 2 }
  );
});

test('Previous retraces a shuffle as far as its start, and Next replays it', () => {
  fc.assert(
    fc.property(randomness, random => {
      const queue = new ReviewQueue(itemsOf('abcde'), true, random);
      const played = [...(queue.current.id + walk(queue, 'next', 7, true))];
      const back = played.slice(0, -1).reverse().join('');
      expect(walk(queue, 'previous', 8, true)).toBe(back + played[0]);
      expect(walk(queue, 'next', 7, true)).toBe(played.slice(1).join(''));
    }),
    { seed: 3 }
  );
});

test('sentences that arrive during a shuffled round join it, and none is repeated', () => {
  fc.assert(
    fc.property(randomness, random => {
      const queue = new ReviewQueue(itemsOf('abc'), true, random);
      const before = queue.current.id + walk(queue, 'next', 1, true);
      queue.replace(itemsOf('abcdef'));
      expect([...(before + walk(queue, 'next', 4, true))].sort().join('')).toBe('abcdef');
    }),
    { seed: 4 }
  );
});

test.each([
  ['abcd', 'b'],
  ['xbd', 'b'],
  ['ad', 'd'],
  ['a', 'a'],
])('at b of abcd, becoming %s leaves it at %s', (ids, current) => {
  const queue = new ReviewQueue(itemsOf('abcd'), false, Math.random);
  queue.next(false);
  queue.replace(itemsOf(ids));
  expect(queue.current.id).toBe(current);
});

test('a single sentence repeats', () => {
  expect(walk(new ReviewQueue(itemsOf('a'), true, Math.random), 'next', 3, true)).toBe('aaa');
});
