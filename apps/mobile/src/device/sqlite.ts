// The system's SQLite, through react-native-sqlite-storage. Its callbacks are used, since its
// promise mode reports a database as open before it is, and never reports that it is not.
import SQLite, { type ResultSet, type SQLiteDatabase } from 'react-native-sqlite-storage';
import type { Database, SqlValue } from './sql';
import { ERASE_DELETED, inOrder, transact } from './sql-calls';

// On iOS this is Library/LocalDatabase, which is left out of backups. Android's manifest does that.
const location = 'default';
// iOS deletes only the file that it is given.
const FILE_ENDINGS = ['', '-journal', '-wal', '-shm'];
// What iOS and Android answer when there was nothing to delete.
const NO_SUCH_FILE = ['The database does not exist on that path', "couldn't delete database"];

export async function openDatabase(name: string): Promise<Database> {
  const connection = await new Promise<SQLiteDatabase>((resolve, reject) => {
    SQLite.openDatabase({ name, location }, resolve, reject);
  });
  // The library's types put a transaction before the result and the error, but it passes none.
  const run = <Row>(sql: string, params: readonly SqlValue[] = []): Promise<Row[]> =>
    new Promise((resolve, reject) => {
      connection.executeSql(
        sql,
        [...params],
        (result: unknown) => resolve((result as ResultSet).rows.raw()),
        (error: unknown) => reject(new Error((error as Error).message))
      );
    });
  await run(ERASE_DELETED);
  // The library turns on a write-ahead log on iOS, where deleted text would linger.
  await run('PRAGMA journal_mode = DELETE');
  return inOrder({
    select: run,
    // Not `sqlBatch`: its native side goes on to the next statement after one has failed.
    write: statements => transact(run, statements),
    close: () => new Promise((resolve, reject) => connection.close(resolve, reject)),
  });
}

/** Removes a closed database with its journals. One that does not exist is no error. */
export async function deleteDatabase(name: string): Promise<void> {
  for (const ending of FILE_ENDINGS) {
    await new Promise<void>((resolve, reject) => {
      SQLite.deleteDatabase({ name: name + ending, location }, resolve, reason =>
        NO_SUCH_FILE.includes(String(reason)) ? resolve() : reject(new Error(String(reason)))
      );
    });
  }
}
