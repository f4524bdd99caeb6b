// What differs between SQLite and PostgreSQL. Every query is shared.
import type { Kysely } from 'kysely';
import type { Tables } from './tables';

export type Queries = Kysely<Tables>;

export interface Backend {
  kind: 'sqlite' | 'postgres';
  queries: Queries;
  /** Runs once the schema is known to be ours, and may change the database. */
  prepare(): Promise<void>;
  /** Drops the copies of deleted rows that the journal holds. False if a reader is in the way. */
  emptyJournal(): Promise<boolean>;
}
