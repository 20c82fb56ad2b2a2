import { sql, type RawBuilder } from 'kysely';
import type { Engine } from './columns';
import type { Connection, Db } from './database';
import { numbersIn, numbersOf } from './index-tables';
import { isAmong } from './lists';

/** A few milliseconds' worth, and more than one post can have. */
const MOST_ENTRIES = 30_000;

/** The search index has one list of posts for each term and cell. */
interface TermLists {
  terms: number[];
  cells: number[];
}

/** The `seq` of the lists' entries that `part` picks from each. */
function entriesOf(
  engine: Engine,
  { terms, cells }: TermLists,
  part: RawBuilder<unknown>,
): RawBuilder<unknown> {
  // As in `newestInCells`, SQLite reads list by list of its own accord and PostgreSQL has to be told.
  return engine === 'sqlite'
    ? sql`select seq from "postTerms"
        where ${isAmong(engine, sql`term`, terms)} and ${isAmong(engine, sql`cell`, cells)} and ${part}`
    : sql`select seq
        from unnest(${terms}::bigint[]) as asked(term), unnest(${cells}::bigint[]) as near(cell),
        lateral (select seq from "postTerms" where term = asked.term and cell = near.cell
          and ${part} offset 0) as list`;
}

async function fetchAll(db: Db, entries: RawBuilder<unknown>): Promise<number[]> {
  const query = sql<{
    seqs: string | null;
  }>`select ${numbersOf('seq')} as seqs from (${entries}) as entries`;
  return numbersIn((await query.execute(db)).rows[0]?.seqs);
}

/** The `seq` of the newest posts on the lists, in no order and once per term, at a cost that `count` bounds. */
export function newestWithTerms(
  { db, engine }: Connection,
  lists: TermLists,
  before: number,
  count: number,
): Promise<number[]> {
  const newest = sql`order by seq desc limit ${sql.lit(count)}`;
  const entries = entriesOf(engine, lists, sql`seq < ${before} ${newest}`);
  return fetchAll(db, engine === 'sqlite' ? entries : sql`${entries} ${newest}`);
}

/** The `seq` of the posts on the lists from `from` to `to`, as above, or null if they are too many. */
export async function postsWithTerms(
  { db, engine }: Connection,
  lists: TermLists,
  from: number,
  to: number,
): Promise<number[] | null> {
  const entries = entriesOf(engine, lists, sql`seq between ${from} and ${to}`);
  const found = await fetchAll(db, sql`${entries} limit ${sql.lit(MOST_ENTRIES + 1)}`);
  return found.length > MOST_ENTRIES ? null : found;
}
