import type { MyPost, Page, Received } from '@giveaway/core';
import { sql } from 'kysely';
import { replyState } from '../handover/line';
import type { Scope } from '../platform/transaction';
import { listMyPosts } from '../posts/mine';
import { idsOf, type Onlooker } from '../posts/queries';
import { personVisibleTo } from '../visibility/people';
import { ratingStateFor } from './rating-state';

function countReplies(scope: Scope, ownerId: string, postIds: string[]) {
  const isDue = sql<boolean>`posts."reservedForId" = conversations."visitorId"
    and ${ratingStateFor(ownerId, scope.now())} = 'due'`;
  const hasAsked = sql<boolean>`"askedSeq" is not null`;
  return scope.db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .leftJoin('chatSeats as seat', join =>
      join.onRef('seat.conversationId', '=', 'conversations.id').on('seat.userId', '=', ownerId),
    )
    .select(({ fn }) => {
      const replies = fn.countAll<number>().filterWhere(hasAsked);
      return [
        'postId',
        replies.as('replyCount'),
        replies.filterWhere('seat.unread', '>', 0).as('newReplyCount'),
        replies.filterWhere(replyState, '=', 'waiting').as('inLineCount'),
        fn.countAll<number>().filterWhere(isDue).as('ratingsDue'),
      ];
    })
    .where('postId', 'in', postIds)
    .where(personVisibleTo(sql.ref('conversations.visitorId'), ownerId))
    .groupBy('postId')
    .execute();
}

/** My posts, with what their chats say about the next step. Those with news come first. */
export async function listMyPostsWithReplies(
  scope: Scope,
  viewer: Onlooker,
  query: Received<'myPosts', 'query'>,
): Promise<Page<MyPost>> {
  const page = await listMyPosts(scope, viewer, query);
  const counts = page.items.length ? await countReplies(scope, viewer.id, idsOf(page.items)) : [];
  const items = page.items.map(post => {
    const own = counts.find(({ postId }) => postId === post.id);
    const { replyCount = 0, newReplyCount = 0, inLineCount = 0, ratingsDue = 0 } = own ?? {};
    return { ...post, replyCount, newReplyCount, inLineCount, ratingDue: ratingsDue > 0 };
  });
  if (query.shelf === 'active' || query.shelf === 'reserved')
    items.sort((one, other) => Math.sign(other.newReplyCount) - Math.sign(one.newReplyCount));
  return { ...page, items };
}
