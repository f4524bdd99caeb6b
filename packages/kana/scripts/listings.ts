// What IPADIC itself holds under a spelling.
import type { Sense, Vocabulary } from '../src/analyser/lattice';

export interface Listing extends Sense {
  cost: number;
}

export function listings(word: string, ipadic: Vocabulary): Listing[] {
  const whole = ipadic.candidatesAt(word, 0).filter(({ end }) => end === word.length);
  return whole.map(candidate => ({ ...candidate.sense(), cost: candidate.cost }));
}

/** A word in its dictionary form that is neither a name nor an affix. */
export function isOrdinary({ pos, base }: Listing, word: string): boolean {
  return base === word && !/固有|接尾|接頭|非自立/.test(pos);
}
