// Downloads one large file, going on from where an earlier attempt stopped. node-llama-cpp's own
// downloader is not used: it retries a dead connection for ever, in silence, and ignores an abort.
import { createWriteStream } from 'node:fs';
import { appendFile, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { setTimeout as sleep } from 'node:timers/promises';

const FRUITLESS_TRIES = 3;
const RETRY_MS = 500;
const STALL_MS = 30_000;
const PROGRESS_MS = 200;

export interface DownloadOptions {
  signal: AbortSignal;
  onProgress: (doneBytes: number, totalBytes: number) => void;
  /** How long the server may send nothing before the connection is tried anew. */
  stallMs?: number;
}

/** An answer that asking again will not change. */
class Denied extends Error {}

async function sizeOf(path: string): Promise<number> {
  return (await stat(path).catch(() => undefined))?.size ?? 0;
}

function totalBytesOf({ headers }: Response): number {
  return Number(headers.get('content-range')?.split('/')[1] ?? headers.get('content-length'));
}

async function fetchRest(url: string, part: string, options: DownloadOptions): Promise<void> {
  const staller = new AbortController();
  const stall = () => staller.abort(new Error('The server stopped sending'));
  const watchdog = setTimeout(stall, options.stallMs ?? STALL_MS);
  const signal = AbortSignal.any([options.signal, staller.signal]);
  try {
    // One byte early, so that the range is valid even when the part is already whole.
    let done = Math.max(0, (await sizeOf(part)) - 1);
    const headers = { range: `bytes=${done}-`, 'accept-encoding': 'identity' };
    const response = await fetch(url, { headers, signal });
    const { status, statusText, body } = response;
    if (status === 416) await rm(part);
    if (!response.ok || !body) {
      const mayPass = status >= 500 || [408, 416, 429].includes(status);
      throw new (mayPass ? Error : Denied)(`HTTP ${status} ${statusText}`);
    }

    const total = totalBytesOf(response);
    const version = `${total} ${response.headers.get('etag') ?? response.headers.get('last-modified')}`;
    const known = await readFile(`${part}.version`, 'utf8').catch(() => '');
    if (version !== known || status !== 206) {
      await rm(part, { force: true });
      await writeFile(`${part}.version`, version);
      if (status === 206 && done > 0) throw new Error('The file changed on the server');
      done = 0;
    }

    // Written by position, so that two processes that fetch the same file do no harm.
    await appendFile(part, '');
    const file = createWriteStream(part, { flags: 'r+', start: done });
    let reportedAt = -Infinity;
    const count = async function* (chunks: AsyncIterable<Uint8Array>) {
      for await (const chunk of chunks) {
        watchdog.refresh();
        done += chunk.length;
        if (done === total || performance.now() - reportedAt >= PROGRESS_MS) {
          reportedAt = performance.now();
          options.onProgress(done, Math.max(done, total));
        }
        yield chunk;
      }
    };
    await pipeline(Readable.fromWeb(body, { signal }), count, file);
    if (done < total) throw new Error('The server sent only a part of the file');
  } finally {
    clearTimeout(watchdog);
    staller.abort();
  }
}

/** `path` appears only once the file is whole. */
export async function download(url: string, path: string, options: DownloadOptions): Promise<void> {
  const part = `${path}.part`;
  let furthest = await sizeOf(part);
  for (let fruitless = 1; ; fruitless++) {
    try {
      await fetchRest(url, part, options);
      break;
    } catch (error) {
      const size = await sizeOf(part);
      if (size > furthest) [furthest, fruitless] = [size, 0];
      if (error instanceof Denied || fruitless >= FRUITLESS_TRIES) throw error;
      await sleep(RETRY_MS * fruitless, undefined, { signal: options.signal });
    }
  }
  if ((await sizeOf(path)) === 0) await rename(part, path);
  await rm(`${part}.version`, { force: true });
}
