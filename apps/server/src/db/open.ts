import { join } from 'node:path';
import type { Log } from '../log';
import type { Settings } from '../settings/settings';
import { OperatorError } from '../operator-error';
import type { Backend } from './backend';
import { guardBackend, type Database } from './database';
import { migrate } from './migrations';

export function sqlitePath({ dataDir }: Pick<Settings, 'dataDir'>): string {
  return join(dataDir, 'phrase-collector.sqlite');
}

/** Opens the database that the settings name, creating or upgrading its schema. */
export async function openDatabase(settings: Settings, log: Log): Promise<Database> {
  const { databaseUrl } = settings;
  const path = sqlitePath(settings);
  let backend: Backend | undefined;
  try {
    backend = databaseUrl
      ? (await import('./postgres')).openPostgres(databaseUrl, log)
      : (await import('./sqlite')).openSqlite(path);
    await migrate(backend);
    return guardBackend(backend);
  } catch (error) {
    await backend?.queries.destroy();
    if (error instanceof OperatorError) throw error;
    const place = databaseUrl ? 'at PHRASE_DATABASE_URL' : `${path} (PHRASE_DATA_DIR)`;
    const { message, code } = error as NodeJS.ErrnoException;
    throw new OperatorError(`Cannot open the database ${place}: ${message || code}`);
  }
}
