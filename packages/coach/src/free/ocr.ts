// Reads the text in photos, in memory only, for a model that cannot see.
import type { Line, Page } from 'tesseract.js';
import { FairQueue } from '../queue';
import type { OcrData } from './ocr-data';

// Tesseract finds "letters" in any texture, but with little confidence.
const MIN_CONFIDENCE = 55;
const JAPANESE = String.raw`[\p{scx=Han}\p{scx=Hiragana}\p{scx=Katakana}]`;
const SPACE_IN_JAPANESE = new RegExp(`(?<=${JAPANESE}) (?=${JAPANESE})`, 'gu');

// Each reader is a thread with its own copy of the language data.
const readers = new FairQueue(2);

function legibleText(page: Page): string {
  const lines: Line[] = (page.blocks ?? []).flatMap(block =>
    block.paragraphs.flatMap(paragraph => paragraph.lines)
  );
  const text = lines
    .filter(line => line.confidence >= MIN_CONFIDENCE && /[\p{L}\p{N}]/u.test(line.text))
    .map(line => line.text.trim().replace(SPACE_IN_JAPANESE, '').replace(/ +/g, ' '))
    .join('\n');
  return /\p{L}{3}|[\p{sc=Han}\p{sc=Hangul}]\p{L}/u.test(text) ? text : '';
}

async function recognise(photos: Uint8Array[], data: OcrData, signal: AbortSignal) {
  const { createWorker, OEM } = await import('tesseract.js');
  const { code, langPath, gzip } = data;
  // Started with no language, since a failure to load one at the start never settles.
  const worker = await createWorker([], OEM.LSTM_ONLY, {
    langPath,
    gzip,
    cacheMethod: 'none',
    // Without a handler, a failed job also throws where nothing can catch it.
    errorHandler: () => {},
  });
  const read = async () => {
    await worker.reinitialize(code);
    const texts: string[] = [];
    for (const photo of photos) {
      const result = await worker.recognize(
        Buffer.from(photo),
        { rotateAuto: true },
        { blocks: true }
      );
      texts.push(legibleText(result.data));
    }
    return texts;
  };
  try {
    signal.throwIfAborted();
    return await new Promise<string[]>((resolve, reject) => {
      signal.addEventListener('abort', () => reject(signal.reason));
      read().then(resolve, (cause: unknown) => reject(new Error(`OCR failed: ${String(cause)}`)));
    });
  } finally {
    // The thread's memory goes with it, so nothing of the photo outlasts the request.
    await worker.terminate();
  }
}

/** The legible text of each photo, or '' where there is none. */
export async function readPhotos(
  photos: Uint8Array[],
  data: OcrData,
  { caller, signal }: { caller: string; signal: AbortSignal }
): Promise<string[]> {
  const leave = await readers.enter(caller, signal);
  return recognise(photos, data, signal).finally(leave);
}
