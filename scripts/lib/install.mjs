// Installs the workspace with the pinned pnpm, unless it is installed already.
import { spawnSync } from 'node:child_process';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { readManifest } from './manifest.mjs';
import { ROOT } from './paths.mjs';
import { ASIDE, runOrExit } from './processes.mjs';

// npm hands its flags down as variables. These describe its own job, and would derail ours.
const NPM_FLAG = /^npm_config_(global|location|force|omit|include|dry_run|json|loglevel|save.*)$/i;

/**
 * The environment without the flags of the npm command that started this script.
 * @returns {NodeJS.ProcessEnv}
 */
export function withoutNpmFlags() {
  return Object.fromEntries(Object.entries(process.env).filter(([name]) => !NPM_FLAG.test(name)));
}

/** @param {string[]} args */
function pnpm(...args) {
  return runOrExit('npx', ['--yes', readManifest(ROOT).packageManager, ...args], {
    ...ASIDE,
    env: withoutNpmFlags(),
    shell: process.platform === 'win32',
  });
}

function matchesLockfile() {
  // pnpm keeps a copy of the lockfile that it last installed.
  const installed = path.join(ROOT, 'node_modules/.pnpm/lock.yaml');
  const read = (/** @type {string} */ file) => readFileSync(file, 'utf8').replaceAll('\r', '');
  return existsSync(installed) && read(installed) === read(path.join(ROOT, 'pnpm-lock.yaml'));
}

// The one addon tied to a Node version. It is also missing when an install was cut short.
function sqliteLoads() {
  const probe = "new (require('better-sqlite3'))(':memory:')";
  return spawnSync(process.execPath, ['-e', probe], { cwd: ROOT }).status === 0;
}

/** @returns {Promise<void>} */
export async function ensureInstalled() {
  if (matchesLockfile() && sqliteLoads()) return;
  console.error('Installing dependencies. The first time takes a few minutes.');
  await pnpm('install', '--frozen-lockfile', '--prod=false', '--config.confirmModulesPurge=false');
  if (!sqliteLoads()) await pnpm('rebuild', 'better-sqlite3');
}
