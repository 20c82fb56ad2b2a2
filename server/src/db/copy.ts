import { sql, type Kysely } from 'kysely';
import type { Engine } from './columns';
import type { Db, Tables } from './database';

export interface Side {
  db: Db;
  engine: Engine;
}

type Row = Record<string, unknown>;
type AnyTables = Kysely<Record<string, Row>>;

/** With the widest table, a batch stays below both engines' limit on parameters. */
const BATCH_ROWS = 800;

/** The app's tables in the order of their creation, in which each follows those that it points to. */
async function tablesInOrder(sqlite: Db): Promise<(keyof Tables)[]> {
  const { rows } = await sql<{ name: keyof Tables }>`select name from sqlite_master
    where type = 'table' and name not glob 'sqlite_*' and name not glob 'kysely_*' and name not glob 'backup_*'
    order by rowid`.execute(sqlite);
  return rows.map(row => row.name);
}

async function* batchesOf({ db, engine }: Side, table: keyof Tables): AsyncGenerator<Row[]> {
  if (engine === 'sqlite') {
    const batch: Row[] = [];
    for await (const row of db.selectFrom(table).selectAll().stream()) {
      if (batch.push(row) === BATCH_ROWS) yield batch.splice(0);
    }
    if (batch.length > 0) yield batch;
    return;
  }
  await sql`declare copying no scroll cursor for select * from ${sql.table(table)}`.execute(db);
  for (;;) {
    const { rows } = await sql<Row>`fetch ${sql.lit(BATCH_ROWS)} from copying`.execute(db);
    if (rows.length === 0) break;
    yield rows;
  }
  await sql`close copying`.execute(db);
}

/** PostgreSQL does not move a sequence on when rows bring their own numbers. */
async function continueSequence(db: Db, table: string): Promise<void> {
  await sql`select setval(pg_get_serial_sequence(quote_ident(${table}), 'seq'), max(seq))
    from ${sql.table(table)}`.execute(db);
}

/**
 * Replaces all rows of `to` with those of `from`. Both are inside a transaction, have the same
 * schema, and at least one is SQLite.
 */
export async function copyTables(
  from: Side,
  to: Side,
  onRows: (copied: number) => Promise<void> | void,
): Promise<void> {
  const tables = await tablesInOrder(from.engine === 'sqlite' ? from.db : to.db);
  const target = to.db as unknown as AnyTables;
  if (to.engine === 'postgres') {
    await sql`truncate ${sql.join(tables.map(table => sql.table(table)))}`.execute(target);
  } else {
    for (const table of tables.toReversed()) await target.deleteFrom(table).execute();
  }

  let copied = 0;
  for (const table of tables) {
    let isOrdered = false;
    for await (const rows of batchesOf(from, table)) {
      await target.insertInto(table).values(rows).execute();
      isOrdered = rows.some(row => 'seq' in row);
      await onRows((copied += rows.length));
    }
    if (isOrdered && to.engine === 'postgres') await continueSequence(to.db, table);
  }
  // Until autovacuum came round, the planner would take every table for empty.
  if (to.engine === 'postgres')
    await sql`analyze ${sql.join(tables.map(table => sql.table(table)))}`.execute(target);
}
