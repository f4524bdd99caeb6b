// `npm run dev`: serves from source, restarting the server and rebuilding the app on each change.
import { programOf } from './lib/manifest.mjs';
import { APP_DIR, CLI_SOURCE } from './lib/paths.mjs';
import { run } from './lib/processes.mjs';

const node = process.execPath;
// Each watcher outlives errors in the source, and both get the signal that ends this script.
await Promise.all([
  run(node, [programOf('vite'), 'build', '--watch', '--logLevel', 'warn'], { cwd: APP_DIR }),
  run(node, [programOf('tsx'), 'watch', '--clear-screen=false', CLI_SOURCE]),
]);
