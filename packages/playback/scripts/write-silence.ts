// Writes the silent track that a review plays beneath its speech: tsx write-silence.ts FILE
import { writeFileSync } from 'node:fs';

const SECONDS = 60;
const SAMPLES_PER_SEC = 8000;
/** The resting level of 8-bit samples, which are unsigned. */
const SILENT = 0x80;

function uint(bytes: number, value: number): Buffer {
  const buffer = Buffer.alloc(bytes);
  buffer.writeUIntLE(value, 0, bytes);
  return buffer;
}

function chunk(name: string, ...parts: Buffer[]): Buffer {
  const body = Buffer.concat(parts);
  return Buffer.concat([Buffer.from(name), uint(4, body.length), body]);
}

const [pcm, mono, bytesPerSample, bitsPerSample] = [uint(2, 1), uint(2, 1), uint(2, 1), uint(2, 8)];
const perSec = uint(4, SAMPLES_PER_SEC);
writeFileSync(
  process.argv[2] ?? 'silence.wav',
  chunk(
    'RIFF',
    Buffer.from('WAVE'),
    chunk('fmt ', pcm, mono, perSec, perSec, bytesPerSample, bitsPerSample),
    chunk('data', Buffer.alloc(SECONDS * SAMPLES_PER_SEC, SILENT))
  )
);
