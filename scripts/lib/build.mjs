// Brings dist/ up to date: the command with the server in it, and the browser app.
import { existsSync, mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { ensureInstalled } from './install.mjs';
import { programOf } from './manifest.mjs';
import { APP_DIR, CACHE_DIR, CLI_BUNDLE, DIST_DIR, ROOT } from './paths.mjs';
import { ASIDE, runOrExit } from './processes.mjs';
import { fingerprint } from './sources.mjs';

const SHARED_INPUTS = ['package.json', 'pnpm-lock.yaml', 'packages', 'scripts/lib'];

const TARGETS = [
  {
    name: 'server',
    inputs: ['apps/server'],
    output: CLI_BUNDLE,
    // Imported late, because it needs esbuild to be installed.
    build: async () => (await import('./bundle-server.mjs')).bundleServer(),
  },
  {
    name: 'app',
    inputs: ['apps/mobile'],
    output: path.join(DIST_DIR, 'web/index.html'),
    build: () =>
      runOrExit(process.execPath, [programOf('vite'), 'build', '--logLevel', 'warn'], {
        ...ASIDE,
        cwd: APP_DIR,
        env: { ...process.env, NODE_ENV: 'production' },
      }),
  },
];

/** @param {(typeof TARGETS)[number]} target */
async function buildIfStale({ name, inputs, output, build }) {
  const stamp = path.join(CACHE_DIR, `built-${name}`);
  const sources = fingerprint([...SHARED_INPUTS, ...inputs].map(input => path.join(ROOT, input)));
  if (existsSync(output) && existsSync(stamp) && readFileSync(stamp, 'utf8') === sources) return;

  console.error(`Building the ${name}.`);
  rmSync(stamp, { force: true });
  await build();
  mkdirSync(CACHE_DIR, { recursive: true });
  writeFileSync(stamp, sources);
}

/** @returns {Promise<void>} */
export async function ensureBuilt() {
  await ensureInstalled();
  for (const target of TARGETS) await buildIfStale(target);
}
