import { describe, expect, it } from 'vitest';
import { threadCeiling, watchFreeCores } from '../threads';

describe('the thread count', () => {
  it('leaves a core for the server where there is one to spare', () => {
    expect([1, 2, 4, 64].map(threadCeiling)).toEqual([1, 2, 3, 8]);
  });

  it('follows what other processes leave free', () => {
    const now = { atMs: -1e6, cores: 4, othersMs: 0 };
    const freeThreads = watchFreeCores(3, () => ({ ...now }));
    const beside = busyCores => {
      now.atMs += 1000;
      now.othersMs += busyCores * 1000;
      return freeThreads();
    };
    expect([0, 2, 4, 1.2].map(beside)).toEqual([3, 2, 1, 3]);
  });
});
