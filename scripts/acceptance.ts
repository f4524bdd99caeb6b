// `npm run test:acceptance`: runs only the tests titled `check N: name`.
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { startVitest } from 'vitest/node';
import { ROOT } from './lib/paths.mjs';
import { listSources } from './lib/sources.mjs';
import { AcceptanceReporter, CHECK_TITLE } from './reporters/acceptance';

// Filtering by title alone would still load every test file.
const files = ['apps', 'e2e']
  .flatMap(dir => listSources(path.join(ROOT, dir)))
  .filter(file => /\.test\.tsx?$/.test(file) && CHECK_TITLE.test(readFileSync(file, 'utf8')));

await startVitest('test', files, {
  root: ROOT,
  watch: false,
  silent: 'passed-only',
  testNamePattern: CHECK_TITLE,
  reporters: ['dot', new AcceptanceReporter()],
});
