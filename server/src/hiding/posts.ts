import { HIDING_KINDS, type HidingKind, type PostStatus, type ReportReason } from '@giveaway/core';
import { sql } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import type { ActionRow } from '../db/tables/trust';
import { hide, release, resume } from '../handover/reservations';
import { notify } from '../notifications/notify';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { changePost } from '../posts/lifecycle';
import { postIsOnLoan } from '../visibility/chats';
import { mayGoTo } from '../visibility/posts';
import { logAction, markUndone, standingActions } from './log';

interface Hiding {
  kind: HidingKind;
  actorId: string | null;
  reason?: ReportReason;
}

/** Hides a post, logs that, and tells its owner the reason but not who acted. */
export async function hidePost(tx: Tx, post: PostRow, hiding: Hiding): Promise<ActionRow> {
  const [earlier] = await standingActions(tx, post.id, HIDING_KINDS);
  if (post.status !== 'deleted') {
    if (post.status !== 'hidden') await hide(tx, post);
    await notify(tx, {
      userId: post.ownerId,
      kind: 'postHidden',
      postId: post.id,
      detail: hiding.reason,
    });
  }
  return logAction(tx, {
    ...hiding,
    targetId: post.id,
    subjectId: post.ownerId,
    previous: earlier?.previous ?? post.status,
  });
}

/** Brings a post back as it was, once no hiding stands against it any more. */
export async function restoreUnlessHidden(
  tx: Tx,
  post: PostRow,
  previous: string | null,
): Promise<void> {
  const standing = await standingActions(tx, post.id, HIDING_KINDS);
  if (post.status !== 'hidden' || standing.length > 0) return;
  const status = await statusToRestore(tx, post, previous);
  if (status === 'reserved') await resume(tx, [post], found(post.reservedForId), post.pickupAt);
  else await (status ? changePost(tx, post, { status }) : release(tx, [post]));
  await notify(tx, { userId: post.ownerId, kind: 'postRestored', postId: post.id });
}

/** A reservation or a loan may have ended while the post was hidden. */
async function statusToRestore(
  tx: Tx,
  post: PostRow,
  previous: string | null,
): Promise<PostStatus | undefined> {
  if (previous === 'done') return 'done';
  const { isLent, isHeld } = await tx.db
    .selectFrom('posts')
    .select([postIsOnLoan.as('isLent'), mayGoTo(sql.ref('posts.reservedForId')).as('isHeld')])
    .where('id', '=', post.id)
    .executeTakeFirstOrThrow();
  if (isLent) return 'lent';
  return previous === 'reserved' && isHeld ? 'reserved' : undefined;
}

/**
 * Undoes the hiding of one kind and says whether there was any. Other kinds still hold, so that a
 * group's admin cannot overrule a moderator.
 */
export async function unhidePost(
  tx: Tx,
  post: PostRow,
  { kind, actorId }: Hiding,
): Promise<boolean> {
  const lifted = await standingActions(tx, post.id, [kind]);
  for (const action of lifted) await markUndone(tx, action, actorId);
  if (lifted[0]) await restoreUnlessHidden(tx, post, lifted[0].previous);
  return lifted.length > 0;
}
