import { randomUUID } from 'node:crypto';
import {
  ApiError,
  DAY_MS,
  LIMITS,
  type Rating,
  type RatingChance,
  type Received,
} from '@giveaway/core';
import { loadPeople } from '../accounts/person';
import type { RatingRow } from '../db/tables/handover';
import type { PostRow } from '../db/tables/posts';
import { notify, notifyTogether } from '../notifications/notify';
import { markSeen } from '../notifications/seen';
import { takeBack } from '../notifications/take-back';
import { isoTime, isRepeat } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { idsOf, visiblePost } from '../posts/queries';
import {
  bothSidesOf,
  forgetHandovers,
  handoversOf,
  loadThings,
  titlesOf,
  visitStart,
  type Visit,
} from './visits';

function toRating({ id, postId, raterId, rateeId, stars, comment, createdAt }: RatingRow): Rating {
  return { id, postId, raterId, rateeId, stars, comment, createdAt: isoTime(createdAt) };
}

export function isEditable({ createdAt }: Pick<RatingRow, 'createdAt'>, now: number): boolean {
  return now < createdAt + LIMITS.ratingEditDays * DAY_MS;
}

export function visitOf({ raterId, rateeId, visitAt }: RatingRow): Visit {
  return { userId: raterId, partnerId: rateeId, visitAt };
}

/** The visit's rating, unless the post has one of its own: nobody rates a post twice. */
function ratingFor({ db }: Scope, visit: Visit, postId: string): Promise<RatingRow | undefined> {
  const { userId, partnerId, visitAt } = visit;
  return db
    .selectFrom('ratings')
    .selectAll()
    .where('raterId', '=', userId)
    .where(row => row.or([row('postId', '=', postId), row.and({ rateeId: partnerId, visitAt })]))
    .orderBy(row => row('postId', '=', postId), 'desc')
    .orderBy('seq')
    .executeTakeFirst();
}

/** Asks once for each visit, and only where a rating would be taken. */
export async function askForRating(tx: Tx, visit: Visit, postIds: string[]): Promise<void> {
  const [firstId] = postIds;
  if (!firstId || (await ratingFor(tx, visit, firstId))) return;
  const { userId, partnerId: actorId, visitAt } = visit;
  const prompt = { userId, actorId, kind: 'rate', onceKey: `rate:${actorId}:${visitAt}` } as const;
  if (await notify(tx, { ...prompt, postId: firstId, alsoPostIds: postIds })) return;
  for (const postId of postIds) await notifyTogether(tx, { ...prompt, postId });
}

/** Counts a handover, swap or returned loan for both sides, and asks those who can still rate. */
export async function allowRatings(
  tx: Tx,
  posts: [PostRow, ...PostRow[]],
  counterpartId: string,
): Promise<void> {
  const [{ ownerId }] = posts;
  const postIds = idsOf(posts);
  const people = { userId: ownerId, partnerId: counterpartId };
  const sides = bothSidesOf({ ...people, visitAt: await visitStart(tx, postIds, people) });
  // A thing lent to the same person again counts once, and makes them the latest partner.
  await forgetHandovers(tx, people, postIds);
  const rows = postIds.flatMap(postId =>
    sides.map(side => ({ ...side, postId, createdAt: tx.now() })),
  );
  await tx.db.insertInto('handovers').values(rows).execute();
  for (const side of sides) await askForRating(tx, side, postIds);
}

type Chance = RatingChance & { visit: Visit };

/** An earned rating outlives the post's deletion and a block, so this ignores visibility. */
export async function ratingChance(
  scope: Scope,
  raterId: string,
  postId: string,
  partnerId?: string,
): Promise<Chance | null> {
  const [latest] = await handoversOf(scope, { userId: raterId, postId, partnerId });
  if (!latest) return null;
  const rating = await ratingFor(scope, latest, postId);
  const visit = rating ? visitOf(rating) : latest;
  const ratee = (await loadPeople(scope, [visit.partnerId]))(visit.partnerId);
  if (ratee.deleted) return null;
  return {
    postId,
    visit,
    ratee,
    things: titlesOf((await loadThings(scope, [visit]))(visit)),
    rating: rating ? toRating(rating) : null,
    editable: !rating || isEditable(rating, scope.now()),
  };
}

export async function earnedChance(
  scope: Scope,
  raterId: string,
  postId: string,
  rateeId?: string,
): Promise<Chance> {
  const chance = await ratingChance(scope, raterId, postId, rateeId);
  if (chance && rateeId && chance.ratee.id !== rateeId) throw new ApiError('rated_another');
  if (chance) return chance;
  const { status, ownerId, reservedForId } = await visiblePost(scope, raterId, postId);
  const isInvolved = raterId === ownerId || raterId === reservedForId;
  if (!isInvolved) throw new ApiError('forbidden');
  throw new ApiError(status === 'done' ? 'wrong_state' : 'rating_too_early');
}

async function unusedId(tx: Tx, raterId: string, id: string = randomUUID()): Promise<string> {
  const earlier = await tx.db
    .selectFrom('ratings')
    .select('raterId')
    .where('id', '=', id)
    .executeTakeFirst();
  return isRepeat(earlier?.raterId, raterId) ? randomUUID() : id;
}

/** The post's one rating is given, so other borrowers can be rated only for their other things. */
async function dropOtherPrompts(
  tx: Tx,
  { userId, partnerId }: Visit,
  postId: string,
): Promise<void> {
  for (const other of await handoversOf(tx, { userId, postId })) {
    if (other.partnerId === partnerId) continue;
    await takeBack(tx, { userId, postId, kind: 'rate', actorId: other.partnerId });
    const things = idsOf((await loadThings(tx, [other]))(other));
    await askForRating(
      tx,
      other,
      things.filter(id => id !== postId),
    );
  }
}

export async function rate(
  tx: Tx,
  raterId: string,
  postId: string,
  body: Received<'rate', 'body'>,
): Promise<Rating> {
  const {
    ratee,
    visit,
    rating: earlier,
    editable,
  } = await earnedChance(tx, raterId, postId, body.rateeId);
  if (!editable) throw new ApiError('rating_locked');
  const verdict = { stars: body.stars, comment: body.comment || null };
  const about = { raterId, rateeId: ratee.id, visitAt: visit.visitAt };
  const id = await unusedId(tx, raterId, body.id);
  const row = await tx.db
    .insertInto('ratings')
    .values({ ...verdict, ...about, id, postId: earlier?.postId ?? postId, createdAt: tx.now() })
    .onConflict(conflict => conflict.columns(['raterId', 'postId']).doUpdateSet(verdict))
    .returningAll()
    .executeTakeFirstOrThrow();
  await tx.db
    .updateTable('users')
    .set(user => ({
      ratingSum: user('ratingSum', '+', body.stars - (earlier?.stars ?? 0)),
      ratingCount: user('ratingCount', '+', earlier ? 0 : 1),
    }))
    .where('id', '=', ratee.id)
    .execute();
  if (earlier) return toRating(row);
  const alsoPostIds = (await loadThings(tx, [visit]))(visit).map(thing => thing.id);
  for (const thingId of alsoPostIds) await markSeen(tx, raterId, { kind: 'rate', postId: thingId });
  await dropOtherPrompts(tx, visit, postId);
  await notify(tx, { userId: ratee.id, kind: 'rated', actorId: raterId, postId, alsoPostIds });
  return toRating(row);
}
