import type { Compilable, CompiledQuery } from 'kysely';
import type { Queries } from './backend';

/**
 * For queries on every request's path, where building the SQL costs more than running it. `build`
 * gets placeholders, so it may bind its arguments but not look at them.
 */
export function precompiled<Args extends unknown[], Row>(
  build: (queries: Queries, ...args: Args) => Compilable<Row>
): (queries: Queries, ...args: Args) => Promise<Row[]> {
  const compiled = new WeakMap<Queries, CompiledQuery<Row>>();
  const placeholders: unknown[] = Array.from({ length: build.length - 1 }, () => Symbol());
  return async (queries, ...args) => {
    const query = compiled.get(queries) ?? build(queries, ...(placeholders as Args)).compile();
    compiled.set(queries, query);
    const parameters = query.parameters.map(bound =>
      typeof bound === 'symbol' ? args[placeholders.indexOf(bound)] : bound
    );
    return (await queries.executeQuery<Row>({ ...query, parameters })).rows;
  };
}
