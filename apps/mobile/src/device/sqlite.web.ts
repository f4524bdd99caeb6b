// SQLite in memory, copied whole to IndexedDB at each write.
import { createStore, del, get, set } from 'idb-keyval';
import initSqlJs from 'sql.js';
import wasmUrl from 'sql.js/dist/sql-wasm-browser.wasm?url';
import { DatabaseInUseError, type Database, type SqlValue } from './sql';
import { ERASE_DELETED, inOrder, transact } from './sql-calls';

// After a reload, the page before this one takes a moment to let go.
const LOCK_WAIT_MS = 1000;

const files = createStore('databases', 'files');
const loading = initSqlJs({ locateFile: () => wasmUrl });

/** Resolves to the function that unlocks. Two tabs would each overwrite the other's copy. */
function lock(name: string): Promise<() => void> {
  return new Promise((resolve, reject) => {
    const signal = AbortSignal.timeout(LOCK_WAIT_MS);
    navigator.locks
      .request(`database:${name}`, { signal }, () => new Promise<void>(unlock => resolve(unlock)))
      .catch(error => reject(signal.aborted ? new DatabaseInUseError() : error));
  });
}

async function connect(name: string, unlock: () => void): Promise<Database> {
  const [engine, stored] = await Promise.all([loading, get<Uint8Array>(name, files)]);
  let saved = stored;
  let memory = new engine.Database(saved);

  function run<Row>(sql: string, params: readonly SqlValue[] = []): Row[] {
    const [{ columns = [], values = [] } = {}] = memory.exec(sql, [...params]);
    return values.map(
      row => Object.fromEntries(columns.map((column, index) => [column, row[index]])) as Row
    );
  }

  async function save(): Promise<void> {
    try {
      const image = memory.export();
      await set(name, image, files);
      saved = image;
    } catch (cause) {
      memory.close();
      memory = new engine.Database(saved);
      throw new Error('The browser did not store the database', { cause });
    }
  }

  return inOrder({
    select: async (sql, params) => run(sql, params),
    async write(statements) {
      // Each export reopens the connection, which forgets its settings.
      run(ERASE_DELETED);
      await transact(run, statements);
      await save();
    },
    async close() {
      memory.close();
      unlock();
    },
  });
}

export async function openDatabase(name: string): Promise<Database> {
  const unlock = await lock(name);
  // Otherwise the browser may evict the records when space runs short. It is free to refuse.
  void navigator.storage.persist();
  try {
    return await connect(name, unlock);
  } catch (error) {
    unlock();
    throw error;
  }
}

export async function deleteDatabase(name: string): Promise<void> {
  const unlock = await lock(name);
  await del(name, files).finally(unlock);
}
