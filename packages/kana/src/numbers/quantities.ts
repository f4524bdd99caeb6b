// Gives each number in a sentence its reading, joined with its counter where it has one.
import type { Word } from '../analyser/lattice';
import { FIXED_KINDS } from '../analyser/word-kinds';
import type { Counter } from './counter-table';
import { counterFor, readCounted } from './counters';
import { readNumeral } from './numerals';

const CONTEXT_CHARS = 8;

interface Surroundings {
  before: string;
  after: string;
}

/** Quantities whose reading depends on the words around them. */
function readSpecial(number: string, unit: string, { before, after }: Surroundings): string | null {
  if (unit === '番' && number === 'ひゃくじゅう' && !/^[線ゲ]/.test(after)) return 'ひゃくとおばん';
  if (unit === '分' && /割$/.test(before)) return `${number}ぶ`;
  if (unit === '分の' && !/^[\d一二三四五六七八九十百千何]/.test(after)) {
    return `${readCounted(number, counterFor('分') ?? { reading: 'ふん' })}の`;
  }
  if (unit === '分' && /度$/.test(before) && /^の?熱|^あ|^で|^も/.test(after)) return `${number}ぶ`;
  if (unit === '年' && /(令和|平成|昭和|大正|明治)$/.test(before) && number.endsWith('なな')) {
    return `${number.slice(0, -2)}しちねん`;
  }
  if (before.endsWith('第') && /^[人組]$/.test(unit)) return number + counterFor(unit)?.reading;
  return null;
}

/** A counter outside the table still clips its number if it is of Chinese origin. */
function counterOf(word: Word | undefined): Counter | undefined {
  if (!word) return undefined;
  const listed = counterFor(word.surface);
  if (listed || word.pos !== FIXED_KINDS.counter.pos) return listed;
  const isSinoJapanese = /^\p{sc=Han}+$/u.test(word.surface) && !/^[はひふへほ]/.test(word.reading);
  return { reading: word.reading, clips: isSinoJapanese ? undefined : [] };
}

export function readQuantities(words: readonly Word[], text: string): Word[] {
  const read: Word[] = [];
  for (const word of words) {
    const last = read.at(-1);
    const counter = last?.pos === FIXED_KINDS.numeral.pos ? counterOf(word) : undefined;
    if (last && counter) {
      const before = text.slice(Math.max(0, last.start - CONTEXT_CHARS), last.start);
      const after = text.slice(word.end, word.end + CONTEXT_CHARS);
      const surface = last.surface + word.surface;
      read[read.length - 1] = {
        ...last,
        surface,
        base: surface,
        end: word.end,
        pos: FIXED_KINDS.counter.pos,
        reading:
          readSpecial(last.reading, word.surface, { before, after }) ??
          readCounted(last.reading, counter),
      };
    } else if (word.pos === FIXED_KINDS.numeral.pos) {
      read.push({ ...word, reading: readNumeral(word.surface) });
    } else {
      read.push(word);
    }
  }
  return read;
}
