// Parsers for the three dictionaries that the generated tables are derived from.
import { createReadStream } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { toHiragana } from '../src/text';

export interface EdictRow {
  word: string;
  reading: string;
  isCommon: boolean;
  /** The tags of the entry and its first sense: parts of speech, `uk`, `ok`, `arch` and so on. */
  tags: string[];
}

export interface UnidicRow {
  word: string;
  reading: string;
  /** Lower for a more frequent word. */
  cost: number;
  pos: string;
  inflection: string;
  /** The foreign spelling of a loanword. */
  origin?: string;
}

async function eucJpLines(path: string): Promise<string[]> {
  return new TextDecoder('euc-jp')
    .decode(await readFile(path))
    .split('\n')
    .slice(1);
}

export async function readEdict(shareDir: string): Promise<EdictRow[]> {
  return (await eucJpLines(join(shareDir, 'edict/edict'))).flatMap(line => {
    const [, word, reading, head = ''] = /^(\S+) \[(\S+)\] \/((?:\([^)]*\) )*)/.exec(line) ?? [];
    if (!word || !reading) return [];
    const isCommon = line.endsWith('/(P)/');
    const tags = head.split(/[(), ]+/).filter(Boolean);
    return [{ word: word.normalize('NFKC'), reading: toHiragana(reading), isCommon, tags }];
  });
}

/** Each kanji with its first listed reading: the Chinese-derived one, where it has one. */
export async function readKanjidic(shareDir: string): Promise<[string, string][]> {
  return (await eucJpLines(join(shareDir, 'edict/kanjidic'))).flatMap(line => {
    const reading = / ([ぁ-ヶ]+)/.exec(line)?.[1];
    return reading ? [[line.charAt(0), toHiragana(reading)] as [string, string]] : [];
  });
}

/** Words in their dictionary form. */
export async function readUnidic(shareDir: string): Promise<UnidicRow[]> {
  const input = createReadStream(join(shareDir, 'mecab/dic/unidic/lex_3_1.csv'));
  const rows: UnidicRow[] = [];
  for await (const line of createInterface({ input })) {
    const fields = line.replace(/"[^"]*"/g, '*').split(',');
    const [word = '', , , cost, , , , , inflection = '', form = '', , lemma = ''] = fields;
    if (form !== '*' && form !== '終止形-一般') continue;
    rows.push({
      word: word.normalize('NFKC'),
      reading: toHiragana(fields[24] ?? ''),
      cost: Number(cost),
      pos: fields.slice(4, 8).join(),
      inflection,
      origin: /-([A-Za-z]+)$/.exec(lemma)?.[1],
    });
  }
  return rows;
}
