import type { Bounds, Category, PostType } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import type { Connection } from './database';

export type CellColumn = 'smallCell' | 'mediumCell' | 'largeCell';

export interface CellScan {
  column: CellColumn;
  cells: number[];
  /** Only posts with a smaller `seq`. */
  before: number;
  count: number;
  type?: PostType;
  category?: Category;
  /** Posts outside it are read, but not counted. */
  box: Bounds;
}

export interface LocatedPost {
  seq: number;
  lat: number;
  lng: number;
}

const inBox = ({ south, west, north, east }: Bounds): RawBuilder<unknown> =>
  sql`and "approxLat" between ${south} and ${north} 
    and ("approxLng" >= ${west} ${west > east ? sql`or` : sql`and`} "approxLng" <= ${east})`;

/** The newest listed posts in some cells, from the index alone, which is read until `count` fit. */
export async function newestInCells(
  { db, engine }: Connection,
  scan: CellScan,
): Promise<LocatedPost[]> {
  const columns = sql`seq, "approxLat" as lat, "approxLng" as lng`;
  const cell = sql.ref(scan.column);
  const index = scan.type && scan.category && scan.column === 'mediumCell' ? 'kind' : scan.column;
  const rest = sql`and listed = 1 and seq < ${scan.before}
    ${scan.type ? sql`and type = ${scan.type}` : sql``}
    ${scan.category ? sql`and category = ${scan.category}` : sql``}
    ${inBox(scan.box)}`;

  // SQLite stops reading a cell once its posts are too old to make the page. PostgreSQL needs a
  // limit per cell, and "cell, seq" as the order, or it walks the whole primary key in the country.
  const query =
    engine === 'sqlite'
      ? sql<LocatedPost>`select ${columns} from posts indexed by ${sql.id(`posts_${index}`)}
          where ${cell} in (select value from json_each(${JSON.stringify(scan.cells)})) ${rest}
          order by seq desc limit ${sql.lit(scan.count)}`
      : sql<LocatedPost>`select newest.* from unnest(${scan.cells}::bigint[]) as wanted(cell),
          lateral (select ${columns} from posts where ${cell} between wanted.cell and wanted.cell ${rest}
            order by ${cell}, seq desc limit ${sql.lit(scan.count)}) as newest
          order by seq desc limit ${sql.lit(scan.count)}`;
  return (await query.execute(db)).rows;
}
