// Lists source files, and tells whether any has changed.
import { createHash } from 'node:crypto';
import { readdirSync, statSync } from 'node:fs';
import path from 'node:path';
import { ROOT } from './paths.mjs';

const NOT_SOURCE = /^(node_modules|dist|coverage|android|ios|vendor|\..*|.*\.tsbuildinfo)$/;

/**
 * Every source file at or under a path, in a stable order.
 * @param {string} start
 * @returns {string[]}
 */
export function listSources(start) {
  if (!statSync(start).isDirectory()) return [start];
  return readdirSync(start)
    .filter(name => !NOT_SOURCE.test(name))
    .sort()
    .flatMap(name => listSources(path.join(start, name)));
}

/**
 * Changes when a file that is not a test is added, removed, renamed or written.
 * @param {string[]} paths
 * @returns {string}
 */
export function fingerprint(paths) {
  const hash = createHash('sha256');
  for (const file of paths.flatMap(listSources)) {
    if (file.includes(`${path.sep}__tests__${path.sep}`)) continue;
    const { size, mtimeMs } = statSync(file);
    hash.update(`${file}\0${size}\0${mtimeMs}\0`);
  }
  return hash.digest('hex');
}

/**
 * The folders that hold a tsconfig.json.
 * @returns {string[]}
 */
export function typeScriptProjects() {
  return listSources(ROOT)
    .filter(file => path.basename(file) === 'tsconfig.json')
    .map(file => path.dirname(file));
}
