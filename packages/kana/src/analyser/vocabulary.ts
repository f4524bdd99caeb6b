// Everything that can be a word: IPADIC, the added lists, numbers, and runs that no list holds.
import { readLatin } from '../latin';
import { countersAt } from '../numbers/counters';
import { numeralAt } from '../numbers/numerals';
import { toHiragana } from '../text';
import type { Candidate, Vocabulary } from './lattice';
import { FIXED_KINDS, fixedCandidate, formsAt, type FixedKindName } from './word-kinds';
import { entriesAt } from './word-list';

const NUMERAL_JOINT = FIXED_KINDS.numeral.joint;
const NUMERAL_COST = 3000;
const COUNTER_COST = 7000;
/** Higher than any real word's, so that it wins only where nothing else fits. */
const LAST_RESORT_COST = 20_000;

// Runs are bounded so that the work at one position is too.
const UNLISTED: [pattern: RegExp, kind: FixedKindName, cost: number][] = [
  [/[A-Za-z]{1,40}(?:[-‐'’][A-Za-z]{1,40}){0,3}|\p{sc=Greek}/uy, 'noun', 4000],
  [/[ァ-ヴヷ-ヺ][ァ-ヴヷ-ヺーヽヾ]{0,30}/y, 'noun', 8000],
  [/[!?！？\n]|\.(?!\d)/y, 'stop', 200],
  [/,/y, 'comma', 0],
  [/[^\p{L}\p{N}。、]/uy, 'symbol', 4800],
  [/ー/y, 'symbol', 6000],
  [/./suy, 'noun', LAST_RESORT_COST],
];

function unlistedAt(text: string, start: number): Candidate[] {
  return UNLISTED.flatMap(([pattern, kind, cost]) => {
    pattern.lastIndex = start;
    const stem = pattern.exec(text)?.[0];
    if (stem === undefined) return [];
    const reading = /[A-Za-z\p{sc=Greek}]/u.test(stem) ? readLatin(stem) : toHiragana(stem);
    return [fixedCandidate(start, { stem, reading, kind, cost })];
  });
}

function numbersAt(text: string, start: number): Candidate[] {
  const numeral = numeralAt(text, start);
  const plain = (stem: string, kind: FixedKindName, cost: number) =>
    fixedCandidate(start, { stem, reading: stem, kind, cost });
  return [
    ...(numeral ? [plain(numeral, 'numeral', NUMERAL_COST)] : []),
    ...countersAt(text, start).map(({ stem, reading }) =>
      fixedCandidate(start, { stem, reading, kind: 'counter', cost: COUNTER_COST })
    ),
  ];
}

/** `lists` are sorted lines, as `toLines` writes them. */
export function extendIpadic(ipadic: Vocabulary, lists: readonly string[][]): Vocabulary {
  return {
    connectionCost: ipadic.connectionCost,
    candidatesAt: (text, start) => [
      // IPADIC's numerals are single characters, punctuation among them; ours are whole numbers.
      ...ipadic.candidatesAt(text, start).filter(({ left }) => left !== NUMERAL_JOINT),
      ...lists
        .flatMap(lines => entriesAt(lines, text, start))
        .flatMap(entry => formsAt(text, start, entry, ipadic)),
      ...numbersAt(text, start),
      ...unlistedAt(text, start),
    ],
  };
}
