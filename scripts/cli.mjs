// The phrase-collector command from a checkout. It runs in this process, so it gets every signal.
import { pathToFileURL } from 'node:url';
import { ensureBuilt } from './lib/build.mjs';
import { CLI_BUNDLE } from './lib/paths.mjs';
import { stopWithNpm } from './lib/processes.mjs';

stopWithNpm();
await ensureBuilt();
await import(pathToFileURL(CLI_BUNDLE).href);
