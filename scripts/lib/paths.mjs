// The folders that the scripts work in.
import path from 'node:path';

export const ROOT = path.resolve(import.meta.dirname, '../..');
export const APP_DIR = path.join(ROOT, 'apps/mobile');
export const DIST_DIR = path.join(ROOT, 'dist');
export const CLI_SOURCE = path.join(ROOT, 'apps/server/src/cli/main.ts');
export const CLI_BUNDLE = path.join(DIST_DIR, 'cli.js');
export const CACHE_DIR = path.join(ROOT, '.cache');
