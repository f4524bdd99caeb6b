// IPADIC, read in place from the binary files that the kuromoji package ships. kuromoji's own
// loader and search take no extra words, and its search time grows with the square of a sentence.
import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { promisify } from 'node:util';
import { gunzip } from 'node:zlib';
import { hasKanji, toHiragana } from '../text';
import type { Candidate, Sense, Vocabulary } from './lattice';

// An entry is its left joint, right joint and cost (16 bits each), then where its features start.
const ENTRY_BYTES = 10;

async function unpack(name: string): Promise<Buffer> {
  const path = createRequire(import.meta.url).resolve(`kuromoji/dict/${name}.dat.gz`);
  const packed = await readFile(path);
  // A gzip file ends with its unpacked size. One chunk that holds it all is never copied.
  const chunkSize = packed.readUInt32LE(packed.length - 4) + 1;
  return promisify(gunzip)(packed, { chunkSize });
}

function int32s(bytes: Buffer): Int32Array {
  return new Int32Array(bytes.buffer, bytes.byteOffset, bytes.length / 4);
}

/** `lists` holds a count, then for each spelling its id, its number of entries, and those. */
function indexLists(lists: Int32Array): Int32Array {
  const startById = new Int32Array(lists.length / 2);
  for (let at = 1, left = lists[0] ?? 0; left > 0; left--) {
    startById[lists[at] ?? 0] = at + 1;
    at += 2 + (lists[at + 1] ?? 0);
  }
  return startById;
}

export async function openIpadic(): Promise<Vocabulary> {
  const [base, check, lists, entries, features, matrix] = await Promise.all([
    unpack('base').then(int32s),
    unpack('check').then(int32s),
    unpack('tid_map').then(int32s),
    unpack('tid'),
    unpack('tid_pos'),
    unpack('cc'),
  ]);
  const listStarts = indexLists(lists);
  const costs = new Int16Array(matrix.buffer, matrix.byteOffset, matrix.length / 2);
  const columns = costs[1] ?? 0;

  /** One step down the double-array trie of UTF-8 spellings, or -1. */
  function follow(node: number, byte: number): number {
    const child = (base[node] ?? 0) + byte;
    return node >= 0 && check[child] === node ? child : -1;
  }

  function followCharacter(node: number, code: number): number {
    if (code < 0x800) return -1;
    const lead = follow(node, 0xe0 | (code >> 12));
    return follow(follow(lead, 0x80 | ((code >> 6) & 0x3f)), 0x80 | (code & 0x3f));
  }

  function senseOf(entry: number): Sense {
    const from = entries.readInt32LE(entry + ENTRY_BYTES - 4);
    const fields = features.toString('utf8', from, features.indexOf(0, from)).split(',');
    const [surface = '', , , , , , , form = surface, reading = surface] = fields;
    const pos = fields.slice(1, 5).filter(field => field !== '*');
    const isSpelledOut = !hasKanji(surface) && !/[ヶヵ〆]/.test(surface);
    return { pos: pos.join(), base: form, reading: toHiragana(isSpelledOut ? surface : reading) };
  }

  return {
    connectionCost: (right, left) => costs[2 + right * columns + left] ?? 0,
    candidatesAt(text, start) {
      const found: Candidate[] = [];
      for (let end = start + 1, node = 0; end <= text.length; end++) {
        node = followCharacter(node, text.charCodeAt(end - 1));
        if (node < 0) break;
        const leaf = follow(node, 0);
        if (leaf < 0) continue;
        const list = listStarts[-(base[leaf] ?? 0) - 1] ?? 0;
        for (let nth = 1; nth <= (lists[list] ?? 0); nth++) {
          const entry = lists[list + nth] ?? 0;
          found.push({
            end,
            left: entries.readInt16LE(entry),
            right: entries.readInt16LE(entry + 2),
            cost: entries.readInt16LE(entry + 4),
            sense: () => senseOf(entry),
          });
        }
      }
      return found;
    },
  };
}
