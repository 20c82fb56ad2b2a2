import type { Page, SwapProposal } from '@giveaway/core';
import { sql } from 'kysely';
import { loadPeople } from '../accounts/person';
import type { PostRow } from '../db/tables/posts';
import type { SwapRow } from '../db/tables/sharing';
import { found, isoTime, PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { isOpen, selectPosts, toPost, visiblePost, type Onlooker } from '../posts/queries';
import { personVisibleTo } from '../visibility/people';
import { inAudience, postVisibleTo } from '../visibility/posts';

export function proposalById({ db }: Scope, id: string): Promise<SwapRow | undefined> {
  return db.selectFrom('swapProposals').selectAll().where('id', '=', id).executeTakeFirst();
}

/** Answers 404 to anyone but its two people. */
export async function ownProposal(scope: Scope, userId: string, id: string): Promise<SwapRow> {
  const row = await proposalById(scope, id);
  return found(row?.ownerId === userId || row?.proposerId === userId ? row : undefined);
}

function hitchOf(swap: SwapRow, posts: PostRow[], now: number): SwapProposal['hitch'] {
  const halves = [
    ['offered', swap.offeredPostId, swap.offeredDone],
    ['wanted', swap.postId, swap.wantedDone],
  ] as const;
  for (const [half, postId, isDone] of halves) {
    const post = posts.find(({ id }) => id === postId);
    if (!post || isDone) continue;
    if (swap.status === 'accepted' && post.status === 'hidden') return `${half}Away`;
    if (swap.status === 'pending' && !isOpen(post, now))
      return post.status === 'reserved' ? `${half}Taken` : `${half}Away`;
  }
  return null;
}

async function presenterFor(
  scope: Scope,
  viewer: Onlooker,
  rows: SwapRow[],
): Promise<(row: SwapRow) => SwapProposal> {
  const personOf = await loadPeople(
    scope,
    rows.map(row => row.proposerId),
  );
  const postIds = rows.flatMap(row => [row.postId, row.offeredPostId ?? row.postId]);
  const posts = postIds.length
    ? await selectPosts(scope)
        .select([
          postVisibleTo(viewer.id, scope.now()).as('visible'),
          inAudience(viewer.id).as('inReach'),
        ])
        .where('posts.id', 'in', postIds)
        .execute()
    : [];
  const isKnown = (postId: string | null): boolean =>
    posts.some(it => it.id === postId && (it.visible || (it.inReach && it.status !== 'hidden')));
  return row => {
    const proposer = personOf(row.proposerId);
    const offered = posts.find(post => post.id === row.offeredPostId && post.visible);
    return {
      ...row,
      proposer,
      offeredPost: offered ? toPost(offered, viewer, scope.now()) : null,
      offeredText: proposer.deleted ? null : row.offeredText,
      wantedTitle: isKnown(row.postId) ? row.wantedTitle : null,
      offeredTitle: isKnown(row.offeredPostId) ? row.offeredTitle : null,
      changed: row.changed === 1,
      hitch: hitchOf(row, posts, scope.now()),
      handedOver: {
        byOwner: row.wantedDone === 1,
        byProposer: (row.offeredPostId ? row.offeredDone : row.wantedDone) === 1,
      },
      createdAt: isoTime(row.createdAt),
    };
  };
}

export async function showProposal(
  scope: Scope,
  viewer: Onlooker,
  id: string,
): Promise<SwapProposal> {
  const row = await ownProposal(scope, viewer.id, id);
  return (await presenterFor(scope, viewer, [row]))(row);
}

export async function listProposals(
  scope: Scope,
  viewer: Onlooker,
  postId: string,
  cursor?: string,
): Promise<Page<SwapProposal>> {
  const { ownerId } = await visiblePost(scope, viewer.id, postId);
  const rows = await scope.db
    .selectFrom('swapProposals')
    .selectAll()
    .where('postId', '=', postId)
    .where(ownerId === viewer.id ? 'ownerId' : 'proposerId', '=', viewer.id)
    .where('status', 'in', ['pending', 'accepted'])
    .where(personVisibleTo(sql.ref('swapProposals.proposerId'), ownerId))
    .where('seq', '<', seqBefore(cursor))
    .orderBy('seq', 'desc')
    .limit(PAGE_PROBE)
    .execute();
  return toPage(rows, await presenterFor(scope, viewer, rows));
}
