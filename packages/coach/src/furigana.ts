// A model's own readings are unchecked, so they make way for the dictionary's.

const FURIGANA =
  /(?<=\p{sc=Han}[\p{sc=Hiragana}。？！」]*) ?[(（[][\p{scx=Hiragana}？！ ]+[)）\]]/gu;

/** Turns 駅(えき)は into 駅は. */
export function withoutFurigana(text: string): string {
  return text.replace(FURIGANA, '');
}
