// The fake runs a current SQLite, but the oldest Android has 3.9. This refuses what came later.

const MAX_PARAMS = 999;

const LATER_SYNTAX: Record<string, RegExp> = {
  UPSERT: /\bON CONFLICT\s*(\(|DO\b)/i,
  RETURNING: /\bRETURNING\b/i,
  'window functions': /\)\s*(OVER|FILTER)\b/i,
  'TRUE and FALSE': /\b(TRUE|FALSE)\b/i,
  'row values':
    /(\b(WHERE|AND|OR|SET|ON)|[^\w\s])\s*\(\s*[\w.]+(\s*,\s*[\w.]+)+\s*\)\s*([<=>]|IN\b)/i,
  'dropping or renaming a column': /\b(DROP|RENAME) COLUMN\b/i,
  'JSON functions': /\bjsonb?(_\w+)?\s*\(|->/i,
  'NULLS FIRST and LAST': /\bNULLS (FIRST|LAST)\b/i,
  'RIGHT and FULL joins': /\b(RIGHT|FULL)( OUTER)? JOIN\b/i,
  'later functions': /\b(iif|unixepoch|concat|concat_ws|format|string_agg|pragma_\w+)\s*\(/i,
  'later kinds of table': /\bfts5\b|\bsqlite_schema\b|\)\s*STRICT\b|\bGENERATED ALWAYS\b/i,
};

export function refuseLaterSqlite(sql: string, paramCount: number): void {
  if (paramCount > MAX_PARAMS) throw new Error('too many SQL variables');
  const code = sql.replace(/'[^']*'/g, "''");
  for (const [feature, pattern] of Object.entries(LATER_SYNTAX)) {
    if (pattern.test(code)) throw new Error(`SQLite 3.9 lacks ${feature}`);
  }
}
