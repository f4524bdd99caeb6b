import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { expect, test } from 'vitest';
import { run } from '../lib/processes.mjs';

const MODULE = new URL('../lib/processes.mjs', import.meta.url);
const node = (code: string) => run(process.execPath, ['-e', code]);

test('the exit code comes back', async () => {
  expect(await node('process.exit(3)')).toBe(3);
});

test('a killed program never counts as a success', async () => {
  expect(await node("process.kill(process.pid, 'SIGKILL')")).toBe(137);
});

test.each(['SIGINT', 'SIGTERM'] as const)('%s reaches the program', async signal => {
  const program = `process.on('${signal}', () => process.exit(7));
    console.log('ready');
    setTimeout(() => {}, 30000);`;
  const wrapper = spawn(process.execPath, [
    '--input-type=module',
    '-e',
    `import { run } from '${MODULE}';
     process.exitCode = await run(process.execPath, ['-e', ${JSON.stringify(program)}]);`,
  ]);
  await once(wrapper.stdout, 'data');
  wrapper.kill(signal);
  expect(await once(wrapper, 'exit')).toEqual([7, null]);
});

test('a script under npm stops when its shell is killed', async () => {
  const script = `import { stopWithNpm } from '${MODULE}';
    process.on('SIGTERM', () => process.stdout.write('stopped', () => process.exit()));
    stopWithNpm();
    console.log('ready');
    setTimeout(() => {}, 30000);`;
  const shell = spawn(
    'sh',
    ['-c', '"$0" --input-type=module -e "$1"; true', process.execPath, script],
    {
      env: { ...process.env, npm_lifecycle_event: 'start' },
    }
  );
  await once(shell.stdout, 'data');
  shell.kill();
  expect(String(await once(shell.stdout, 'data'))).toBe('stopped');
});
