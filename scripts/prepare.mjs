// npm runs this to install the package from git, and needs dist/ afterwards. pnpm runs it on every
// install in a checkout, including the one that a build starts, and needs nothing.
import path from 'node:path';
import { ensureBuilt } from './lib/build.mjs';

if (!path.basename(process.env.npm_execpath ?? '').startsWith('pnpm')) await ensureBuilt();
