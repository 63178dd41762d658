import type { Compilable, CompiledQuery, DialectAdapter, Updateable } from 'kysely';

import type { Db } from './store';
import type { Tables } from './tables';

// No real value starts with NUL, since PostgreSQL cannot store one.
const MARK = '\0';
const placeholders = new Proxy({}, { get: (_, name: string) => MARK + name });

export type Precompiled<Values, Row> = (db: Db, values: Values) => Row[] | Promise<Row[]>;

export type Statement = (parameters: unknown[]) => unknown[] | Promise<unknown[]>;

/** Each engine's own way to a prepared statement. Kysely's costs more than the query does. */
export interface PreparingAdapter {
  prepare(sql: string): Statement;
}

function toRunner<Values, Row>(
  query: CompiledQuery<Row>,
  adapter: PreparingAdapter,
): Precompiled<Values, Row> {
  const names = query.parameters.map((parameter) =>
    typeof parameter === 'string' && parameter.startsWith(MARK)
      ? (parameter.slice(1) as keyof Values)
      : null,
  );
  const bind = (values: Values): unknown[] =>
    names.map((name, index) => (name ? values[name] : query.parameters[index]));
  const statement = adapter.prepare(query.sql);
  return (_db, values) => statement(bind(values)) as Row[] | Promise<Row[]>;
}

/**
 * A query for a hot path, built and compiled once per database. `build` sees placeholders in place
 * of the values, so it must not branch on them.
 */
export function precompiled<Values extends object, Row>(
  build: (db: Db, values: Values) => Compilable<Row>,
): Precompiled<Values, Row> {
  const runners = new WeakMap<object, Precompiled<Values, Row>>();
  return (db, values) => {
    const adapter = db.getExecutor().adapter as DialectAdapter & PreparingAdapter;
    let run = runners.get(adapter);
    if (!run) {
      run = toRunner(build(db, placeholders as Values).compile(), adapter);
      runners.set(adapter, run);
    }
    return run(db, values);
  };
}

/** The same, compiled once for each set of given values. `build` may branch on which are given. */
export function precompiledVariants<Values extends object, Row>(
  build: (db: Db, values: Values) => Compilable<Row>,
): Precompiled<Values, Row> {
  const variants = new Map<string, Precompiled<Values, Row>>();
  return (db, values) => {
    const given = Object.keys(values).filter((name) => values[name as keyof Values] !== undefined);
    const key = given.join();
    let variant = variants.get(key);
    if (!variant) {
      const marks = Object.fromEntries(given.map((name) => [name, MARK + name])) as Values;
      variant = precompiled((db) => build(db, marks));
      variants.set(key, variant);
    }
    return variant(db, values);
  };
}

const updaterOf = (table: 'tasks' | 'items'): Precompiled<{ id: string }, unknown> =>
  precompiledVariants((db, { id, ...changes }) =>
    db.updateTable(table).set(changes).where('id', '=', id),
  );
const updaters = { tasks: updaterOf('tasks'), items: updaterOf('items') };

/** Sets the given columns of one row. */
export async function updateRow<Table extends keyof typeof updaters>(
  db: Db,
  table: Table,
  id: string,
  changes: Updateable<Tables[Table]>,
): Promise<void> {
  await updaters[table](db, Object.assign({ id }, changes));
}
