/** Matches any of the `|`-separated patterns as a whole word. `\b` knows only ASCII letters. */
export function anyWord(patterns: string): RegExp {
  return new RegExp(String.raw`(?<!\p{L})(?:${patterns})(?!\p{L})`, 'iu');
}
