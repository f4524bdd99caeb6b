import { Socket } from 'node:net';
import { Kysely, PostgresDialect } from 'kysely';
import pg from 'pg';
import type { Log } from '../log';
import type { Backend } from './backend';

const TIMEOUT_MS = 10_000;

/**
 * Closes a connection that has gone silent. The driver's own `query_timeout` would return it to
 * the pool with its transaction open, where later writes could be acknowledged and then lost.
 */
function impatientSocket(): Socket {
  const socket = new Socket();
  return socket.setTimeout(2 * TIMEOUT_MS, () => socket.destroy());
}

export function openPostgres(url: string, log: Log): Backend {
  const types = new pg.TypeOverrides();
  // Our 64-bit columns hold instants, which a JavaScript number fits.
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString: url,
    types,
    stream: impatientSocket,
    connectionTimeoutMillis: TIMEOUT_MS,
    statement_timeout: TIMEOUT_MS,
    idleTimeoutMillis: TIMEOUT_MS,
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
