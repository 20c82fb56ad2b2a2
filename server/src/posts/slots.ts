import { ApiError, LIMITS } from '@giveaway/core';
import { sql } from 'kysely';
import { nextPostSeq } from '../db/next-post-seq';
import type { PostRow } from '../db/tables/posts';
import { notify } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import type { Tx } from '../platform/transaction';
import type { Condition } from '../visibility/people';
import { inAudience } from '../visibility/posts';
import {
  changePost,
  freeSlots,
  isInAudience,
  POST_LIFE_MS,
  updatesAmong,
  type PostChange,
} from './lifecycle';
import { IN_LINE_ORDER, postIsWaiting, postTakesSlot } from './queries';

/** Nothing goes out while its owner is suspended or its group is hidden. */
const postMayGoOut: Condition = sql`(${postIsWaiting} and ${inAudience(sql.ref('posts.ownerId'))})`;

/** It goes to the top of the feed, and every listener meets it as a post that was just published. */
async function publishWaiting(tx: Tx, post: PostRow): Promise<void> {
  const now = tx.now();
  await changePost(tx, post, {
    seq: nextPostSeq(tx.engine),
    status: 'active',
    chooseAt: post.chooseAt !== null && post.chooseAt > now ? post.chooseAt : null,
    createdAt: now,
    editedAt: now,
    expiresAt: now + POST_LIFE_MS,
  });
  await notify(tx, { userId: post.ownerId, kind: 'published', postId: post.id });
}

/** Gives the owner's free slots to their waiting posts, and says how many are left over. */
export async function fillSlots(tx: Tx, ownerId: string): Promise<number> {
  const free = await freeSlots(tx, ownerId);
  if (free <= 0) return 0;
  const next = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where('ownerId', '=', ownerId)
    .where(postMayGoOut)
    .orderBy(IN_LINE_ORDER)
    .limit(free)
    .execute();
  for (const post of next) {
    if (post.status === 'waiting') await publishWaiting(tx, post);
    else await changePost(tx, post, { expiresAt: tx.now() + (post.lifeLeft ?? POST_LIFE_MS) });
  }
  return free - next.length;
}

export async function followSlots(changes: PostChange[], tx: Tx): Promise<void> {
  const updates = updatesAmong(changes);
  const outOfLine = updates.filter(
    ({ before, after }) => before.waitingSince && !after.waitingSince,
  );
  await takeBack(tx, { postId: outOfLine.map(({ after }) => after.id), kind: 'parked' });
  const unlisted = updates.filter(({ before, after }) => before.listed && !after.listed);
  for (const ownerId of new Set(unlisted.map(({ after }) => after.ownerId)))
    await fillSlots(tx, ownerId);
}

/** Fills one owner's slots that came free while nothing could go out, and says if there was one. */
export async function fillIdleSlots(tx: Tx): Promise<boolean> {
  const owner = await tx.db
    .selectFrom(db =>
      db.selectFrom('posts').select('ownerId').distinct().where(postMayGoOut).as('line'),
    )
    .select('ownerId')
    .where(
      sql<boolean>`(select count(*) from posts where posts."ownerId" = line."ownerId"
        and ${postTakesSlot(tx.now())}) < ${LIMITS.activePosts}`,
    )
    .limit(1)
    .executeTakeFirst();
  if (owner) await fillSlots(tx, owner.ownerId);
  return owner !== undefined;
}

/** Whether a new post has to wait. It is refused if it may not, or if the line is full. */
export async function mustWait(tx: Tx, ownerId: string, mayWait = false): Promise<boolean> {
  if ((await fillSlots(tx, ownerId)) > 0) return false;
  if (!mayWait) throw new ApiError('post_limit');
  const { waiting } = await tx.db
    .selectFrom('posts')
    .select(post => post.fn.countAll<number>().as('waiting'))
    .where('ownerId', '=', ownerId)
    .where('status', '=', 'waiting')
    .executeTakeFirstOrThrow();
  if (waiting >= LIMITS.waitingPosts) throw new ApiError('waiting_limit');
  return true;
}

export async function renewPost(tx: Tx, post: PostRow): Promise<PostRow> {
  if (post.status !== 'active') throw new ApiError('wrong_state');
  if (!(await isInAudience(tx, post))) throw new ApiError('not_a_member');
  if (!post.listed || post.expiresAt <= tx.now()) await mustWait(tx, post.ownerId);
  return changePost(tx, post, { expiresAt: tx.now() + POST_LIFE_MS });
}
