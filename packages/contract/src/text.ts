// How typed text is cleaned, measured and shortened, the same in the app and on the server.

// Pasted text brings these along. Joiners stay, since emoji are built with them.
const ZERO_WIDTH_SPACES = /[\u200B\u2060\uFEFF]/g;

/** Composed, trimmed and with Unix line ends: the form in which text is counted and stored. */
export function cleanText(text: string): string {
  return text.replace(ZERO_WIDTH_SPACES, '').normalize('NFC').replace(/\r\n?/g, '\n').trim();
}

/** Length in code points, so that an emoji or a rare kanji is not counted twice. */
export function countChars(text: string): number {
  return Array.from(text).length;
}

// Stands in for Intl.Segmenter, which Hermes lacks: a flag, or a character with all that clings to it.
const CLUSTER = /\p{RI}\p{RI}|[^](?:[\p{M}\p{Emoji_Modifier}\u{E0020}-\u{E007F}]|\u200D[^]?)*/gu;

/** The start of `text` within `maxChars` code points, never ending inside an emoji or accent. */
export function clipText(text: string, maxChars: number): string {
  let clipped = '';
  let room = maxChars;
  for (const [cluster] of text.matchAll(CLUSTER)) {
    room -= countChars(cluster);
    if (room < 0) break;
    clipped += cluster;
  }
  return clipped;
}

/** For words that must match however they were typed: width-folded, no invisibles, lower case. */
export function foldText(text: string): string {
  return text
    .normalize('NFKC')
    .replace(/[\u200B-\u200D\u2060\uFEFF\u00AD]/g, '')
    .trim()
    .toLowerCase();
}
