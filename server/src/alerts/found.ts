import { isOffer } from '@giveaway/core';
import { groupBy } from '../platform/group-by';
import { notify } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import type { Context } from '../platform/context';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { alters, postsUpdated, type PostUpdate } from '../posts/lifecycle';
import { match, readText, titleQuery, type Found } from '../search/matcher';
import { postIsOpen } from '../visibility/posts';
import { queryOf } from './criteria';
import { alertsOf } from './write';

/** A job, since the same step may go on to close the Wanted post. */
const thingsReceived = defineJob({ name: 'alert.thingsReceived', step: inTransaction(askToClose) });

async function askToClose(tx: Tx, { postIds }: { postIds: string[] }): Promise<void> {
  const pairs = await tx.db
    .selectFrom('posts as thing')
    .innerJoin('posts', 'posts.ownerId', 'thing.reservedForId')
    .select(['thing.id as refId', 'thing.title', 'thing.description'])
    .select(['posts.id as postId', 'posts.ownerId as userId', 'posts.title as wish'])
    .where('thing.id', 'in', postIds)
    .where(row => row.and({ 'thing.status': 'done', 'posts.type': 'wanted' }))
    .where(postIsOpen(tx.now()))
    .execute();
  for (const things of groupBy(pairs, pair => pair.postId)) {
    const [{ postId, userId, wish }] = things;
    const alerts = await alertsOf(tx, userId);
    const own = alerts.find(alert => alert.postId === postId && (alert.title || alert.keywords));
    const query = own ? queryOf(own) : titleQuery(wish);
    const refId = things.find(thing =>
      isIt(match(query, readText(thing.title, thing.description))),
    )?.refId;
    const onceKey = `wantedFound:${postId}:${refId}`;
    if (refId) await notify(tx, { userId, kind: 'wantedFound', postId, refId, onceKey });
  }
}

/** Whoever collected it in another size or colour has made do with that; an accessory is not it. */
function isIt(found: Found | null): boolean {
  return (
    !!found && (!found.reason || ['size', 'different', 'unstated'].includes(found.reason.kind))
  );
}

async function followHandovers(updates: PostUpdate[], tx: Tx): Promise<void> {
  const offers = updates.filter(alters(['status'])).filter(({ after }) => isOffer(after.type));
  const postIds = offers.flatMap(({ after }) =>
    after.status === 'done' && after.reservedForId ? after.id : [],
  );
  if (postIds.length > 0) await tx.enqueue(thingsReceived, { postIds });
  const undoneIds = offers.flatMap(({ before, after }) =>
    before.status === 'done' && after.status !== 'deleted' ? after.id : [],
  );
  await takeBack(tx, { refId: undoneIds, kind: 'wantedFound' });
}

/** Whoever is handed a thing that they asked for is asked to close their Wanted post. */
export function askSeekersToClose(ctx: Context): void {
  ctx.events.on(postsUpdated, followHandovers);
  ctx.jobs.register(thingsReceived);
}
