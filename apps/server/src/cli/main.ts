#!/usr/bin/env node
// The `phrase-collector` command. Each command loads its own code, so that all start quickly.
import { fileURLToPath } from 'node:url';
import { Command } from 'commander';
import { VERSION } from '../version';

const fromSource = import.meta.url.endsWith('.ts');
const WEB_DIR = fileURLToPath(
  new URL(fromSource ? '../../../../dist/web' : 'web', import.meta.url)
);

const program = new Command('phrase-collector').version(VERSION);
program
  .command('serve', { isDefault: true })
  .action(async () => (await import('./serve')).serve(WEB_DIR));
await program.parseAsync();
