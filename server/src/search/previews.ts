import type { Page, Post } from '@giveaway/core';
import { askingTerms } from '@giveaway/core/words';
import { sql } from 'kysely';
import type { Scope } from '../platform/transaction';
import { pageOfCandidates, type NearbyQuery } from '../posts/nearby';
import { scanPlans } from './candidates';
import { readText } from './matcher';
import { planForTerms } from './plans';
import { asksFor } from './wanted';

/** Other people's Wanted posts that ask for this thing, going by what they say in public. */
export async function wantedFor(
  scope: Scope,
  around: NearbyQuery,
  { q: title, groupId }: { q: string; groupId?: string },
): Promise<Page<Post>> {
  const nearby = { ...around, type: 'wanted' } as const;
  const offer = readText(title);
  const terms = askingTerms(offer.offer.terms);
  if (terms.length === 0) return { items: [], nextCursor: null };
  const plan = planForTerms(scope, [terms]);
  if (groupId) plan.condition = sql`posts."groupId" = ${groupId} and ${plan.condition}`;
  return pageOfCandidates(
    scope,
    nearby,
    scanPlans(scope, nearby, [plan]),
    post => post.ownerId !== nearby.viewerId && asksFor(post, offer),
  );
}
