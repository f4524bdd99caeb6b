// `npm run clean`: removes what builds and checks wrote. Installed packages and user data stay.
import { rmSync } from 'node:fs';
import path from 'node:path';
import { CACHE_DIR, DIST_DIR, ROOT } from './lib/paths.mjs';
import { typeScriptProjects } from './lib/sources.mjs';

const typeCaches = typeScriptProjects().map(dir => path.join(dir, 'tsconfig.tsbuildinfo'));
for (const made of [DIST_DIR, CACHE_DIR, path.join(ROOT, 'coverage'), ...typeCaches]) {
  rmSync(made, { recursive: true, force: true });
}
