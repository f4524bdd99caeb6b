import { mkdirSync, mkdtempSync, renameSync, rmSync, utimesSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { fingerprint } from '../lib/sources.mjs';

let dir: string;
let before: string;
const at = (file: string) => path.join(dir, file);

function write(file: string, text = 'one') {
  mkdirSync(path.dirname(at(file)), { recursive: true });
  writeFileSync(at(file), text);
}

beforeEach(() => {
  dir = mkdtempSync(path.join(tmpdir(), 'sources-'));
  write('src/a.ts');
  write('src/b.ts');
  utimesSync(at('src/a.ts'), 1000, 1000);
  before = fingerprint([dir]);
});
afterEach(() => rmSync(dir, { recursive: true }));

test.each([
  ['an edit that keeps the size', () => write('src/a.ts', 'two')],
  ['an older file put back', () => utimesSync(at('src/a.ts'), 1, 1)],
  ['a new file', () => write('src/deep/c.json')],
  ['a removed file', () => rmSync(at('src/b.ts'))],
  ['a renamed file', () => renameSync(at('src/b.ts'), at('src/c.ts'))],
])('a build is stale after %s', (_, change) => {
  change();
  expect(fingerprint([dir])).not.toBe(before);
});

test.each([
  'src/__tests__/a.test.ts',
  'node_modules/x/index.js',
  'ios/Pods/Manifest.lock',
  'tsconfig.tsbuildinfo',
  '.DS_Store',
])('a build stays current after %s is written', file => {
  write(file);
  expect(fingerprint([dir])).toBe(before);
});
