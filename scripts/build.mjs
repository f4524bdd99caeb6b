// `npm run build`: installs and builds whatever is stale.
import { ensureBuilt } from './lib/build.mjs';

await ensureBuilt();
