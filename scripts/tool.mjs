// `node scripts/tool.mjs [--built] TOOL ARGS…`: runs a development tool, installing first if need be.
import { ensureBuilt } from './lib/build.mjs';
import { ensureInstalled } from './lib/install.mjs';
import { programOf } from './lib/manifest.mjs';
import { run, stopWithNpm } from './lib/processes.mjs';

const needsBuild = process.argv[2] === '--built';
const [tool = '', ...args] = process.argv.slice(needsBuild ? 3 : 2);

stopWithNpm();
await (needsBuild ? ensureBuilt() : ensureInstalled());
process.exitCode = await run(process.execPath, [programOf(tool), ...args]);
