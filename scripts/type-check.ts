// `npm run type-check`: runs tsc on each package's source, and reports every failure.
import path from 'node:path';
import { programOf } from './lib/manifest.mjs';
import { ROOT } from './lib/paths.mjs';
import { run } from './lib/processes.mjs';
import { typeScriptProjects } from './lib/sources.mjs';

const tsc = programOf('typescript', { command: 'tsc' });
for (const dir of typeScriptProjects()) {
  const code = await run(process.execPath, [tsc, '--project', dir]);
  console.log(`${code === 0 ? 'ok    ' : 'FAILED'} ${path.relative(ROOT, dir)}`);
  if (code !== 0) process.exitCode = code;
  // Above 128 means that someone interrupted it.
  if (code > 128) break;
}
