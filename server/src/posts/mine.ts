import type { MyPost, Page, Post, PostShelf, Received } from '@giveaway/core';
import { sql } from 'kysely';
import { PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { isMember, type Condition } from '../visibility/people';
import {
  IN_LINE_ORDER,
  postIsWaiting,
  postTakesSlot,
  selectPosts,
  toPost,
  type Onlooker,
} from './queries';

const ON_SHELF: Record<PostShelf | 'any', (now: number) => Condition> = {
  any: () => sql`posts.status <> 'deleted'`,
  active: postTakesSlot,
  waiting: () => postIsWaiting,
  reserved: () => sql`posts.status in ('reserved', 'lent')`,
  done: () => sql`posts.status = 'done'`,
  expired: now =>
    sql`(posts.status = 'active' and not ${postTakesSlot(now)} and not (${postIsWaiting}))`,
  hidden: () => sql`posts.status = 'hidden'`,
};

export async function listMyPosts(
  scope: Scope,
  viewer: Onlooker,
  { shelf, cursor }: Received<'myPosts', 'query'>,
): Promise<Page<Post & Pick<MyPost, 'leftGroup'>>> {
  const now = scope.now();
  const mine = selectPosts(scope)
    .select(isMember(viewer.id, sql.ref('posts.groupId')).as('inGroup'))
    .where('posts.ownerId', '=', viewer.id)
    .where(ON_SHELF[shelf ?? 'any'](now));
  // The line is short, and comes whole so that it can be counted.
  const isLine = shelf === 'waiting';
  const rows = await (
    isLine
      ? mine.orderBy(IN_LINE_ORDER)
      : mine
          .where('posts.seq', '<', seqBefore(cursor))
          .orderBy('posts.seq', 'desc')
          .limit(PAGE_PROBE)
  ).execute();
  return toPage(
    rows,
    row => ({
      ...toPost(row, viewer, now),
      leftGroup: row.groupId !== null && !row.inGroup,
    }),
    isLine ? rows.length : undefined,
  );
}
