import { isOffer } from '@giveaway/core';
import type { ReadingChoices } from '@giveaway/core/words';
import type { PostRow } from '../db/tables/posts';
import { groupBy } from '../platform/group-by';
import { notify } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import type { Context } from '../platform/context';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { alters, postsChanged, updatesAmong, type PostChange } from '../posts/lifecycle';
import { match, readText, type Found, type Text } from '../search/matcher';
import { foundThingsOf, readWanted, wantedQuery } from '../search/wanted';
import { postIsOpen } from '../visibility/posts';
import { choicesOf, queryOf } from './criteria';
import { setFound } from './things';
import { alertsOf } from './write';

/** Jobs, since the same step may go on to close the Wanted post. */
const thingsReceived = defineJob({
  name: 'alert.thingsReceived',
  step: inTransaction(followReceipts),
});
const thingReturned = defineJob({ name: 'alert.thingReturned', step: inTransaction(untick) });

function wantedPostsOf(tx: Tx, ownerId: string): Promise<PostRow[]> {
  return tx.db
    .selectFrom('posts')
    .selectAll()
    .where(row => row.and({ ownerId, type: 'wanted' }))
    .where(postIsOpen(tx.now()))
    .execute();
}

/** Ticks off the things that these offers are, as long as others are left. Returns their names. */
async function tickOffMet(
  tx: Tx,
  wanted: PostRow,
  offers: PostRow[],
  { removed = [] }: ReadingChoices,
): Promise<string | undefined> {
  const open = readWanted(wanted, { removed }).things.filter(thing => !thing.removed);
  const met = open.flatMap(thing => {
    const others = open.flatMap(other => (other === thing ? [] : other.id));
    const query = wantedQuery(wanted, { removed: [...removed, ...others] });
    const offer = offers.find(one => match(query, textOf(one))?.loose === false);
    return offer ? { ...thing, offerId: offer.id } : [];
  });
  if (met.length === 0 || met.length === open.length) return undefined;
  const found = Object.fromEntries(met.map(thing => [thing.id, thing.offerId]));
  await setFound(tx, wanted, { ...foundThingsOf(wanted), ...found });
  return met.map(thing => thing.text).join(', ');
}

async function meetWanted(tx: Tx, wanted: PostRow, received: PostRow[]): Promise<void> {
  const { id: postId, ownerId: userId } = wanted;
  const alerts = await alertsOf(tx, userId);
  const own = alerts.find(alert => alert.postId === postId && (alert.title || alert.keywords));
  const query = own ? queryOf(own) : wantedQuery(wanted);
  const offers = received.filter(offer => isIt(match(query, textOf(offer))));
  const refId = offers[0]?.id;
  if (!refId) return;
  const detail = await tickOffMet(tx, wanted, offers, own?.title ? choicesOf(own) : {});
  const onceKey = `wantedFound:${postId}:${refId}`;
  await notify(tx, { userId, kind: 'wantedFound', postId, refId, detail, onceKey });
}

async function followReceipts(tx: Tx, { postIds }: { postIds: string[] }): Promise<void> {
  const offers = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where('id', 'in', postIds)
    .where('status', '=', 'done')
    .execute();
  for (const received of groupBy(offers, offer => offer.reservedForId)) {
    for (const wanted of await wantedPostsOf(tx, received[0].reservedForId ?? ''))
      await meetWanted(tx, wanted, received);
  }
}

async function untick(tx: Tx, undone: { userId: string; offerId: string }): Promise<void> {
  for (const wanted of await wantedPostsOf(tx, undone.userId)) {
    const found = Object.entries(foundThingsOf(wanted));
    const still = found.filter(([, offerId]) => offerId !== undone.offerId);
    if (still.length < found.length) await setFound(tx, wanted, Object.fromEntries(still));
  }
}

const textOf = (post: PostRow): Text => readText(post.title, post.description);

/** Whoever collected it in another size or colour has made do with that; an accessory is not it. */
function isIt(found: Found | null): boolean {
  return (
    !!found && (!found.reason || ['size', 'different', 'unstated'].includes(found.reason.kind))
  );
}

async function followHandovers(changes: PostChange[], tx: Tx): Promise<void> {
  const offers = updatesAmong(changes)
    .filter(alters(['status']))
    .filter(({ after }) => isOffer(after.type));
  const postIds = offers.flatMap(({ after }) =>
    after.status === 'done' && after.reservedForId ? after.id : [],
  );
  if (postIds.length > 0) await tx.enqueue(thingsReceived, { postIds });
  const undoneIds = offers.flatMap(({ before, after }) =>
    before.status === 'done' && after.status !== 'deleted' ? after.id : [],
  );
  await takeBack(tx, { refId: undoneIds, kind: 'wantedFound' });
  for (const { before, after } of offers) {
    if (undoneIds.includes(after.id) && after.status !== 'hidden' && before.reservedForId)
      await tx.enqueue(thingReturned, { userId: before.reservedForId, offerId: after.id });
  }
}

/** Whoever is handed a thing that they asked for has it ticked off, or is asked to close the post. */
export function followReceivedThings(ctx: Context): void {
  ctx.events.on(postsChanged, followHandovers);
  ctx.jobs.register(thingsReceived, thingReturned);
}
