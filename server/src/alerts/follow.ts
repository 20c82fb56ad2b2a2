import type { Point } from '@giveaway/core';
import type { AlertRow } from '../db/tables/alerts';
import type { Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { isOpen } from '../posts/queries';
import { matchPost } from './announce';
import { listExistingPosts } from './existing';
import { takeBackLapsed, takeBackMismatched } from './news';
import { centredOn, following, placeOf } from './settings';
import { alertsOf, changeAlert, deleteAlert } from './write';

async function retarget(tx: Tx, alert: AlertRow, changes: Partial<AlertRow>): Promise<void> {
  if (await changeAlert(tx, alert, { ...alert, ...changes })) {
    await tx.enqueue(listExistingPosts, { alertId: alert.id });
  }
}

export async function followHome(tx: Tx, userId: string, home: Point): Promise<void> {
  for (const alert of await alertsOf(tx, userId)) {
    if (alert.postId === null) await retarget(tx, alert, centredOn(home));
  }
}

async function resume(tx: Tx, { id }: AlertRow): Promise<void> {
  await tx.db.updateTable('alerts').set({ watchingSince: tx.now() }).where('id', '=', id).execute();
  await tx.enqueue(listExistingPosts, { alertId: id });
}

/** A Wanted post's alert takes its place and wording from it, pauses with it and goes with it. */
async function followWanted(tx: Tx, { after: post }: PostChange, appeared: boolean): Promise<void> {
  for (const alert of await alertsOf(tx, post.ownerId)) {
    if (alert.postId !== post.id) continue;
    if (post.status === 'deleted') {
      await deleteAlert(tx, alert);
      continue;
    }
    await retarget(tx, alert, {
      ...centredOn(placeOf(post)),
      ...(alert.title !== null && following(post)),
    });
    if (appeared) await resume(tx, alert);
    else if (!post.listed) await takeBackLapsed(tx, post.ownerId);
  }
}

export async function followPost(change: PostChange, tx: Tx): Promise<void> {
  const { before, after, edited } = change;
  const appeared = after.listed === 1 && !(before?.listed && isOpen(before, tx.now()));
  if (appeared || edited) {
    await tx.enqueue(matchPost, { postSeq: after.seq, editedAt: after.editedAt });
  }
  if (edited && before?.title !== after.title) await takeBackMismatched(tx, after);
  if (after.status === 'deleted' && before?.status !== 'deleted') {
    await tx.db
      .updateTable('matches')
      .set({ postDeletedAt: tx.now() })
      .where('postSeq', '=', after.seq)
      .execute();
    await tx.db.deleteFrom('matchReasons').where('postSeq', '=', after.seq).execute();
  }
  if (after.type === 'wanted') await followWanted(tx, change, appeared);
}
