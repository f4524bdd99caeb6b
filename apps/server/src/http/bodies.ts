// Reads request bodies, and gives up on one as soon as it passes its limit.
import type { IncomingMessage } from 'node:http';
import { Busboy, type BusboyHeaders } from '@fastify/busboy';
import { LIMITS, Refusal } from '@phrase/contract';
import type { z } from 'zod';

export const SMALL_BODY_BYTES = 16 * 1024;
/** Fits a full context even if every character is an escaped surrogate pair. */
export const QUESTION_BODY_BYTES = 512 * 1024;
const MULTIPART_OVERHEAD_BYTES = 16 * 1024;

// Normalising a run of combining marks takes quadratic time, and no language stacks this many.
const MARK_PILE = /[\p{M}\uFF9E\uFF9F]{64}/u;

const invalid = (message: string) => new Refusal('invalid_request', message);
const tooLarge = (maxBytes: number) => new Refusal('too_large', `The limit is ${maxBytes} bytes.`);

export async function readBytes(incoming: IncomingMessage, maxBytes: number): Promise<Buffer> {
  if (Number(incoming.headers['content-length']) > maxBytes) throw tooLarge(maxBytes);
  const chunks: Buffer[] = [];
  let size = 0;
  try {
    // Destroying the stream would close the socket before the refusal is sent.
    for await (const chunk of incoming.iterator({ destroyOnReturn: false })) {
      size += (chunk as Buffer).length;
      if (size > maxBytes) break;
      chunks.push(chunk as Buffer);
    }
  } catch {
    throw invalid('The body was cut off.');
  }
  if (size > maxBytes) throw tooLarge(maxBytes);
  return Buffer.concat(chunks);
}

function refuseMarkPiles(_key: string, value: unknown): unknown {
  if (typeof value === 'string' && MARK_PILE.test(value)) {
    throw invalid('A text has too many combining marks in a row.');
  }
  return value;
}

function parseJson(bytes: Buffer): unknown {
  try {
    return JSON.parse(new TextDecoder('utf-8', { fatal: true }).decode(bytes), refuseMarkPiles);
  } catch (error) {
    throw error instanceof Refusal ? error : invalid('The body is not JSON in UTF-8.');
  }
}

export async function readJson<Schema extends z.ZodType>(
  incoming: IncomingMessage,
  schema: Schema,
  maxBytes = SMALL_BODY_BYTES
): Promise<z.output<Schema>> {
  const parsed = schema.safeParse(parseJson(await readBytes(incoming, maxBytes)));
  if (parsed.success) return parsed.data;
  const problems = parsed.error.issues
    .slice(0, 3)
    .map(({ path, message }) => `${path.join('.') || 'body'}: ${message}`);
  throw invalid(problems.join('; '));
}

/** The bytes of the multipart field `file`. */
export async function readUpload(incoming: IncomingMessage): Promise<Buffer> {
  const body = await readBytes(incoming, LIMITS.photoBytes + MULTIPART_OVERHEAD_BYTES);
  const file = await new Promise<Buffer>((resolve, reject) => {
    const chunks: Buffer[] = [];
    Busboy({
      headers: incoming.headers as BusboyHeaders,
      isPartAFile: name => name === 'file',
      limits: { files: 1, parts: 10 },
    })
      .on('file', (_name, stream) =>
        stream.on('data', chunk => chunks.push(chunk)).on('error', reject)
      )
      .on('filesLimit', reject)
      .on('error', reject)
      .on('finish', () => (chunks.length > 0 ? resolve(Buffer.concat(chunks)) : reject()))
      .end(body);
  }).catch(() => {
    throw invalid('Send multipart/form-data with one JPEG in the field "file".');
  });
  if (file.length > LIMITS.photoBytes) throw tooLarge(LIMITS.photoBytes);
  return file;
}
