// Finds the model's file, downloading it first if need be.
import { createHash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, open, rm } from 'node:fs/promises';
import { join, resolve } from 'node:path';
import { download, type DownloadOptions } from './download';

const HUB = 'https://huggingface.co';
const HUB_ADDRESS = /^hf:(?:\/\/)?([^/]+\/[^/]+)\/([^#]+\.gguf)(?:#(.+))?$/i;
const GGUF_MAGIC = 'GGUF';

export function isDownloaded(model: string): boolean {
  return /^(?:hf:|https?:\/\/)/i.test(model);
}

/** The file's name alone: the status is public, and a path or an address need not be. */
export function modelName(model: string): string {
  return model.replace(/[?#].*$/, '').replace(/^.*[/\\]|\.gguf$/gi, '');
}

function urlOf(model: string): string {
  if (!/^hf:/i.test(model)) return model;
  const [, repository, file, revision = 'main'] = HUB_ADDRESS.exec(model) ?? [];
  if (!file) throw new Error('The address must have the form hf:OWNER/REPOSITORY/FILE.gguf');
  const hub = (process.env.HF_ENDPOINT || HUB).replace(/\/+$/, '');
  return `${hub}/${repository}/resolve/${revision}/${file}`;
}

async function isGguf(path: string): Promise<boolean> {
  const file = await open(path);
  const { buffer } = await file.read(Buffer.alloc(GGUF_MAGIC.length)).finally(() => file.close());
  return buffer.toString() === GGUF_MAGIC;
}

/** Needs no network once the file is in `cacheDir`. */
export async function fetchModelFile(
  model: string,
  { cacheDir, ...options }: DownloadOptions & { cacheDir: string }
): Promise<string> {
  if (!isDownloaded(model)) {
    if (await isGguf(model)) return resolve(model);
    throw new Error(`${model} is not a GGUF file`);
  }
  const digest = createHash('sha256').update(model).digest('hex').slice(0, 8);
  const path = join(cacheDir, `${modelName(model).replace(/[^\w.-]/g, '_')}.${digest}.gguf`);
  if (existsSync(path)) return path;

  await mkdir(cacheDir, { recursive: true });
  await download(urlOf(model), path, options);
  if (await isGguf(path)) return path;
  // A Wi-Fi login page must not stay in the cache as the model.
  await rm(path);
  throw new Error('What the server sent is not a GGUF file');
}
