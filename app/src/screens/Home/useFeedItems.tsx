import type { Post } from '@giveaway/core';
import { useMemo, useState } from 'react';
import type { GridItem } from '../../components/posts/PostGrid';
import { useMe } from '../../stores/session.store';
import { FoldedRun, LastVisitMark } from './FeedInserts';
import type { Search } from './FilterChips';
import { useLastVisit } from './useLastVisit';

const SHOWN_OF_RUN = 4;

function runsOf(posts: Post[]): Post[][] {
  const runs: Post[][] = [];
  for (const post of posts) {
    const run = runs.at(-1);
    if (run?.[0]?.ownerId === post.ownerId) run.push(post);
    else runs.push([post]);
  }
  return runs;
}

/** Folds long runs of one person's posts, and marks where those since the last visit end. */
export function useFeedItems(posts: Post[], { q, type, category }: Search): GridItem[] {
  const myId = useMe().id;
  const lastVisit = useLastVisit(q || type || category ? undefined : posts[0]);
  const [unfolded, setUnfolded] = useState<string[]>([]);

  return useMemo(() => {
    if (q) return posts;
    const items = runsOf(posts).flatMap((run): GridItem[] => {
      const rest = run.slice(SHOWN_OF_RUN);
      // A tile for one post would save no room.
      const [first, second] = rest;
      if (!first || !second || unfolded.includes(first.ownerId)) return run;
      const unfold = (): void => setUnfolded([...unfolded, first.ownerId]);
      const tile = { id: first.id, element: <FoldedRun posts={rest} onPress={unfold} /> };
      return [...run.slice(0, SHOWN_OF_RUN), tile];
    });
    const isNew = (post: Post): boolean => !!lastVisit && post.createdAt > lastVisit;
    const end = items.findIndex(item => 'createdAt' in item && !isNew(item));
    if (end > 0 && posts.some(post => isNew(post) && post.ownerId !== myId))
      items.splice(end, 0, { id: 'last-visit', element: <LastVisitMark />, across: true });
    return items;
  }, [posts, q, unfolded, lastVisit, myId]);
}
