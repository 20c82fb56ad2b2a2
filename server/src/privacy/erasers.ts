import { sql } from 'kysely';
import { eraseSnapshots, SNAPSHOT_LIFE_MS } from '../moderation/snapshots';
import { changePost, deletePost } from '../posts/lifecycle';
import { placeColumns } from '../location/post-place';
import { blank, type Erase } from './holding';

/** Small enough that other people's requests get their turn in between. */
const POSTS_AT_ONCE = 20;
const NOWHERE = { lat: 0, lng: 0 };

/** The stubs stay, without title or place, since the other side's chats and loans point at them. */
export const erasePosts: Erase = async (tx, ownerId) => {
  const posts = await tx.db
    .selectFrom('posts')
    .selectAll()
    .where('ownerId', '=', ownerId)
    .where('title', '<>', '')
    .limit(POSTS_AT_ONCE)
    .execute();
  if (posts.length === 0) return;
  for (const post of posts) {
    const stub = post.status === 'deleted' ? post : await deletePost(tx, post);
    await changePost(tx, stub, { title: '', pickupAt: null, ...placeColumns(NOWHERE, () => 0) });
  }
  return 'more';
};

/** Other people's matches quote the words of the post that they found. */
export const eraseMatchesOfPosts: Erase = async ({ db }, ownerId) => {
  const posts = db.selectFrom('posts').select('seq').where('ownerId', '=', ownerId);
  await db.deleteFrom('matchReasons').where('postSeq', 'in', posts).execute();
  await db.deleteFrom('matches').where('postSeq', 'in', posts).execute();
};

/** The stars that they gave are part of other people's averages, and stay. */
export const eraseRatings: Erase = async (tx, userId) => {
  await tx.db.deleteFrom('ratings').where('rateeId', '=', userId).execute();
  await blank('ratings', 'raterId', { comment: null })(tx, userId);
};

export const eraseSwaps: Erase = async (tx, userId) => {
  await blank('swapProposals', 'proposerId', { offeredText: null, offeredTitle: null })(tx, userId);
  await blank('swapProposals', 'ownerId', { wantedTitle: '' })(tx, userId);
};

/** An approved place belongs to the town. */
export const erasePlaces: Erase = async (tx, userId) => {
  const unapproved = tx.db
    .selectFrom('places')
    .select('id')
    .where('suggestedBy', '=', userId)
    .where('status', '<>', 'approved');
  await tx.db.deleteFrom('moderationActions').where('targetId', 'in', unapproved).execute();
  await tx.db.deleteFrom('places').where('id', 'in', unapproved).execute();
  await blank('places', 'suggestedBy', { suggestedBy: null })(tx, userId);
};

/** Deleting the account destroys no evidence in an open case, until its time has run out. */
export const eraseReports: Erase = async (tx, userId) => {
  const isDue = sql<boolean>`("subjectId" = ${userId} and (status <> 'open'
    or (select "deletedAt" from "formerAccounts" where "userId" = ${userId}) <= ${tx.now() - SNAPSHOT_LIFE_MS}))`;
  await eraseSnapshots(tx, isDue);
  await tx.db.updateTable('reports').set({ text: '', version: null }).where(isDue).execute();
  await blank('reports', 'reporterId', { text: '' })(tx, userId);
};

export const eraseProfile = blank('users', 'id', {
  displayName: '',
  avatarKey: null,
  homeLat: null,
  homeLng: null,
  approxHomeLat: null,
  approxHomeLng: null,
  ratingSum: 0,
  ratingCount: 0,
  role: 'user',
  digest: null,
  digestDueAt: null,
  visitedAt: 0,
  safetyAckAt: null,
});
