import { expect, test } from 'vitest';
import { refuseLaterSqlite } from '../sqlite-dialect';

test.each([
  'INSERT INTO t VALUES (1) ON CONFLICT (a) DO UPDATE SET a = 2',
  'DELETE FROM t RETURNING a',
  'SELECT row_number() OVER (ORDER BY a) FROM t',
  'SELECT * FROM t WHERE a = TRUE',
  'SELECT * FROM t WHERE (a, b) < (?, ?)',
  'ALTER TABLE t DROP COLUMN a',
  "SELECT json_extract(a, '$.b') FROM t",
  'SELECT iif(a, 1, 2) FROM t ORDER BY a NULLS LAST',
])('refuses %s', sql => {
  expect(() => refuseLaterSqlite(sql, 0)).toThrow('SQLite 3.9 lacks');
});

test.each([
  "INSERT OR IGNORE INTO t (a, b) VALUES ('true', 'returning')",
  'SELECT * FROM t WHERE coalesce(a, b) = 1 AND a IN (?, ?)',
])('allows %s', sql => {
  expect(() => refuseLaterSqlite(sql, 999)).not.toThrow();
});

test('refuses a thousandth parameter', () => {
  expect(() => refuseLaterSqlite('SELECT 1', 1000)).toThrow('too many SQL variables');
});
