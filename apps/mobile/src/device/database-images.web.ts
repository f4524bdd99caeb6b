// Database files in IndexedDB. Each is kept in blocks, so that a write stores only what changed.
import { createStore, promisifyRequest } from 'idb-keyval';

// Chromium reads values of under 64 kB back three times more slowly, and larger blocks slow writes.
const BLOCK_BYTES = 128 * 1024;

const inBlocks = createStore('databases', 'blocks');
const blocksFrom = (name: string, offset: number): IDBKeyRange =>
  IDBKeyRange.bound([name, offset], [name, Infinity]);

/** A SQLite file is whole pages long, so it can be compared four bytes at a time. */
function isSame(block: Uint8Array, old: Uint8Array): boolean {
  if (block.length !== old.length) return false;
  const words = new Int32Array(block.buffer, block.byteOffset, block.length / 4);
  const oldWords = new Int32Array(old.buffer, old.byteOffset, words.length);
  for (let index = 0; index < words.length; index++)
    if (words[index] !== oldWords[index]) return false;
  return true;
}

/** Empty if there is no such database. */
export async function readImage(name: string): Promise<Uint8Array> {
  const blocks = await inBlocks('readonly', store =>
    promisifyRequest<Uint8Array[]>(store.getAll(blocksFrom(name, 0)))
  );
  const image = new Uint8Array(blocks.reduce((bytes, block) => bytes + block.length, 0));
  blocks.forEach((block, index) => image.set(block, index * BLOCK_BYTES));
  return image;
}

/** Replaces `stored` with `image`, all or nothing. */
export function writeImage(name: string, image: Uint8Array, stored: Uint8Array): Promise<void> {
  return inBlocks('readwrite', store => {
    for (let offset = 0; offset < image.length; offset += BLOCK_BYTES) {
      const end = offset + BLOCK_BYTES;
      if (isSame(image.subarray(offset, end), stored.subarray(offset, end))) continue;
      store.put(image.slice(offset, end), [name, offset]);
    }
    store.delete(blocksFrom(name, image.length));
    return promisifyRequest(store.transaction);
  });
}

export function deleteImage(name: string): Promise<void> {
  const nothing = new Uint8Array();
  return writeImage(name, nothing, nothing);
}
