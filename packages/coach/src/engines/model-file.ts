// Finds the model's file, downloading it first if need be.
import { createHash } from 'node:crypto';
import { resolve } from 'node:path';

export interface FetchOptions {
  cacheDir: string;
  signal: AbortSignal;
  onProgress: (doneBytes: number, totalBytes: number) => void;
}

export function isDownloaded(model: string): boolean {
  return /^(?:hf:|https?:\/\/)/.test(model);
}

/** The file's name alone: the status is public, and a path or an address need not be. */
export function modelName(model: string): string {
  return model.replace(/[?#].*$/, '').replace(/^.*[/\\]|\.gguf$/gi, '');
}

/** An interrupted download is kept, and the next call goes on from where it stopped. */
export async function fetchModelFile(model: string, options: FetchOptions): Promise<string> {
  const { resolveModelFile } = await import('node-llama-cpp');
  const digest = createHash('sha256').update(model).digest('hex').slice(0, 8);
  return resolveModelFile(isDownloaded(model) ? model : resolve(model), {
    directory: options.cacheDir,
    // Unless told the name, the library goes online for it even when it has the file.
    fileName: model.startsWith('http') ? `${digest}_${modelName(model)}.gguf` : undefined,
    cli: false,
    deleteTempFileOnCancel: false,
    signal: options.signal,
    onProgress: ({ downloadedSize, totalSize }) => options.onProgress(downloadedSize, totalSize),
  });
}
