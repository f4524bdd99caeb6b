import { Kysely, PostgresDialect } from 'kysely';
import pg from 'pg';
import type { Log } from '../log';
import type { Backend } from './backend';

const TIMEOUT_MS = 10_000;

export function openPostgres(url: string, log: Log): Backend {
  const types = new pg.TypeOverrides();
  // Our 64-bit columns hold instants, which a JavaScript number fits.
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString: url,
    types,
    keepAlive: true,
    connectionTimeoutMillis: TIMEOUT_MS,
    statement_timeout: TIMEOUT_MS,
    query_timeout: 2 * TIMEOUT_MS,
    idle_in_transaction_session_timeout: TIMEOUT_MS,
  });
  // Unheard, these events end the process when the database restarts. A query fails by itself.
  pool.on('error', error => log.warn({ error }, 'database connection lost'));
  pool.on('connect', client => client.on('error', () => {}));

  return {
    kind: 'postgres',
    queries: new Kysely({ dialect: new PostgresDialect({ pool }) }),
    prepare: async () => {},
    // Its write-ahead log is the operator's to manage.
    emptyJournal: async () => true,
  };
}
