import { beforeAll, expect, it } from 'vitest';
import { openKanaReader, type KanaReader } from '../index';
import { pairs } from '../words/pairs';

let reader: KanaReader;
beforeAll(async () => {
  reader = await openKanaReader();
});

export const read: KanaReader['read'] = (text, meaning) => reader.read(text, meaning);

/** One test for each `text:reading` in the list. */
export function reads(list: string) {
  it.each(pairs(list))('%s is %s', (text, reading) => {
    expect(read(text)).toBe(reading);
  });
}
