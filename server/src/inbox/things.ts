import { ruleOf, type NoticeCode, type PostStatus } from '@giveaway/core';
import { sql, type Selectable } from 'kysely';
import type { Tables } from '../db/database';
import type { Scope } from '../platform/transaction';
import { inAudience, postVisibleTo } from '../visibility/posts';

type Row = Selectable<Tables['notifications']> & {
  /** Of its own post, if the reader may open that. */
  title: string | null;
};

export interface Thing {
  id: string;
  title: string;
  /** Between the reader and the person whom the notification is from. */
  isReserved: boolean;
  pickupAt: number | null;
  status?: PostStatus;
}

const hasEnded = (thing: Thing): boolean => !thing.isReserved;

/** What must still hold of a thing for a notice about it to be true. */
const HOLDS_WHILE = new Map<string | null, (thing: Thing) => boolean>([
  ['pickupChanged', thing => thing.pickupAt !== null],
  ['pickupTimeCleared', thing => thing.pickupAt === null],
  ['reservationEnded', hasEnded],
  ['pickupOff', hasEnded],
  ['withdrawn', hasEnded],
  ['reservedElsewhere', thing => thing.status === 'reserved' && !thing.isReserved],
  ['freeAgain', thing => thing.status === 'active'],
  ['lentOut', thing => thing.status === 'lent'],
  ['paused', thing => thing.status === 'hidden'],
  ['gone', thing => thing.status === 'done' || thing.status === 'deleted'],
] satisfies [NoticeCode, (thing: Thing) => boolean][]);

/** Whether what it says can cease to be true of one of its things. */
export function isPerishable({ kind, detail }: Row): boolean {
  return ruleOf(kind).while === 'reserved' || HOLDS_WHILE.has(detail);
}

export function isTrueOf({ kind, detail }: Row, thing: Thing, now: number): boolean {
  if (ruleOf(kind).while === 'reserved' && !thing.isReserved) return false;
  if (kind === 'pickupSoon') return (thing.pickupAt ?? Infinity) > now;
  if (kind === 'pickupCheck') return (thing.pickupAt ?? now) <= now;
  return HOLDS_WHILE.get(detail)?.(thing) ?? true;
}

function postIdsOf({ postId, alsoPostIds }: Row): string[] {
  return postId ? [postId, ...(JSON.parse(alsoPostIds) as string[])] : [];
}

/** Most name one post that the reader may open, and need no second query. */
function isPlain(row: Row): boolean {
  return row.title !== null && row.alsoPostIds === '[]' && !isPerishable(row);
}

/**
 * Loads the posts that notifications name, and returns a look-up for them. One that the reader can
 * no longer open goes by the title in their chat, or by its last one if it was deleted.
 */
export async function loadThings(
  scope: Scope,
  userId: string,
  rows: Row[],
): Promise<(row: Row) => Thing[]> {
  const ids = [...new Set(rows.filter(row => !isPlain(row)).flatMap(postIdsOf))];
  const knownTitle = sql<string | null>`case
    when ${postVisibleTo(userId, scope.now())} or posts."ownerId" = ${userId} then posts.title
    else coalesce(
      (select "postTitle" from conversations where "postId" = posts.id and "visitorId" = ${userId}),
      case when posts.status = 'deleted' and ${inAudience(userId)} then posts.title end) end`;
  const posts = ids.length
    ? await scope.db
        .selectFrom('posts')
        .select(['id', 'title', 'status', 'ownerId', 'reservedForId', 'pickupAt'])
        .select(knownTitle.as('knownTitle'))
        .where('id', 'in', ids)
        .execute()
    : [];
  const byId = new Map(posts.map(post => [post.id, post]));

  return row =>
    postIdsOf(row).flatMap((id): Thing | [] => {
      if (row.title && isPlain(row))
        return { id, title: row.title, isReserved: false, pickupAt: null };
      const post = byId.get(id);
      // A moderator sees a reported post through its report.
      const title = ruleOf(row.kind).while === 'moderator' ? post?.title : post?.knownTitle;
      if (!post || !title) return [];
      const { status, ownerId, reservedForId, pickupAt } = post;
      const collectorId = ownerId === userId ? row.actorId : userId;
      return {
        id,
        title,
        status,
        pickupAt,
        isReserved: status === 'reserved' && reservedForId === collectorId,
      };
    });
}
