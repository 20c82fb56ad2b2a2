import {
  boundsAround,
  centreOf,
  contains,
  MAP_PAGE_SIZE,
  metresBetween,
  roundedDistanceKm,
  searchedPart,
  type Bounds,
  type MapPost,
  type Page,
} from '@giveaway/core';
import { sql } from 'kysely';
import { isAmong } from '../db/lists';
import { newestInCells } from '../db/newest-in-cells';
import { photoKeysOf } from '../photos/keys';
import { letOthersRun } from '../platform/let-others-run';
import type { Scope } from '../platform/transaction';
import { approxPointOf, cellColumnFor, POST_GRIDS } from '../location/post-place';
import type { Onlooker } from '../posts/queries';
import { postListedFor } from '../visibility/posts';

/** How many posts each round tries. What lies beyond the last is left to the next page. */
const SCANS = [224, 1024, 2048, 2048, 2048];

type SeenPost = MapPost & { seq: number };

async function visibleOf(scope: Scope, viewer: Onlooker, seqs: number[]): Promise<SeenPost[]> {
  const rows = await scope.db
    .selectFrom('posts')
    .select([
      'seq',
      'id',
      'type',
      'title',
      'category',
      'photoKeys',
      'thumbhash',
      'approxLat',
      'approxLng',
    ])
    .where(isAmong(scope.engine, sql`seq`, seqs))
    .where(postListedFor(viewer.id, scope.now()))
    .orderBy('seq', 'desc')
    .execute();
  return rows.map(row => ({
    ...row,
    photoKeys: photoKeysOf(row).slice(0, 1),
    distanceKm: roundedDistanceKm(metresBetween(viewer.home, approxPointOf(row))),
  }));
}

/** Newest first. Only fuzzed points are compared, so no choice of box tells more than they do. */
export async function postsInView(
  scope: Scope,
  viewer: Onlooker,
  view: Bounds,
  before: number,
): Promise<Page<MapPost>> {
  const { bounds } = searchedPart(view);
  const southWest = { lat: bounds.south, lng: bounds.west };
  const northEast = { lat: bounds.north, lng: bounds.east + (bounds.west > bounds.east ? 360 : 0) };
  const centre = centreOf(bounds);
  const reach = Math.max(metresBetween(centre, southWest), metresBetween(centre, northEast));
  const column = cellColumnFor(reach / 1000);
  const cells = POST_GRIDS[column].cellsInBox(southWest, northEast);
  // To find enough posts in a sliver of its cells, one query would read them whole.
  const sides = [
    { ...centre, lat: bounds.south },
    { ...centre, lng: bounds.west },
  ];
  const isSliver = sides.some(side => metresBetween(centre, side) < reach / 4);
  const box = isSliver ? boundsAround(centre, reach + 1) : bounds;

  const posts: SeenPost[] = [];
  for (const count of SCANS) {
    const located = await newestInCells(scope, { column, cells, before, count, box });
    const candidates = located.filter(post => contains(bounds, post)).map(post => post.seq);
    while (candidates.length > 0 && posts.length <= MAP_PAGE_SIZE) {
      posts.push(...(await visibleOf(scope, viewer, candidates.splice(0, MAP_PAGE_SIZE + 1))));
    }
    if (posts.length > MAP_PAGE_SIZE) {
      const items = posts.slice(0, MAP_PAGE_SIZE);
      return { items, nextCursor: String(items.at(-1)?.seq) };
    }
    const oldest = located[count - 1];
    if (!oldest) return { items: posts, nextCursor: null };
    before = oldest.seq;
    await letOthersRun();
  }
  return { items: posts, nextCursor: String(before) };
}
