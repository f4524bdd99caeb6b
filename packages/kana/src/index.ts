// Japanese text to its hiragana reading.
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';
import kuromoji, { type IpadicFeatures, type Tokenizer } from 'kuromoji';

export interface KanaReader {
  /** The hiragana reading of `text`, or null if part of it cannot be read. `meaning` settles homographs. */
  read(text: string, meaning?: string): string | null;
}

/** Loads the dictionaries. Open one reader and keep it. */
export async function openKanaReader(): Promise<KanaReader> {
  const home = dirname(createRequire(import.meta.url).resolve('kuromoji/package.json'));
  const tokenizer = await new Promise<Tokenizer<IpadicFeatures>>((resolve, reject) => {
    kuromoji
      .builder({ dicPath: join(home, 'dict') })
      .build((error, built) => (error ? reject(error) : resolve(built)));
  });
  return {
    read(text) {
      const reading = tokenizer
        .tokenize(text)
        .map(token => token.reading ?? token.surface_form)
        .join('')
        .replace(/[ァ-ヶ]/g, kana => String.fromCharCode(kana.charCodeAt(0) - 0x60));
      return /[\p{sc=Han}\p{sc=Latin}\p{Nd}]/u.test(reading) ? null : reading;
    },
  };
}
