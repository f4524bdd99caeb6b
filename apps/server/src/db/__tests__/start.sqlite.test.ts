import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { describe, expect, it } from 'vitest';
import { testServer } from '../../__tests__/support/server';
import { newStorage } from '../../__tests__/support/storage';

describe('opening the SQLite file', () => {
  it('waits for another instance that is creating it', async () => {
    const storage = await newStorage();
    mkdirSync(storage.dataDir);
    const other = new Sqlite(storage.path).exec('begin immediate');
    setTimeout(() => other.close(), 500);
    expect((await (await testServer({ storage })).signUp()).outcome).toBe(200);
  });

  it('names a file that is no database, and leaves it alone', async () => {
    const storage = await newStorage();
    const notes = 'shopping list\n'.repeat(100);
    mkdirSync(storage.dataDir);
    writeFileSync(storage.path, notes);
    await expect(testServer({ storage })).rejects.toThrow(
      `${storage.path} (PHRASE_DATA_DIR): file is not a database`
    );
    expect(readFileSync(storage.path, 'utf8')).toBe(notes);
  });
});
