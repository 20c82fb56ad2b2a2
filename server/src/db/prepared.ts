import { sql, type CompiledQuery, type RawBuilder } from 'kysely';
import type { Engine } from './columns';
import type { Connection, Db } from './database';
import { asParameter } from './lists';

/** Stand-ins for the values that each run of a prepared query brings. */
export type Blanks<Values> = { [Name in keyof Values]: RawBuilder<Values[Name]> };

class Blank {
  constructor(readonly name: string) {}
}

const blanks = new Proxy({}, { get: (_, name: string) => sql.val(new Blank(name)) });

/** For the busiest queries, which take longer to build than to run. They are built once. */
export function prepared<Values, Row>(
  build: (on: Connection, values: Blanks<Values>) => { compile(db: Db): CompiledQuery<Row> },
): (on: Connection, values: Values) => Promise<Row[]> {
  const built: Partial<Record<Engine, CompiledQuery<Row>>> = {};
  return async ({ db, engine }, values) => {
    const query = (built[engine] ??= build({ db, engine }, blanks as Blanks<Values>).compile(db));
    const parameters = query.parameters.map(value =>
      value instanceof Blank ? asParameter(engine, values[value.name as keyof Values]) : value,
    );
    return (await db.executeQuery<Row>({ ...query, parameters })).rows;
  };
}
