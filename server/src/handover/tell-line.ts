import type { NoticeCode, Standing } from '@giveaway/core';
import { sql } from 'kysely';
import { addNotices, type PlacedNotice } from '../chat/notices';
import { standingOf, type PostState } from '../chat/standing';
import { groupBy } from '../platform/group-by';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { updatesAmong, type PostChange } from '../posts/lifecycle';
import { isPastBorrower, takesMessages } from '../visibility/chats';
import { replyState } from './line';

/** The head of the line hears with the change itself, and the rest as many at a time. */
const AT_ONCE = 5;

/** What someone who is waiting reads on arriving at a standing. */
const NEWS: Partial<Record<Standing, NoticeCode>> = {
  open: 'freeAgain',
  taken: 'reservedElsewhere',
  lent: 'lentOut',
  expired: 'expired',
  gone: 'gone',
};

interface Change {
  postIds: string[];
  /** How the posts stood before. */
  was: Standing;
  /** Who had them or has them now, and was told by the step itself. */
  toldIds: string[];
  afterSeq: number;
}

const standingInLine = (post: PostState): Standing => standingOf(post, '');

const lastNotice = sql<NoticeCode | null>`(select code from messages
  where "conversationId" = conversations.id and code is not null order by position desc limit 1)`;

/** Each hears where a post stands by then, so a late turn never brings outdated news. */
async function tellNextFew(tx: Tx, change: Change): Promise<Change | undefined> {
  const { postIds, was, toldIds, afterSeq } = change;
  const waiting = await tx.db
    .selectFrom('conversations')
    .innerJoin('posts', 'posts.id', 'conversations.postId')
    .selectAll('conversations')
    .select(['posts.status', 'listed', 'waitingSince', 'reservedForId', lastNotice.as('heard')])
    .$narrowType<{ askedSeq: number }>()
    .where('conversations.postId', 'in', postIds)
    .where('askedSeq', '>', afterSeq)
    .where('withdrew', '=', 0)
    .where(row => row.and(toldIds.map(id => row('visitorId', '<>', id))))
    .where(row => row.not(isPastBorrower))
    .orderBy('askedSeq')
    .limit(AT_ONCE)
    .execute();
  const freeIds = waiting.flatMap(row => (row.listed ? row.postId : []));
  const nextIds = await nextInLines(tx, freeIds);
  const notices = waiting.flatMap((row): PlacedNotice | [] => {
    const is = standingOf(row, row.visitorId);
    const code = row.status === 'hidden' ? 'paused' : NEWS[is];
    if (!code || is === was || code === row.heard) return [];
    const notifyAs = nextIds.includes(row.id) ? 'freeAgain' : undefined;
    return { code, notifyAs, conversation: row, recipientId: row.visitorId };
  });
  await addNotices(tx, notices);
  const last = waiting[AT_ONCE - 1];
  return last && { ...change, afterSeq: last.askedSeq };
}

export const tellLine = defineJob({ name: 'handover.tellLine', step: inTransaction(tellNextFew) });

/** For each post, the chat of the one who would be offered it next. */
async function nextInLines({ db }: Tx, postIds: string[]): Promise<(string | null)[]> {
  if (postIds.length === 0) return [];
  const lines = await db
    .selectFrom('posts')
    .select(({ selectFrom }) =>
      selectFrom('conversations')
        .select('conversations.id')
        .whereRef('conversations.postId', '=', 'posts.id')
        .where('askedSeq', 'is not', null)
        .where(replyState, '=', 'waiting')
        .where(takesMessages)
        .where(row => row.not(isPastBorrower))
        .orderBy('askedSeq')
        .limit(1)
        .as('nextId'),
    )
    .where('posts.id', 'in', postIds)
    .execute();
  return lines.map(line => line.nextId);
}

/** Nobody is left waiting: whatever changed a post, all in line hear what it means for them. */
export async function tellLines(changes: PostChange[], tx: Tx): Promise<void> {
  const news = updatesAmong(changes)
    .filter(({ before, after }) => standingInLine(before) !== standingInLine(after))
    .map(({ before, after }) => ({
      postId: after.id,
      was: standingInLine(before),
      toldIds: [before.reservedForId, after.reservedForId].filter(id => id !== null),
    }));
  for (const alike of groupBy(news, ({ was, toldIds }) => [was, toldIds])) {
    const [{ was, toldIds }] = alike;
    await tx.start(tellLine, { postIds: alike.map(one => one.postId), was, toldIds, afterSeq: 0 });
  }
}
