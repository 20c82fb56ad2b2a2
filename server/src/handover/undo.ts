import { DAY_MS } from '@giveaway/core';
import { sql } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import { takeBack } from '../notifications/take-back';
import { groupBy } from '../platform/group-by';
import { found } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf } from '../posts/queries';
import { mayGoTo } from '../visibility/posts';
import { tellInChats } from './line';
import { askForRating } from './ratings';
import { release, resume } from './reservations';
import type { Several } from './several';
import { bothSidesOf, forgetHandovers, loadThings, type Visit } from './visits';

/** A rating from earlier in the same visit was about other things, and stays true. */
const isRated = sql`exists (select 1 from ratings
  where "raterId" in (handovers."userId", "partnerId") and "rateeId" in (handovers."userId", "partnerId")
    and ratings."visitAt" = handovers."visitAt" and ratings."createdAt" >= handovers."createdAt")`;

/** How these posts were closed: by a handover or, within the last day, as gone elsewhere. */
function closingsOf(scope: Scope, posts: PostRow[]) {
  return scope.db
    .selectFrom('posts')
    .innerJoin('closings', 'closings.postId', 'posts.id')
    .leftJoin('handovers', join =>
      join
        .onRef('handovers.userId', '=', 'posts.ownerId')
        .onRef('handovers.postId', '=', 'posts.id')
        .onRef('handovers.partnerId', '=', 'posts.reservedForId'),
    )
    .selectAll('closings')
    .select(['partnerId', 'visitAt'])
    .select([isRated.as('rated'), mayGoTo(sql.ref('closings.heldForId')).as('stillHeld')])
    .where('posts.id', 'in', idsOf(posts))
    .where('posts.status', '=', 'done')
    .where(row => row('partnerId', 'is not', null).or('closedAt', '>', scope.now() - DAY_MS))
    .execute();
}

export async function mayUndo(scope: Scope, post: PostRow): Promise<boolean> {
  return post.status === 'done' && (await closingsOf(scope, [post])).some(one => !one.rated);
}

/** Both sides are asked anew, for a rating of whatever is left of the visit. */
async function shortenVisit(tx: Tx, visit: Visit, undoneIds: string[]): Promise<void> {
  const { userId, partnerId } = visit;
  await forgetHandovers(tx, visit, undoneIds);
  const left = idsOf((await loadThings(tx, [visit]))(visit));
  const postId = [...undoneIds, ...left];
  await takeBack(tx, { userId: [userId, partnerId], kind: 'rate', postId });
  for (const side of bothSidesOf(visit)) await askForRating(tx, side, left);
}

export async function undoHandovers(tx: Tx, things: Several): Promise<void> {
  const closings = await closingsOf(tx, things.posts);
  const closingOf = ({ id }: PostRow) => found(closings.find(({ postId }) => postId === id));
  things.check(post => closings.some(({ postId }) => postId === post.id), 'wrong_state');
  things.check(post => !closingOf(post).rated, 'already_rated');
  await tx.db.deleteFrom('closings').where('postId', 'in', idsOf(things.posts)).execute();

  const handoverOf = (post: PostRow) => {
    const { partnerId, visitAt, heldForId } = closingOf(post);
    return { partnerId, visitAt, wasTheirs: heldForId === partnerId };
  };
  for (const posts of groupBy(things.posts, handoverOf)) {
    const { partnerId, visitAt, wasTheirs } = handoverOf(posts[0]);
    if (!partnerId || !visitAt) continue;
    await shortenVisit(tx, { userId: posts[0].ownerId, partnerId, visitAt }, idsOf(posts));
    // Their pickup is on again, which their calendar has to hear of.
    const notifyAs = wasTheirs ? 'reservedForYou' : undefined;
    const notice = { code: 'handoverUndone', recipientId: partnerId, notifyAs } as const;
    await tellInChats(tx, posts, partnerId, notice);
  }
  const held = things.posts.filter(post => closingOf(post).stillHeld);
  const reservationOf = (post: PostRow) =>
    [found(closingOf(post).heldForId), closingOf(post).heldForTime] as const;
  for (const posts of groupBy(held, reservationOf))
    await resume(tx, posts, ...reservationOf(posts[0]));
  await release(
    tx,
    things.posts.filter(post => !held.includes(post)),
  );
}
