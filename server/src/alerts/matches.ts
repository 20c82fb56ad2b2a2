import type { HoldReason, Match, Page, Received } from '@giveaway/core';
import type { CloseReason } from '@giveaway/core/words';
import { sql, type RawBuilder } from 'kysely';
import { flag } from '../db/columns';
import { isAmong } from '../db/lists';
import { isoTime, PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { isOpen, selectPosts, toPost, type Onlooker } from '../posts/queries';
import { inAudience, postVisibleTo } from '../visibility/posts';
import { keywordsOf } from './criteria';
import { matchIsNew } from './news';

interface Filter {
  before: number;
  alertSeq?: number;
  loose?: boolean;
}

interface Listed {
  seq: number;
  postSeq: number;
  createdAt: number;
  alertSeq: number;
  loose: number;
  word: string;
  reason: string | null;
  heldBack: HoldReason | null;
}

/** A loose match without a stored reason is one of letters inside another word. */
function reasonOf({ loose, reason, word }: Listed): CloseReason | null {
  if (!loose) return null;
  return reason ? (JSON.parse(reason) as CloseReason) : { kind: 'letters', text: word };
}

/** From the one table alone: joined to the posts, PostgreSQL would sort all of a person's matches. */
function newestMatches(
  { db }: Scope,
  userId: string,
  { before, alertSeq, loose }: Filter,
): Promise<Listed[]> {
  // Of several alerts that found a post, a proper match speaks for it before a loose one.
  const best = <Column extends keyof Listed>(column: Column): RawBuilder<Listed[Column]> =>
    sql`(select ${sql.ref(`reason.${column}`)} from "matchReasons" as reason
      where reason."postSeq" = matches."postSeq" and reason."userId" = matches."userId"
      ${alertSeq ? sql`and reason."alertSeq" = ${alertSeq}` : sql``}
      order by reason.loose, reason."alertSeq" limit 1)`;
  return db
    .selectFrom('matches')
    .select(['seq', 'postSeq', 'heldBack', 'createdAt'])
    .select([best('alertSeq').as('alertSeq'), best('loose').as('loose'), best('word').as('word')])
    .select(best('reason').as('reason'))
    .where('userId', '=', userId)
    .where('seq', '<', before)
    .where('dismissed', '=', 0)
    .where(best('loose'), 'in', loose === undefined ? [0, 1] : [flag(loose)])
    .orderBy('seq', 'desc')
    .limit(PAGE_PROBE)
    .execute();
}

export async function listMatches(
  scope: Scope,
  viewer: Onlooker,
  { cursor, alertId, loose, available }: Received<'matches', 'query'>,
): Promise<Page<Match>> {
  const now = scope.now();
  const rows = await scope.db
    .selectFrom('alerts')
    .selectAll()
    .where('userId', '=', viewer.id)
    .execute();
  const alerts = rows.map(row => ({ ...row, keywords: keywordsOf(row) }));
  const alertSeq = alerts.find(alert => alert.id === alertId)?.seq;
  const shown: { seq: number; match: Match }[] = [];

  let before = alertId && !alertSeq ? undefined : seqBefore(cursor);
  while (before && shown.length < PAGE_PROBE) {
    const matches = await newestMatches(scope, viewer.id, { before, alertSeq, loose });
    const posts = await selectPosts(scope)
      .innerJoin('matches', 'matches.postSeq', 'posts.seq')
      .select([postVisibleTo(viewer.id, now).as('mayOpen'), matchIsNew.as('isNew')])
      .where('matches.userId', '=', viewer.id)
      .where(
        isAmong(
          scope.engine,
          sql`posts.seq`,
          matches.map(match => match.postSeq),
        ),
      )
      .where('posts.status', 'not in', ['deleted', 'hidden'])
      .where(inAudience(viewer.id))
      .execute();
    for (const listed of matches) {
      const post = posts.find(({ seq }) => seq === listed.postSeq);
      const alert = alerts.find(({ seq }) => seq === listed.alertSeq);
      if (!post || !alert || (available && !isOpen(post, now))) continue;
      // Of a post that has moved on, only enough stays to say which one is gone.
      const rest = !post.mayOpen && {
        description: '',
        wantsInExchange: null,
        photoKeys: [],
        thumbhash: null,
      };
      shown.push({
        seq: listed.seq,
        match: {
          alertId: alert.id,
          keywords: alert.keywords,
          post: { ...toPost(post, viewer, now), ...rest },
          loose: listed.loose === 1,
          reason: reasonOf(listed),
          isNew: Boolean(post.isNew) && isOpen(post, now),
          heldBack: listed.heldBack,
          word: listed.word,
          available: isOpen(post, now),
          createdAt: isoTime(listed.createdAt),
        },
      });
    }
    before = matches[PAGE_PROBE - 1]?.seq;
  }
  return toPage(shown, row => row.match);
}
