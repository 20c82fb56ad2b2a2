import { appPath, HANDOVER_LIMITS, STEP_KINDS, type Locale } from '@giveaway/core';
import { pickupCalendar } from '@giveaway/core/calendar';
import { sql } from 'kysely';
import type { Context } from '../platform/context';
import type { When } from '../platform/clock';
import { isoTime } from '../platform/records';
import { personVisibleTo, type Condition } from '../visibility/people';
import { postVisibleTo } from '../visibility/posts';

export interface CalendarFile {
  content: string;
  isCancelled: boolean;
}

/** Someone's step on a pickup. It has no actor once their account is suspended or deleted. */
interface Step {
  actorId: string | null;
  createdAt: number;
}

const stepKinds = sql.join(STEP_KINDS.map(kind => sql.lit(kind)));

/** For queries on "notifications": unseen, or a step that outdates an entry which its reader was mailed. */
export const needsMail = (now: When): Condition => sql`(notifications."seenAt" is null
  or (notifications.kind in (${stepKinds}) and exists (select 1 from notifications as mailed
    join messages on messages."conversationId" = mailed."conversationId"
    where mailed."userId" = notifications."userId" and mailed.kind in (${stepKinds})
      and mailed."actorId" = coalesce(notifications."actorId", mailed."actorId")
      and mailed."mailKey" <> coalesce(notifications."mailKey", '')
      and messages."createdAt" <= mailed."createdAt" and messages."pickupAt" > ${now})))`;

/** A file for each of the reader's pickups that these steps may have changed, as it stands now. */
export async function calendarFiles(
  ctx: Context,
  reader: { id: string; locale: Locale },
  steps: Step[],
): Promise<CalendarFile[]> {
  if (steps.length === 0) return [];
  const partnerId = sql<string>`case when "giverId" = ${reader.id} then "collectorId" else "giverId" end`;
  const actorIds = [...new Set(steps.map(step => step.actorId))];
  const pickups = await ctx.db
    .selectFrom('pickups')
    .leftJoin('users', join =>
      join.on('users.id', '=', partnerId).on(personVisibleTo(partnerId, reader.id)),
    )
    .selectAll('pickups')
    .select('displayName')
    .$narrowType<{ calendarAt: number }>()
    .where(row => row.or({ giverId: reader.id, collectorId: reader.id }))
    .where(row =>
      row.or(actorIds.map(id => (id ? row(partnerId, '=', id) : row('users.id', 'is', null)))),
    )
    .where('changedAt', '>=', Math.min(...steps.map(step => step.createdAt)))
    .where('calendarAt', 'is not', null)
    .where('pickups.status', '<>', 'collected')
    .orderBy('changedAt', 'desc')
    .limit(HANDOVER_LIMITS.thingsPerStep)
    .execute();
  if (pickups.length === 0) return [];
  const things = await ctx.db
    .selectFrom('pickupThings')
    .innerJoin('posts', 'posts.id', 'pickupThings.postId')
    .select(['pickupId', 'title'])
    .where(
      'pickupId',
      'in',
      pickups.map(pickup => pickup.id),
    )
    .where('reserved', '=', 1)
    .where(postVisibleTo(reader.id, ctx.now()))
    .orderBy('posts.seq')
    .execute();

  return pickups.map(({ id, calendarId, calendarAt, pickupAt, status, displayName }) => {
    const isCancelled = status === 'off' || pickupAt === null;
    const content = pickupCalendar({
      calendarId,
      isCancelled,
      titles: things.filter(thing => thing.pickupId === id).map(thing => thing.title),
      personName: displayName ?? '',
      pickupAt: isoTime(calendarAt),
      url: ctx.publicUrl + appPath('pickups'),
      locale: reader.locale,
      now: ctx.now(),
    });
    return { content, isCancelled };
  });
}
