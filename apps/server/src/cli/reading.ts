import { once } from 'node:events';
import { createInterface } from 'node:readline';
import { Readable } from 'node:stream';
import { cleanText } from '@phrase/contract';
import { openKanaReader } from '@phrase/kana';
import { utf8Decoder } from './utf8';

async function* inputText(): AsyncGenerator<string> {
  const decode = utf8Decoder('The input');
  for await (const chunk of process.stdin) yield decode(chunk as Buffer, { stream: true });
  yield decode();
}

/** A line that cannot be read comes out empty, so that the output stays in step with the input. */
export async function printReadings(): Promise<void> {
  const reader = await openKanaReader();
  let lineNumber = 0;
  for await (const line of createInterface({
    input: Readable.from(inputText()),
    crlfDelay: Infinity,
  })) {
    lineNumber++;
    const text = cleanText(line);
    const reading = text && reader.read(text);
    if (reading === null) {
      console.error(`Line ${lineNumber} has a word with no known reading.`);
      process.exitCode = 1;
    }
    if (!process.stdout.write(`${reading ?? ''}\n`)) await once(process.stdout, 'drain');
  }
}
