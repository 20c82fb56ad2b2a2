import { metresBetween, watchedThings, type Point, type PostType } from '@giveaway/core';
import type { Reading, ReadingChoices } from '@giveaway/core/words';
import { sql } from 'kysely';
import { LRUCache } from 'lru-cache';
import type { AlertRow } from '../db/tables/alerts';
import type { PostRow } from '../db/tables/posts';
import { approxPointOf } from '../location/post-place';
import { match, type Found, type Query, type Text } from '../search/matcher';
import { keywordQuery, readWanted, wantedQuery } from '../search/wanted';
import type { Condition } from '../visibility/people';

export const WORDING = [
  'keywords',
  'title',
  'description',
  'foundThings',
  'choices',
  'exclude',
  'similar',
  'withoutParts',
] as const;
export type Wording = Pick<AlertRow, (typeof WORDING)[number]>;
export type Kinds = Pick<AlertRow, 'category' | 'types'>;

/** The columns that decide what an alert finds. */
export const CRITERIA = [
  ...WORDING,
  'category',
  'types',
  'radiusKm',
  'centerLat',
  'centerLng',
] as const;
export type Criteria = Pick<AlertRow, (typeof CRITERIA)[number]>;

export function choicesOf(alert: Wording): ReadingChoices {
  return JSON.parse(alert.choices) as ReadingChoices;
}

/** Titles are read afresh, so that stored alerts gain from a better vocabulary. */
export function readingOf(alert: Wording): Reading | null {
  const { title } = alert;
  return title === null ? null : readWanted({ ...alert, title }, choicesOf(alert));
}

export function keywordsOf(alert: Wording, reading = readingOf(alert)): string {
  return reading ? watchedThings(reading).join(' or ') : alert.keywords;
}

function readWording(alert: Wording): Query {
  const options = { exclude: alert.exclude, similar: alert.similar === 1 };
  const { title } = alert;
  return title === null
    ? keywordQuery(alert.keywords, { ...options, withoutParts: alert.withoutParts === 1 })
    : wantedQuery({ ...alert, title }, choicesOf(alert), options);
}

const queries = new LRUCache<string, Query, Wording>({
  max: 2000,
  memoMethod: (_key, _stale, { context }) => readWording(context),
});

export function queryOf(alert: Wording): Query {
  return queries.memo(JSON.stringify(WORDING.map(column => alert[column])), { context: alert });
}

export function centreOf(alert: Criteria): Point {
  return { lat: alert.centerLat, lng: alert.centerLng };
}

export function typesOf({ types }: Kinds): PostType[] {
  return JSON.parse(types) as PostType[];
}

export function asksForKindOf(kinds: Kinds, post: Pick<PostRow, 'type' | 'category'>): boolean {
  return typesOf(kinds).includes(post.type) && (kinds.category ?? post.category) === post.category;
}

/** Whether and how the alert matches the post, whose title and description are read in `text`. */
export function judge(alert: Criteria, post: PostRow, text: Text): Found | null {
  const reaches = metresBetween(centreOf(alert), approxPointOf(post)) <= alert.radiusKm * 1000;
  return reaches && asksForKindOf(alert, post) ? match(queryOf(alert), text) : null;
}

/** For the table "alerts": its Wanted post is waiting, done, hidden or expired. */
export function alertIsPaused(now: number): Condition {
  return sql`(alerts."postId" is not null and not exists (select 1 from posts as wanted
    where wanted.id = alerts."postId"
    and (wanted.status = 'reserved' or (wanted.status = 'active' and wanted."expiresAt" > ${now}))))`;
}

export function alertIsWatching(now: number): Condition {
  return sql`(alerts.enabled = 1 and not ${alertIsPaused(now)})`;
}
