// Finds Tesseract's language data on this machine. Left to itself, the library would download it.
import { existsSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, join, resolve } from 'node:path';
import { TARGET_LANGS, type TargetLang } from '@phrase/contract';
import { LANGUAGE_NAMES } from '../languages';

const PACKAGED = { ja: 'jpn', fr: 'fra', de: 'deu', es: 'spa', ko: 'kor' };
const RUSSIAN = 'rus';
// Debian and Ubuntu, Fedora, Arch and Alpine, Homebrew.
const SYSTEM_FOLDERS = [
  '/usr/share/tesseract-ocr/5/tessdata',
  '/usr/share/tesseract-ocr/4.00/tessdata',
  '/usr/share/tesseract/tessdata',
  '/usr/share/tessdata',
  '/usr/local/share/tessdata',
  '/opt/homebrew/share/tessdata',
];

export interface OcrData {
  code: string;
  langPath: string;
  gzip: boolean;
}

export function findOcrData(lang: TargetLang): OcrData | undefined {
  if (lang !== 'ru') {
    const code = PACKAGED[lang];
    const home = dirname(createRequire(import.meta.url).resolve(`@tesseract.js-data/${code}`));
    return { code, langPath: join(home, '4.0.0_best_int'), gzip: true };
  }
  // Russian has no npm package.
  const chosen = process.env.TESSDATA_PREFIX;
  const folders = chosen ? [resolve(chosen), resolve(chosen, 'tessdata')] : SYSTEM_FOLDERS;
  const langPath = folders.find(folder => existsSync(join(folder, `${RUSSIAN}.traineddata`)));
  return langPath ? { code: RUSSIAN, langPath, gzip: false } : undefined;
}

/** For the operator: the languages whose photos cannot be read, and the remedy. */
export function missingOcrNotice(): string | undefined {
  const missing = TARGET_LANGS.filter(lang => !findOcrData(lang)).map(lang => LANGUAGE_NAMES[lang]);
  if (missing.length === 0) return undefined;
  return (
    `Text in ${missing.join(', ')} photos cannot be read. Install tesseract-ocr-rus, ` +
    `or set TESSDATA_PREFIX to a folder that holds ${RUSSIAN}.traineddata.`
  );
}
