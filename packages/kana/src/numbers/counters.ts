// A number and its counter, read together.
import { clipped } from '../text';
import { COUNTERS, type Counter } from './counter-table';

const COUNTER_BY_WORD = new Map(Object.entries(COUNTERS));
const LONGEST_COUNTER = Math.max(...Object.keys(COUNTERS).map(word => word.length));
const NUMERAL_END = /[\d〇一二三四五六七八九十百千万億兆何数幾]/;

export function counterFor(word: string): Counter | undefined {
  return COUNTER_BY_WORD.get(word);
}

/** The counters that stand at `start`, if a number ends there. */
export function countersAt(text: string, start: number): { stem: string; reading: string }[] {
  if (!NUMERAL_END.test(text.charAt(start - 1))) return [];
  const found = [];
  for (let end = start + 1; end <= Math.min(text.length, start + LONGEST_COUNTER); end++) {
    const stem = text.slice(start, end);
    const counter = counterFor(stem);
    const cutsLatinWord = /^[A-Za-z]{2}/.test(text.slice(end - 1, end + 1));
    if (counter && !cutsLatinWord) found.push({ stem, reading: counter.reading });
  }
  return found;
}

function usualClips(reading: string): string[] {
  if (/^[かきくけこはひふへほぱぴぷぺぽ]/.test(reading)) {
    return ['いち', 'ろく', 'はち', 'じゅう', 'ゃく'];
  }
  return /^[さしすせそたちつてと]/.test(reading) ? ['いち', 'はち', 'じゅう'] : [];
}

/** `number` is the numeral's plain reading. */
export function readCounted(number: string, counter: Counter): string {
  const { reading, whole, ending = {}, clips = usualClips(reading), afterN } = counter;
  const irregular = whole?.[number];
  if (irregular) return irregular;

  const lastPart = Object.keys(ending).find(part => number.endsWith(part));
  if (lastPart) return number.slice(0, -lastPart.length) + ending[lastPart];

  if (clips.some(part => number.endsWith(part))) return clipped(number, reading);
  return number + (afterN && /[さなせぜま]ん$/.test(number) ? afterN : reading);
}
