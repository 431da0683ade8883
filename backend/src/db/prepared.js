class Slot {
  constructor(name) {
    this.name = name;
  }
}

const SLOTS = new Proxy({}, { get: (_, name) => new Slot(name) });

/**
 * A query that is built and compiled once, since doing so costs more than a simple query takes to run.
 * `build(db, values)` may only bind its values, not look at them. Gives `run(db, values)`, which resolves to the rows.
 */
export function prepared(build) {
  const byDatabase = new WeakMap();
  return async (db, values) => {
    const { adapter } = db.getExecutor();
    if (!byDatabase.has(adapter)) byDatabase.set(adapter, build(db, SLOTS).compile());
    const query = byDatabase.get(adapter);
    const parameters = query.parameters.map((value) =>
      value instanceof Slot ? values[value.name] : value,
    );
    return (await db.executeQuery({ ...query, parameters })).rows;
  };
}
