import { TZDate } from '@date-fns/tz';
import type { Point, Received } from '@giveaway/core';
import { sql } from 'kysely';
import { countHandoversSince } from '../handover/figures';
import type { Scope } from '../platform/transaction';

/** The month is the one on the moderator's own calendar. */
export async function countTown(
  scope: Scope,
  home: Point,
): Promise<Received<'townFigures', 'response'>> {
  const zone = scope.timeZoneAt(home);
  const today = new TZDate(scope.now(), zone);
  const monthStart = new TZDate(today.getFullYear(), today.getMonth(), 1, zone).getTime();
  const { members } = await scope.db
    .selectFrom('users')
    .select(user => user.fn.countAll<number>().as('members'))
    .where('status', '=', 'active')
    .where('safetyAckAt', 'is not', null)
    .executeTakeFirstOrThrow();
  const { openPosts } = await scope.db
    .selectFrom('posts')
    .select(post => post.fn.countAll<number>().as('openPosts'))
    // Written out, so that the count needs only the index of listed posts.
    .where('listed', '=', sql.lit(1))
    .where('expiresAt', '>', scope.now())
    .executeTakeFirstOrThrow();
  return { members, openPosts, handovers: await countHandoversSince(scope, monthStart) };
}
