// Entries as sorted lines of text. Searching them where they lie means nothing is built at start.
import type { Entry, KindName } from './word-kinds';

export function toLines(entries: readonly Entry[]): string[] {
  return entries
    .map(({ stem, reading, kind, cost }) => [stem, reading, kind, cost].join(' '))
    .sort();
}

function firstAtOrAfter(lines: readonly string[], key: string): number {
  let low = 0;
  for (let high = lines.length; low < high;) {
    const middle = (low + high) >> 1;
    if ((lines[middle] ?? '') < key) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** The entries whose stem stands in `text` at `start`. */
export function entriesAt(lines: readonly string[], text: string, start: number): Entry[] {
  const found: Entry[] = [];
  for (let end = start + 1; end <= text.length && text[end - 1] !== ' '; end++) {
    const stem = text.slice(start, end);
    let at = firstAtOrAfter(lines, stem);
    for (; lines[at]?.startsWith(`${stem} `); at++) {
      const [, reading = '', kind, cost] = lines[at]?.split(' ') ?? [];
      found.push({ stem, reading, kind: kind as KindName, cost: Number(cost) });
    }
    if (!lines[at]?.startsWith(stem)) break;
  }
  return found;
}
