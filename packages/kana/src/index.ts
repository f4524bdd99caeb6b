// Japanese text to its hiragana reading. docs/readings.md describes the steps.
import { openIpadic } from './analyser/ipadic';
import { segment } from './analyser/lattice';
import { allowOptionalKana } from './analyser/optional-kana';
import { extendIpadic } from './analyser/vocabulary';
import { settleReadings } from './context/settle';
import dictionaryWords from './generated/words.json';
import { expandNotation } from './numbers/notation';
import { readQuantities } from './numbers/quantities';
import { isReading, tidy } from './text';
import { OWN_WORDS } from './words/own-words';

export interface KanaReader {
  /** The hiragana reading of `text`, or null if part of it cannot be read. `meaning` settles homographs. */
  read(text: string, meaning?: string): string | null;
}

/** Loads the dictionaries. Open one reader and keep it. */
export async function openKanaReader(): Promise<KanaReader> {
  const vocabulary = allowOptionalKana(
    extendIpadic(await openIpadic(), [OWN_WORDS, dictionaryWords])
  );
  return {
    read(typed, meaning = '') {
      const text = expandNotation(tidy(typed));
      const words = readQuantities(segment(text, vocabulary), text);
      const reading = settleReadings(words, text, meaning).join('');
      return isReading(reading) ? reading : null;
    },
  };
}
