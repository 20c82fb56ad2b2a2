import type { Received } from '@giveaway/core';
import { sql } from 'kysely';
import { PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { selectPosts, toPost, type Onlooker } from '../posts/queries';
import { takesMessages } from '../visibility/chats';
import { inAudience, postListedFor } from '../visibility/posts';
import { isInLine, replyState } from './line';
import { showProfile } from './profile';

// What two neighbours could pass to each other in one go, from either side.

export async function listPostsOf(
  scope: Scope,
  viewer: Onlooker,
  ownerId: string,
  cursor: string | undefined,
): Promise<Received<'userPosts', 'response'>> {
  await showProfile(scope, viewer.id, ownerId);
  const rows = await selectPosts(scope)
    .select(isInLine(viewer.id).as('inLine'))
    .where('posts.ownerId', '=', ownerId)
    .where(postListedFor(viewer.id, scope.now()))
    .where('posts.seq', '<', seqBefore(cursor))
    .orderBy('posts.seq', 'desc')
    .limit(PAGE_PROBE)
    .execute();
  return toPage(rows, row => ({ ...toPost(row, viewer, scope.now()), inLine: !!row.inLine }));
}

export async function listThingsFor(
  scope: Scope,
  owner: Onlooker,
  userId: string,
): Promise<Received<'thingsFor', 'response'>> {
  await showProfile(scope, owner.id, userId);
  const asked = isInLine(userId);
  const ownLine = sql`conversations as own where own."postId" = posts.id and own."visitorId" = ${userId}`;
  const aheadCount = sql<number>`(select count(*) from conversations where conversations."postId" = posts.id
    and "askedSeq" < coalesce((select own."askedSeq" from ${ownLine}), "askedSeq" + 1)
    and ${replyState} = 'waiting' and ${takesMessages})`;
  const rows = await selectPosts(scope)
    .select([asked.as('asked'), aheadCount.as('aheadCount')])
    .where('posts.ownerId', '=', owner.id)
    .where('posts.type', 'in', ['give', 'swap'])
    .where(inAudience(userId))
    // A swap goes along only once it is agreed.
    .where(
      sql<boolean>`((posts.status = 'reserved' and posts."reservedForId" = ${userId})
        or (posts.status = 'active' and posts.type = 'give' and (posts.listed = 1 or ${asked})
          and not exists (select 1 from ${ownLine} and own.withdrew = 1)))`,
    )
    .orderBy('posts.seq')
    .execute();
  const posts = (fits: (row: (typeof rows)[number]) => boolean) =>
    rows
      .filter(fits)
      .map(row => ({ ...toPost(row, owner, scope.now()), aheadCount: row.aheadCount }));
  return {
    reserved: posts(row => row.status === 'reserved'),
    asked: posts(row => row.status === 'active' && !!row.asked),
    others: posts(row => row.status === 'active' && !row.asked),
  };
}
