import { mapValues } from 'es-toolkit/object/mapValues';
import type { Compilable, CompiledQuery, Kysely } from 'kysely';
import type { Connection } from './database';
import type { Tables } from './tables';

/** Starts the name that stands in for a value while its query is built. */
const MARK = '\0';

interface Plan {
  sql: string;
  /** Each parameter is one of the values, by name, or was written into the query. */
  slots: { name: string | false; fixed: unknown }[];
}

function planOf({ sql, parameters }: CompiledQuery): Plan {
  const slots = parameters.map(fixed => ({
    name: typeof fixed === 'string' && fixed[0] === MARK && fixed.slice(1),
    fixed,
  }));
  return { sql, slots };
}

/**
 * Builds and compiles a query once, for the queries of every send or sync. Elsewhere it gains too little.
 * Every call must give the same keys. `build` must pass their values straight to the query, and not branch or compute on them.
 */
export function prepared<Values extends object, Row>(
  build: (db: Kysely<Tables>, values: Values) => Compilable<Row>,
): (connection: Connection, values: Values) => Promise<Row[]> {
  const compiled: Partial<Record<Connection['dialect'], Plan>> = {};
  return async (connection, values) => {
    const { db, dialect } = connection;
    compiled[dialect] ??= planOf(
      build(
        db,
        mapValues(values, (_value, name) => MARK + String(name)) as Values,
      ).compile(),
    );
    const { sql, slots } = compiled[dialect];
    return connection.execute<Row>(
      sql,
      slots.map(({ name, fixed }) =>
        name ? values[name as keyof Values] : fixed,
      ),
    );
  };
}
