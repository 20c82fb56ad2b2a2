import { groupBy } from '../platform/group-by';
import type { PostRow } from '../db/tables/posts';
import { notify } from '../notifications/notify';
import { takeBack } from '../notifications/take-back';
import type { Tx } from '../platform/transaction';
import { alters, updatesAmong, type PostChange } from '../posts/lifecycle';
import { idsOf } from '../posts/queries';
import { tellInChats } from './line';
import type { Several } from './several';

/** Only the owner closes a post, so "I've got it" is a question to them. */
export async function recordReceipts(tx: Tx, posts: PostRow[], userId: string): Promise<void> {
  if (posts.length === 0) return;
  const stored = await tx.db
    .insertInto('receipts')
    .values(posts.map(post => ({ postId: post.id, userId, createdAt: tx.now() })))
    .onConflict(conflict => conflict.doNothing())
    .returning('postId')
    .execute();
  const news = stored.flatMap(({ postId }) => posts.find(post => post.id === postId) ?? []);
  for (const things of groupBy(news, post => post.ownerId)) {
    const [{ id: postId, ownerId }] = things;
    const about = { actorId: userId, postId, alsoPostIds: idsOf(things) };
    await notify(tx, { ...about, kind: 'gotIt', userId: ownerId });
    await tellInChats(tx, things, userId, { code: 'gotIt', recipientId: ownerId, silent: true });
  }
}

export async function sayReceived(tx: Tx, things: Several, userId: string): Promise<void> {
  things.check(post => post.reservedForId === userId, 'forbidden');
  things.check(post => post.status === 'reserved', 'wrong_state');
  await recordReceipts(tx, things.posts, userId);
}

async function dropReceipts(tx: Tx, posts: PostRow[]): Promise<{ id: string; userId: string }[]> {
  if (posts.length === 0) return [];
  const dropped = await tx.db
    .deleteFrom('receipts')
    .where('postId', 'in', idsOf(posts))
    .returning(['postId as id', 'userId'])
    .execute();
  await takeBack(tx, { postId: idsOf(dropped), kind: 'gotIt' });
  return dropped;
}

export async function denyReceived(tx: Tx, posts: PostRow[]): Promise<void> {
  for (const receipts of groupBy(await dropReceipts(tx, posts), receipt => receipt.userId)) {
    const [{ userId }] = receipts;
    const denied = posts.filter(post => idsOf(receipts).includes(post.id));
    await tellInChats(tx, denied, userId, { code: 'notReceived', recipientId: userId });
  }
}

export async function dropAnsweredReceipts(changes: PostChange[], tx: Tx): Promise<void> {
  const updates = updatesAmong(changes);
  const answered = updates.filter(alters(['status', 'reservedForId'])).map(({ after }) => after);
  await dropReceipts(tx, answered);
}
