import type { Compilable, CompiledQuery } from 'kysely';
import type { Db } from './store.ts';

const SLOT = '\0';
const slots = new Proxy({}, { get: (_, name) => `${SLOT}${String(name)}` });

/**
 * A query that is built and compiled once, which on a hot path costs more than running it. `build` gets
 * placeholders, so it may pass each value to the query but not compute with it, branch on it or spread it.
 */
export function prepared<Values extends object, Result>(
  build: (db: Db, values: Values) => Compilable<Result>,
): (db: Db, values: Values) => Promise<Result[]> {
  const byEngine = new WeakMap<object, CompiledQuery<Result>>();
  return async (db, values) => {
    const engine = db.getExecutor().adapter;
    let query = byEngine.get(engine);
    if (!query) byEngine.set(engine, (query = build(db, slots as Values).compile()));
    const parameters = query.parameters.map(parameter =>
      typeof parameter === 'string' && parameter.startsWith(SLOT)
        ? values[parameter.slice(1) as keyof Values]
        : parameter,
    );
    return (await db.executeQuery<Result>({ ...query, parameters })).rows;
  };
}
