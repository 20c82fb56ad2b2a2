import { LIMITS, metresBetween } from '@giveaway/core';
import { sql } from 'kysely';
import { isAmong } from '../db/lists';
import { letOthersRun } from '../platform/let-others-run';
import type { Scope } from '../platform/transaction';
import type { NearbyQuery } from '../posts/nearby';
import type { Condition } from '../visibility/people';
import { openNearby, openTermList, type PostList, type TermList } from './post-lists';

/** Asking about one post costs as much as reading this many entries of a list in one go. */
const ENTRIES_PER_PROBE = 25;
/** After this many posts, a better plan is worth its cost. */
const MOST_TRIES = 2500;
const FIRST_NARROWING = 128;
const LARGEST_NARROWING = 512;
/** Reading more candidates in one go would hold up other requests. */
const READ_AT_ONCE = 2 * (LIMITS.pageSize + 1);

/** How to narrow the posts before the matcher reads them. */
export interface Plan {
  /** Each is a list of hashed terms of which every result has at least one. */
  leads: number[][];
  /** A plan that narrows the posts further, but is costly to make and to follow. */
  better?: () => Promise<Plan>;
  /** Holds for every result, as a condition on the table "posts". */
  condition: Condition;
  /** Holds for the title and description of every result. */
  mayMatch?: (text: string) => boolean;
}

/** The shortest list to walk, which may be all posts in a small circle, and those to cross it with. */
async function chooseLists(
  scope: Scope,
  nearby: NearbyQuery,
  leads: number[][],
): Promise<{ walked: PostList; crossed: TermList[] }> {
  const lists: TermList[] = [];
  for (const terms of leads) {
    const list = await openTermList(scope, nearby, terms);
    if (list.isShort) return { walked: list, crossed: [] };
    lists.push(list);
  }
  const walked = lists.reduce<PostList>(
    (best, list) => (list.density < best.density ? list : best),
    await openNearby(scope, nearby),
  );
  const isWorthReading = (list: TermList): boolean =>
    list !== walked && list.density < walked.density * ENTRIES_PER_PROBE;
  return { walked, crossed: lists.filter(isWorthReading) };
}

async function narrow(
  scope: Scope,
  { type, category, centre, radiusKm }: NearbyQuery,
  { condition, mayMatch }: Plan,
  batch: number[],
): Promise<number[]> {
  let query = scope.db
    .selectFrom('posts')
    .select(['seq', 'approxLat as lat', 'approxLng as lng'])
    .$if(!!mayMatch, some => some.select(sql<string>`title || ' ' || description`.as('text')))
    .where(isAmong(scope.engine, sql`posts.seq`, batch));
  if (type) query = query.where('type', '=', type);
  if (category) query = query.where('category', '=', category);
  return (await query.where(condition).execute())
    .filter(post => metresBetween(centre, post) <= radiusKm * 1000)
    .filter(post => mayMatch?.(post.text ?? '') ?? true)
    .map(post => post.seq)
    .sort((one, other) => other - one);
}

/** The `seq` of the posts in the circle that fit the plan, newest first, in batches of bounded cost. */
async function* scanPlan(scope: Scope, nearby: NearbyQuery, plan: Plan): AsyncGenerator<number[]> {
  const { walked, crossed } = await chooseLists(scope, nearby, plan.leads);
  let [count, tried] = [FIRST_NARROWING, 0];
  for await (let batch of walked.batches) {
    const before = batch.at(-1);
    for (const list of crossed) batch = await list.within(batch);
    tried += batch.length;
    while (batch.length > 0) {
      yield await narrow(scope, nearby, plan, batch.splice(0, count));
      count = Math.min(count * 2, LARGEST_NARROWING);
      await letOthersRun();
    }
    if (plan.better && before && tried > MOST_TRIES) {
      return yield* scanPlan(scope, { ...nearby, before }, await plan.better());
    }
  }
}

/** The posts that fit any of the plans, each once and newest first. */
export async function* scanPlans(
  scope: Scope,
  nearby: NearbyQuery,
  plans: Plan[],
): AsyncGenerator<number[]> {
  let scans = plans.map(plan => ({ batches: scanPlan(scope, nearby, plan), held: [] as number[] }));
  while (scans.length > 0) {
    for (const scan of scans) {
      while (scan.held.length === 0) {
        const { value, done } = await scan.batches.next();
        if (done) break;
        scan.held = value;
      }
    }
    scans = scans.filter(({ held }) => held.length > 0);
    // Any scan may yet bring posts that are older than the last one it holds, but no newer ones.
    const safe = Math.max(...scans.map(({ held }) => held.at(-1) ?? 0));
    const ready = scans.flatMap(({ held }) =>
      held.splice(0, held.findLastIndex(seq => seq >= safe) + 1),
    );
    const newest = [...new Set(ready)].sort((one, other) => other - one);
    while (newest.length > 0) {
      yield newest.splice(0, READ_AT_ONCE);
      // After the last, the scans themselves let others run.
      if (newest.length > 0) await letOthersRun();
    }
  }
}
