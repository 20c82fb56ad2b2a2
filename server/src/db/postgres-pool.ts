import { randomUUID } from 'node:crypto';
import type { PostgresPool, PostgresPoolClient } from 'kysely';
import { LRUCache } from 'lru-cache';
import pg from 'pg';

/** Each takes memory in every connection. */
const MOST_KEPT_PLANS = 300;
const USES_BEFORE_KEEPING = 10;
/** A newer command has migrated the database, and `*` has come to mean more. */
export const PLAN_OUTDATED = '0A000';

/** PostgreSQL keeps the plan of a statement that has a name, and planning often outlasts running. */
class StatementNames {
  private readonly names = new Map<string, string>();
  private readonly uses = new LRUCache<string, number>({ max: MOST_KEPT_PLANS });

  of(text: string, values: unknown[]): string | undefined {
    if (values.length > 0 && !this.names.has(text) && this.names.size < MOST_KEPT_PLANS) {
      const uses = (this.uses.get(text) ?? 0) + 1;
      if (uses < USES_BEFORE_KEEPING) this.uses.set(text, uses);
      else this.names.set(text, randomUUID());
    }
    return this.names.get(text);
  }

  forget(): void {
    this.names.clear();
  }
}

/** A connection that falls silent, as in a failover, would otherwise be waited on for hours. */
export function queryWithin(
  deadlineMs: number | undefined,
  client: pg.Client,
  query: pg.QueryConfig,
): Promise<pg.QueryResult> {
  if (deadlineMs === undefined) return client.query(query);
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => {
      reject(Object.assign(new Error('The database did not answer'), { code: 'ETIMEDOUT' }));
      void client.end();
    }, deadlineMs);
    client
      .query(query)
      .then(resolve, reject)
      .finally(() => clearTimeout(timer));
  });
}

/** Kysely's view of the pool, in which busy statements are planned once and all have a deadline. */
export function poolForKysely(pool: pg.Pool, deadlineMs: () => number | undefined): PostgresPool {
  const names = new StatementNames();
  return {
    end: () => pool.end(),
    async connect() {
      const client = (await pool.connect()) as pg.PoolClient & pg.Client;
      const query = (text: string, values: unknown[]): unknown => {
        const ask = (): Promise<unknown> =>
          queryWithin(deadlineMs(), client, { name: names.of(text, values), text, values });
        return ask().catch((error: pg.DatabaseError) => {
          if (error.code !== PLAN_OUTDATED) throw error;
          names.forget();
          // A transaction is over by now, and runs again as after a conflict.
          return ask().catch(() => Promise.reject(error));
        });
      };
      return { query, release: client.release } as unknown as PostgresPoolClient;
    },
  };
}
