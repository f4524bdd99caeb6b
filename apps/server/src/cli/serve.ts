import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { createCoach } from '@phrase/coach';
import { startServer } from '../start';
import { settingsFromEnvironment } from './environment';
import { chooseEngine } from './open-coach';

/** Resolves at the first Ctrl-C or SIGTERM. `npm start` passes each on a second time. */
function stopRequested(): Promise<unknown> {
  return new Promise(resolve => process.on('SIGINT', resolve).on('SIGTERM', resolve));
}

export async function serve(webDir: string): Promise<void> {
  const settings = settingsFromEnvironment();
  const hasApp = existsSync(join(webDir, 'index.html'));
  const coach = createCoach({ engine: await chooseEngine(settings) });
  try {
    const server = await startServer({ settings, coach, webDir: hasApp ? webDir : undefined });
    const stopped = stopRequested();
    console.log(`Phrase Collector is at ${server.url}`);
    if (!hasApp) console.error('The browser app is not built, so only the API is served.');
    await stopped;
    await server.close();
  } finally {
    await coach.close();
  }
}
