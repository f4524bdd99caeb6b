// Runs other programs so that Ctrl-C, `kill` and exit codes behave as if there were no wrapper.
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { constants } from 'node:os';
import { ROOT } from './paths.mjs';

/** @typedef {import('node:child_process').SpawnOptions} SpawnOptions */

const SIGNALS = /** @type {const} */ (['SIGINT', 'SIGTERM', 'SIGHUP']);

/**
 * For preparatory steps, which must leave standard input and output to the command that follows.
 * @type {SpawnOptions}
 */
export const ASIDE = { stdio: ['ignore', 2, 2] };

/**
 * Resolves to the exit code, counting a signal as shells do.
 * @param {string} command
 * @param {string[]} args
 * @param {SpawnOptions} [options]
 * @returns {Promise<number>}
 */
export async function run(command, args, options) {
  const child = spawn(command, args, { cwd: ROOT, stdio: 'inherit', ...options });
  const forward = (/** @type {NodeJS.Signals} */ signal) => child.kill(signal);
  for (const signal of SIGNALS) process.on(signal, forward);
  try {
    const [code, signal] = await once(child, 'exit');
    return code ?? 128 + constants.signals[/** @type {NodeJS.Signals} */ (signal)];
  } finally {
    for (const signal of SIGNALS) process.off(signal, forward);
  }
}

/**
 * Ends this process too when the program fails, which has already said why.
 * @param {string} command
 * @param {string[]} args
 * @param {SpawnOptions} [options]
 * @returns {Promise<void>}
 */
export async function runOrExit(command, args, options) {
  const code = await run(command, args, options);
  if (code !== 0) process.exit(code);
}

/**
 * npm passes `kill` on to the shell that runs a script, and Debian's shell dies without passing it
 * further. This takes the shell's death as the signal, so that no server is left holding its port.
 * @returns {void}
 */
export function stopWithNpm() {
  if (!process.env.npm_lifecycle_event) return;
  const shellPid = process.ppid;
  const watch = setInterval(() => {
    if (process.ppid === shellPid) return;
    clearInterval(watch);
    process.kill(process.pid, 'SIGTERM');
  }, 200).unref();
}
