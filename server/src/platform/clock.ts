import { MINUTE_MS } from '@giveaway/core';
import { sql, type Expression, type RawBuilder } from 'kysely';

/** Servers' clocks differ a little. A time stamp further ahead than this came from a wrong one. */
export const CLOCK_SLACK_MS = 5 * MINUTE_MS;

/** A time, or the blank that stands for it in a prepared query. */
export type When = number | Expression<number>;

export function shifted(time: When, byMs: number): When {
  return typeof time === 'number' ? time + byMs : sql`(cast(${time} as bigint) + ${sql.lit(byMs)})`;
}

/** Stamped within the last `windowMs`. What a wrong clock stamped would count for as long as it was ahead. */
export function isRecent(column: string, now: When, windowMs: number): RawBuilder<boolean> {
  const stamp = sql.ref(column);
  return sql`(${stamp} > ${shifted(now, -windowMs)} and ${stamp} <= ${shifted(now, CLOCK_SLACK_MS)})`;
}
