import { isOffer, type Handover, type Person, type Post } from '@giveaway/core';
import { sql } from 'kysely';
import { loadPeople } from '../accounts/person';
import { findConversation } from '../chat/conversations';
import type { PostRow } from '../db/tables/posts';
import type { Scope } from '../platform/transaction';
import { selectPosts, toPost, type Onlooker } from '../posts/queries';
import { holds } from '../visibility/check';
import { personVisibleTo } from '../visibility/people';
import { postVisibleTo } from '../visibility/posts';
import { chatWithChosen } from './line';
import { mayBeMissed } from './no-shows';
import { ratingChance } from './ratings';
import { countReplies, listReplies } from './replies';
import { mayUndo } from './undo';
import { matchesAskedFor } from './wanted';

function factsOf({ db, now }: Scope, postId: string) {
  return db
    .selectFrom('posts')
    .leftJoin('pickupThings', join =>
      join.onRef('pickupThings.postId', '=', 'posts.id').on('reserved', '=', 1),
    )
    .leftJoin('pickups', 'pickups.id', 'pickupThings.pickupId')
    .select(['pickupId', 'checkAt', chatWithChosen.as('chatId'), mayBeMissed(now()).as('missed')])
    .where('posts.id', '=', postId)
    .executeTakeFirstOrThrow();
}

async function personIfVisible(
  scope: Scope,
  userId: string | null,
  viewerId: string,
): Promise<Person | null> {
  if (!userId || !(await holds(scope, personVisibleTo(userId, viewerId)))) return null;
  return (await loadPeople(scope, [userId]))(userId);
}

async function postsTogetherWith(scope: Scope, viewer: Onlooker, post: PostRow): Promise<Post[]> {
  const { id, ownerId, status, reservedForId, pickupAt } = post;
  const sameVisit = sql<boolean>`posts.id in (select other."postId" from handovers as own
    join handovers as other on other."userId" = own."userId" and other."visitAt" = own."visitAt"
    where own."userId" = ${ownerId} and own."postId" = ${id})`;
  const rows = await selectPosts(scope)
    .where(row => row.and({ ownerId, reservedForId, pickupAt, 'posts.status': status }))
    .where('posts.id', '<>', id)
    .where('posts.type', '<>', 'lend')
    .$if(status === 'done', query => query.where(sameVisit))
    .where(postVisibleTo(viewer.id, scope.now()))
    .orderBy('posts.seq')
    .execute();
  return rows
    .filter(row => isOffer(row.type) === isOffer(post.type))
    .map(row => toPost(row, viewer, scope.now()));
}

const HIDDEN_FROM_VISITORS = {
  chosen: null,
  replyCount: 0,
  givers: [],
  askIfCollected: false,
  mayReportNoShow: false,
  mayUndo: false,
  next: null,
} satisfies Partial<Handover>;

async function ownersPart(
  scope: Scope,
  post: PostRow,
  { checkAt, missed }: Awaited<ReturnType<typeof factsOf>>,
): Promise<Pick<Handover, keyof typeof HIDDEN_FROM_VISITORS>> {
  const waiting = await listReplies(scope, post, { onlyWaiting: true, size: 1 });
  const matches = post.type === 'wanted' ? await matchesAskedFor(scope, post) : [];
  const giverIds = [...new Set(matches.map(offer => offer.ownerId))];
  return {
    chosen: await personIfVisible(scope, post.reservedForId, post.ownerId),
    replyCount: (await countReplies(scope, post.id)).all,
    givers: giverIds.map(await loadPeople(scope, giverIds)),
    askIfCollected: checkAt !== null && checkAt <= scope.now(),
    mayReportNoShow: checkAt !== null && !!missed,
    mayUndo: await mayUndo(scope, post),
    next: waiting.items[0] ?? null,
  };
}

export async function showHandover(
  scope: Scope,
  viewer: Onlooker,
  post: PostRow,
): Promise<Handover> {
  const isOwner = viewer.id === post.ownerId;
  const isParty = !!post.reservedForId && (isOwner || viewer.id === post.reservedForId);
  const facts = await factsOf(scope, post.id);
  const own = await findConversation(scope, post.id, viewer.id);
  const showsCount = post.chooseAt !== null && post.status === 'active';
  const together = isParty ? await postsTogetherWith(scope, viewer, post) : [];
  const receipts = await scope.db
    .selectFrom('receipts')
    .selectAll()
    .where('postId', 'in', [post.id, ...together.map(other => other.id)])
    .$if(!isOwner, query => query.where('userId', '=', viewer.id))
    .execute();
  const receiverId = receipts.find(({ postId }) => postId === post.id)?.userId ?? null;
  return {
    ...(isOwner ? await ownersPart(scope, post, facts) : HIDDEN_FROM_VISITORS),
    conversationId: isParty ? facts.chatId : own?.lastMessageAt ? own.id : null,
    pickupId: isParty ? facts.pickupId : null,
    inLine: !!own?.askedSeq && !own.withdrew,
    askedCount: showsCount ? (await countReplies(scope, post.id)).inLine : null,
    together,
    receivedBy: await personIfVisible(scope, receiverId, viewer.id),
    receivedIds: receipts.map(({ postId }) => postId),
    ratingChance: await ratingChance(scope, viewer.id, post.id),
  };
}
