import { TZDate } from '@date-fns/tz';
import { HOUR_MS } from '@giveaway/core';
import type { PostRow } from '../db/tables/posts';
import { exactPointOf } from '../location/post-place';
import { isoTime } from '../platform/records';
import type { Scope } from '../platform/transaction';

/** The asker may be in another time zone, so a first day is past only once it is over everywhere. */
export function earliestToday(now: number): string {
  return isoTime(now - 12 * HOUR_MS).slice(0, 10);
}

/** Midnight after the day, where the post is. */
export function endOfDay(scope: Scope, day: string, post: PostRow): number {
  const [year = 0, month = 1, date = 1] = day.split('-').map(Number);
  return new TZDate(year, month - 1, date + 1, scope.timeZoneAt(exactPointOf(post))).getTime();
}
