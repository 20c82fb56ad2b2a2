import { DAY_MS, LIMITS } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import { shifted, type When } from '../platform/clock';
import type { Who } from '../visibility/people';

/**
 * For queries on "conversations": whether the viewer has yet to rate the partner for its post, or
 * can still change that rating. It follows `ratingChance`, for a whole list at once.
 */
export function ratingStateFor(viewerId: Who, now: When): RawBuilder<'due' | 'editable' | null> {
  const people = sql`(conversations."ownerId", conversations."visitorId")`;
  return sql`(select case
      when ratings.seq is null then 'due'
      when ratings."rateeId" in ${people}
        and ratings."createdAt" > ${shifted(now, -LIMITS.ratingEditDays * DAY_MS)} then 'editable' end
    from handovers left join ratings on ratings."raterId" = handovers."userId"
      and (ratings."postId" = handovers."postId"
        or (ratings."rateeId" = handovers."partnerId" and ratings."visitAt" = handovers."visitAt"))
    where handovers."userId" = ${viewerId} and handovers."postId" = conversations."postId"
      and handovers."partnerId" in ${people}
    order by ratings."postId" = handovers."postId" desc, ratings.seq limit 1)`;
}
