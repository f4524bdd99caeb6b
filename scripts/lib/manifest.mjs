// Reads package.json files, and finds the programs that packages install.
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { ROOT } from './paths.mjs';

/**
 * @typedef {object} Manifest
 * @property {string} name
 * @property {string} version
 * @property {string} license
 * @property {string} packageManager
 * @property {Record<string, string>} dependencies
 * @property {string | Record<string, string>} [bin]
 * @property {{ name: string }} [codegenConfig]
 */

/**
 * @param {string} dir
 * @returns {Manifest}
 */
export function readManifest(dir) {
  return JSON.parse(readFileSync(path.join(dir, 'package.json'), 'utf8'));
}

/**
 * The JavaScript file behind a package's command. Running it with Node needs no shell on any system.
 * @param {string} name
 * @param {{ command?: string, from?: string }} [options]
 * @returns {string}
 */
export function programOf(name, { command = name, from = ROOT } = {}) {
  const dir = path.join(from, 'node_modules', name);
  const { bin } = readManifest(dir);
  const file = typeof bin === 'string' ? bin : bin?.[command];
  if (!file) throw new Error(`${name} has no command named ${command}.`);
  return path.join(dir, file);
}
