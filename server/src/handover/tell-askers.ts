import type { NoticeCode, Standing } from '@giveaway/core';
import { sql } from 'kysely';
import { isPastBorrower, takesMessages } from '../chat/conversations';
import { groupBy } from '../platform/group-by';
import { addNotices, type Notice, type PlacedNotice } from '../chat/notices';
import { standingOf, type PostState } from '../chat/standing';
import type { ConversationRow } from '../db/tables/chat';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { alters, updatesAmong, type PostChange, type PostUpdate } from '../posts/lifecycle';
import { idsOf } from '../posts/queries';
import type { Condition } from '../visibility/people';
import { replyState } from './line';

/** The head of the line hears with the change itself, and a job tells the rest as many at a time. */
const AT_ONCE = 5;

/** What someone who is waiting reads on arriving at a standing. */
const NEWS_FOR_WAITING: Partial<Record<Standing, NoticeCode>> = {
  open: 'freeAgain',
  taken: 'reservedElsewhere',
  lent: 'lentOut',
  expired: 'expired',
  gone: 'gone',
};

export const newsOwed = defineJob<{ postIds: string[] }>({
  name: 'handover.news',
  step: inTransaction(async (tx, job) => ((await tellNextFew(tx, job.postIds)) ? job : undefined)),
});

const standingInLine = (post: PostState): Standing => standingOf(post, '');

function noticeForWaiting(post: PostState, userId: string, known: Standing): Notice | undefined {
  const is = standingOf(post, userId);
  if (is === known) return undefined;
  const code = post.status === 'hidden' ? 'paused' : NEWS_FOR_WAITING[is];
  return code && { code, recipientId: userId };
}

/** For whoever had it or has it now. */
function noticeForChosen(
  { ownerId, visitorId }: ConversationRow,
  { before, after, givenUp }: PostUpdate,
): Notice | undefined {
  const was = standingOf(before, visitorId);
  const is = standingOf(after, visitorId);
  const toVisitor = { recipientId: visitorId };
  const { pickupAt } = after;

  if (is === was) {
    const moved = is === 'chosen' && pickupAt !== before.pickupAt;
    return moved ? { ...toVisitor, code: 'pickupChanged', pickupAt } : undefined;
  }
  if (was === 'received' && (after.status === 'active' || after.status === 'reserved'))
    return { ...toVisitor, code: 'handoverUndone' };
  if (is === 'chosen') return { ...toVisitor, code: 'reservedForYou', pickupAt };
  // Whoever received it was asked to rate, and has nothing more to hear about the post.
  if (was === 'received' || (is === 'received' && before.status === 'hidden')) return undefined;
  if (after.status === 'hidden') return { ...toVisitor, code: 'paused' };
  if (is === 'received')
    return {
      ...toVisitor,
      code: after.type === 'repair' ? 'repaired' : 'handedOver',
      silent: true,
    };
  if (was !== 'chosen' || is === 'borrowed') return undefined;
  const ended = { ...toVisitor, notifyAs: 'reservationEnded' } as const;
  if (givenUp) return { ...ended, recipientId: ownerId, code: 'withdrawn' };
  return { ...ended, code: is === 'gone' ? 'gone' : 'reservationEnded' };
}

/** Each hears where a post stands by then, so a late turn never brings outdated news. */
async function tellNextFew(tx: Tx, postIds: string[]): Promise<boolean> {
  const owed = await tx.db
    .selectFrom(db =>
      db
        .selectFrom('owedNews')
        .selectAll()
        .where('postId', 'in', postIds)
        .orderBy('place')
        .limit(AT_ONCE + 1)
        .as('owed'),
    )
    .innerJoin('conversations', 'conversations.id', 'owed.conversationId')
    .innerJoin('posts', 'posts.id', 'owed.postId')
    .selectAll('conversations')
    .select(['owed.known', 'posts.status', 'listed', 'waitingSince', 'reservedForId'])
    .orderBy('owed.place')
    .execute();
  const told = owed.slice(0, AT_ONCE);
  if (told.length === 0) return false;
  const freeIds = told.flatMap(row => (row.listed ? row.postId : []));
  const nextIds = await nextInLines(tx, freeIds);
  const notices = told.flatMap((row): PlacedNotice | [] => {
    const notice = !row.withdrew && noticeForWaiting(row, row.visitorId, row.known);
    const notifyAs = nextIds.includes(row.id) ? 'freeAgain' : undefined;
    return notice ? { ...notice, conversation: row, notifyAs } : [];
  });
  await addNotices(tx, notices);
  await tx.db.deleteFrom('owedNews').where('conversationId', 'in', idsOf(told)).execute();
  return owed.length > AT_ONCE;
}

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

