import { ApiError } from '@giveaway/core';
import { isClosed, ownConversation, partnerOf } from '../chat/conversations';
import { addNotice, type Notice } from '../chat/notices';
import type { PostRow } from '../db/tables/posts';
import type { LoanRow } from '../db/tables/sharing';
import type { Parting } from '../groups/parting';
import { allowRatings } from '../handover/ratings';
import { lend } from '../handover/reservations';
import { takeBack } from '../notifications/take-back';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { returnToActive } from '../posts/lifecycle';
import { postById } from '../posts/queries';
import { holds } from '../visibility/check';
import { isActiveUser } from '../visibility/people';
import { earliestToday, endOfDay } from './days';
import { checkPeriod } from './request';

type News = Pick<Notice, 'code' | 'notifyAs'>;

async function advance(
  tx: Tx,
  loan: LoanRow,
  actorId: string,
  news: News,
  changes: Partial<LoanRow>,
): Promise<void> {
  await tx.db.updateTable('loans').set(changes).where('seq', '=', loan.seq).execute();
  const conversation = await ownConversation(tx, actorId, loan.conversationId);
  await addNotice(tx, conversation, { ...news, recipientId: partnerOf(conversation, actorId) });
}

async function postToLend(tx: Tx, loan: LoanRow, userId: string, isDue: boolean): Promise<PostRow> {
  if (loan.ownerId !== userId) throw new ApiError('forbidden');
  if (loan.status !== 'requested' || !isDue) throw new ApiError('wrong_state');
  if (loan.endDate < earliestToday(tx.now())) throw new ApiError('loan_in_past');
  const post = await postById(tx, loan.postId);
  if (post.status === 'hidden') throw new ApiError('not_lendable');
  if (await isClosed(tx, loan.conversationId)) throw new ApiError('chat_closed');
  return post;
}

export async function acceptLoan(tx: Tx, loan: LoanRow, userId: string): Promise<void> {
  await checkPeriod(tx, await postToLend(tx, loan, userId, loan.acceptedAt === null), loan);
  await advance(tx, loan, userId, { code: 'loanAccepted' }, { acceptedAt: tx.now() });
}

export async function startLoan(tx: Tx, loan: LoanRow, userId: string): Promise<void> {
  const post = await postToLend(tx, loan, userId, loan.acceptedAt !== null);
  const heldForThem = post.status === 'reserved' && post.reservedForId === loan.borrowerId;
  if (post.status !== 'active' && !heldForThem) throw new ApiError('loan_not_back');
  await advance(
    tx,
    loan,
    userId,
    { code: 'loanStarted' },
    { status: 'active', dueAt: endOfDay(tx, loan.endDate, post) },
  );
  await lend(tx, post, loan.borrowerId);
}

export async function returnLoan(tx: Tx, loan: LoanRow, userId: string): Promise<void> {
  if (loan.ownerId !== userId) throw new ApiError('forbidden');
  if (loan.status !== 'active') throw new ApiError('wrong_state');
  await advance(tx, loan, userId, { code: 'loanReturned' }, { status: 'returned', dueAt: null });
  await takeBack(tx, { postId: loan.postId, kind: 'loanOverdue' });
  const post = await postById(tx, loan.postId);
  if (await holds(tx, isActiveUser(loan.borrowerId)))
    await allowRatings(tx, [post], loan.borrowerId);
  if (post.status === 'lent') await returnToActive(tx, [post]);
}

function callOff(tx: Tx, loan: LoanRow, actorId: string): Promise<void> {
  const notifyAs = loan.acceptedAt === null ? 'chat' : 'dealCancelled';
  return advance(tx, loan, actorId, { code: 'loanCancelled', notifyAs }, { status: 'cancelled' });
}

/** From the owner, before accepting, this declines the request. */
export async function cancelLoan(tx: Tx, loan: LoanRow, userId: string): Promise<void> {
  if (loan.status !== 'requested') throw new ApiError('wrong_state');
  if (userId !== loan.ownerId || loan.acceptedAt !== null) return callOff(tx, loan, userId);
  await advance(tx, loan, userId, { code: 'loanDeclined' }, { status: 'cancelled', declined: 1 });
}

interface Which extends Parting {
  postId?: string;
  /** Requests made after the cause, as when a block is lifted at once, are not meant. */
  until?: number;
}

export const cancelUnstarted = defineJob({
  name: 'loans.cancelUnstarted',
  step: inTransaction(async (tx, which: Which) => {
    const { postId, userId, partnerId, groupId, until = tx.now() } = which;
    const people = [userId, partnerId].filter(id => id !== undefined);
    const loans = await tx.db
      .selectFrom('loans')
      .innerJoin('posts', 'posts.id', 'loans.postId')
      .selectAll('loans')
      .where(row => row.and({ 'loans.status': 'requested', postId, groupId }))
      .where(row => row.and(people.map(id => row.or({ 'loans.ownerId': id, borrowerId: id }))))
      .where('loans.createdAt', '<=', until)
      .limit(BATCH_SIZE)
      .execute();
    for (const loan of loans) await callOff(tx, loan, userId ?? loan.ownerId);
    return loans.length === BATCH_SIZE ? { ...which, until } : undefined;
  }),
});
