import type { Post } from '@giveaway/core';
import { useEffect, useState } from 'react';
import { useIsLooking } from '../../hooks/useIsLooking';
import { api, useOnline } from '../../services/api';
import type { Search } from './FilterChips';

const CHECK_EVERY_MS = 15_000;

/** Notices new posts without moving the ones that the person is looking at. */
export function useNewPosts(search: Search, shown: Post[]): [arrived: boolean, forget: () => void] {
  const online = useOnline();
  const watching = useIsLooking() && online;
  // Tied to the list that it was checked against, so that any reload ends it.
  const [outdated, setOutdated] = useState<Post[]>();
  const { q, type, category } = search;

  useEffect(() => {
    if (!watching) return;
    async function check(): Promise<void> {
      const { id } = await api('newestInFeed', { query: { q, type, category } });
      setOutdated(id && !shown.some(post => post.id === id) ? shown : undefined);
    }
    // A failed check is repeated by the next one.
    const timer = setInterval(() => check().catch(() => undefined), CHECK_EVERY_MS);
    return () => clearInterval(timer);
  }, [watching, shown, q, type, category]);

  return [outdated === shown, () => setOutdated(undefined)];
}
