import {
  isOffer,
  keywordRefusal,
  LIMITS,
  type Page,
  type Post,
  type Received,
} from '@giveaway/core';
import type { Reading } from '@giveaway/core/words';
import type { Neighbour } from '../http/viewer';
import type { Scope } from '../platform/transaction';
import { nearbyFor } from '../posts/nearby';
import { ownPost } from '../posts/queries';
import { wantedFor } from '../search/previews';
import { findPosts } from '../search/search-posts';
import { keywordQuery, readWanted, wantedQuery } from '../search/wanted';

/** Far more than ask for one thing in one neighbourhood; it only bounds the work. */
const MOST_SEEKERS = 500;

const UNPUBLISHED = { description: '', foundThings: '{}' };

export async function previewReading(
  scope: Scope,
  viewer: Neighbour,
  { q: title, postId, choices, description }: Received<'previewReading', 'query'>,
): Promise<Reading> {
  const post = postId ? await ownPost(scope, viewer.id, postId) : UNPUBLISHED;
  return readWanted({ ...post, title, description: description ?? post.description }, choices);
}

/** Other people's offers that the alert in a Wanted form would push. */
export async function previewOffers(
  scope: Scope,
  viewer: Neighbour,
  { q, typed, choices, description = '', ...place }: Received<'previewOffers', 'query'>,
): Promise<Page<Post>> {
  const wanted = { ...UNPUBLISHED, title: q, description };
  const namesNothing = typed ? keywordRefusal(q) : readWanted(wanted, choices).things.length === 0;
  if (namesNothing) return { items: [], nextCursor: null };
  return findPosts(scope, nearbyFor(viewer, place), {
    query: typed ? keywordQuery(q) : wantedQuery(wanted, choices),
    loose: false,
    accepts: post => isOffer(post.type) && post.ownerId !== viewer.id,
  });
}

/** Each person once, by their oldest Wanted post. The cursor counts those already shown. */
export async function previewWanted(
  scope: Scope,
  viewer: Neighbour,
  { cursor, limit = LIMITS.pageSize, ...query }: Received<'previewWanted', 'query'>,
): Promise<Page<Post> & { total: number }> {
  const { items } = await wantedFor(
    scope,
    nearbyFor(viewer, { ...query, limit: MOST_SEEKERS }),
    query,
  );
  const waiting = items
    .toReversed()
    .filter((post, index, all) => all.findIndex(first => first.ownerId === post.ownerId) === index);
  const start = Number(cursor ?? 0);
  const end = start + limit;
  return {
    items: waiting.slice(start, end),
    nextCursor: end < waiting.length ? String(end) : null,
    total: waiting.length,
  };
}