const chosenIn = ({ before, after }: PostUpdate): string[] =>
  [before.reservedForId, after.reservedForId].filter(id => id !== null);

/** The offered half of a swap is talked about in the swap's chat, even if it has one of its own. */
const isBesideSwap: Condition = sql`exists (select 1 from "swapProposals" as swap
  where swap."offeredPostId" = conversations."postId" and swap."ownerId" = conversations."visitorId"
    and swap.status = 'accepted')`;

async function tellChosen(tx: Tx, updates: PostUpdate[]): Promise<void> {
  const chosenIds = [...new Set(updates.flatMap(chosenIn))];
  if (chosenIds.length === 0) return;
  const postIds = updates.map(({ after }) => after.id);
  const chats = await tx.db
    .selectFrom('conversations')
    .selectAll()
    .where('postId', 'in', postIds)
    .where('visitorId', 'in', chosenIds)
    .where(row => row.not(isBesideSwap))
    .execute();
  const told = updates.flatMap(update =>
    chats
      .filter(chat => chat.postId === update.after.id && chosenIn(update).includes(chat.visitorId))
      .map(chat => ({ chat, notice: noticeForChosen(chat, update) })),
  );
  if (told.length === 0) return;
  const toldIds = told.map(({ chat }) => chat.id);
  await tx.db.deleteFrom('owedNews').where('conversationId', 'in', toldIds).execute();
  await addNotices(
    tx,
    told.flatMap(({ chat, notice }) => (notice ? { ...notice, conversation: chat } : [])),
  );
}

/** For posts that stood alike and concern the same chosen people. Returns whether anybody is in line. */
async function oweNews(tx: Tx, alike: [PostUpdate, ...PostUpdate[]]): Promise<boolean> {
  const [first] = alike;
  const postIds = alike.map(({ after }) => after.id);
  const waiting = tx.db
    .selectFrom('conversations')
    .select(['postId', 'id', 'askedSeq', sql.lit(standingInLine(first.before)).as('known')])
    .where('postId', 'in', postIds)
    .where('askedSeq', 'is not', null)
    .where('withdrew', '=', 0)
    .where(row => row.and(chosenIn(first).map(id => row('visitorId', '<>', id))))
    .where(row => row.not(isPastBorrower));
  const { numInsertedOrUpdatedRows } = await tx.db
    .insertInto('owedNews')
    .columns(['postId', 'conversationId', 'place', 'known'])
    .expression(waiting)
    .onConflict(conflict => conflict.doNothing())
    .executeTakeFirstOrThrow();
  return !!numInsertedOrUpdatedRows;
}

/** Nobody is left waiting: whatever changed a post, all in line hear what it means for them. */
export async function tellAskers(changes: PostChange[], tx: Tx): Promise<void> {
  const updates = updatesAmong(changes);
  const moved = updates.filter(alters(['status', 'listed', 'reservedForId', 'pickupAt']));
  await tellChosen(tx, moved);

  const news = moved.filter(
    ({ before, after }) => standingInLine(before) !== standingInLine(after),
  );
  const postIds: string[] = [];
  for (const alike of groupBy(news, update => [standingInLine(update.before), chosenIn(update)])) {
    if (await oweNews(tx, alike)) postIds.push(...alike.map(({ after }) => after.id));
  }
  if (postIds.length > 0 && (await tellNextFew(tx, postIds)))
    await tx.enqueue(newsOwed, { postIds });
}
