// The reply's JSON as a series of string fields. The model writes only what is inside the strings
// and chooses whether to go on. The rest is fed to it in one batch, which costs far less.

export const REPLY_OPENING = '{"suggestions":[{"target":"';
const TO_TRANSLATION = '","translation":"';
const TO_NOTE = '","note":"';
const TO_NEXT = '"},{"target":"';
export const REPLY_CLOSING = '"}]}';

/** For each field in turn, the texts that may follow it. */
export function* fieldEndings({ min, max }: { min: number; max: number }): Generator<string[]> {
  for (let count = 1; count <= max; count++) {
    yield [TO_TRANSLATION];
    yield [TO_NOTE];
    yield [...(count < max ? [TO_NEXT] : []), ...(count >= min ? [REPLY_CLOSING] : [])];
  }
}

/** GBNF for one field: a string on one line that does not start with a space, then an ending. */
export function fieldGrammar(endings: string[]): string {
  return String.raw`root ::= first char* (${endings.map(ending => JSON.stringify(ending)).join(' | ')})
first ::= [^ "\\\x00-\x1F]
char ::= [^"\\\x00-\x1F] | "\\\""`;
}

/** Once `written` has begun just one of `endings`: which, and what remains of it. */
export function settleEnding(
  written: string,
  endings: string[]
): { ending: string; rest: string } | undefined {
  const begun = /^(?:[^"\\]|\\.)*(".*)$/s.exec(written)?.[1];
  if (begun === undefined) return undefined;
  const [ending, rival] = endings.filter(candidate => candidate.startsWith(begun));
  return ending && !rival ? { ending, rest: ending.slice(begun.length) } : undefined;
}
