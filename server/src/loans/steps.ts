import { ApiError, DAY_MS } from '@giveaway/core';
import { endAddresses } from '../chat/addresses';
import { isClosed } from '../chat/conversations';
import { tellOfDeal, type Notice } from '../chat/notices';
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
import { isPastDue } from './queries';
import { checkPeriod } from './request';

/** Changes a loan, and tells the other side of the person who did it. */
export async function advance(
  tx: Tx,
  loan: LoanRow,
  actorId: string,
  news: Omit<Notice, 'recipientId'>,
  changes: Partial<LoanRow>,
): Promise<void> {
  const isOver = changes.status === 'returned' || changes.status === 'cancelled';
  await tx.db
    .updateTable('loans')
    .set({ ...changes, ...(isOver && { dueAt: null }) })
    .where('seq', '=', loan.seq)
    .execute();
  const addresses = [{ conversationId: loan.conversationId, pickupId: null }];
  if (isOver)
    await endAddresses(tx, addresses, tx.now() + (changes.status === 'returned' ? DAY_MS : 0));
  else if (changes.acceptedAt) await endAddresses(tx, addresses, null);
  const recipientId = actorId === loan.ownerId ? loan.borrowerId : loan.ownerId;
  await tellOfDeal(tx, loan, { ...news, recipientId });
}

async function postToLend(tx: Tx, loan: LoanRow, userId: string, isDue: boolean): Promise<PostRow> {
  if (loan.ownerId !== userId) throw new ApiError('forbidden');
  if (loan.status !== 'requested' || !isDue) throw new ApiError('wrong_state');
  if (isPastDue(loan, tx.now())) throw new ApiError('loan_in_past');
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
  await advance(tx, loan, userId, { code: 'loanStarted' }, { status: 'active' });
  await lend(tx, post, loan.borrowerId);
}

/** Once the thing no longer counts as out. */
export async function takePostBack(tx: Tx, { postId }: LoanRow): Promise<void> {
  await takeBack(tx, { postId, kind: 'loanOverdue' });
  const post = await postById(tx, postId);
  if (post.status === 'lent') await returnToActive(tx, [post]);
}

export async function returnLoan(tx: Tx, loan: LoanRow, userId: string): Promise<void> {
  if (loan.ownerId !== userId) throw new ApiError('forbidden');
  if (loan.status !== 'active') throw new ApiError('wrong_state');
  await advance(tx, loan, userId, { code: 'loanReturned' }, { status: 'returned' });
  if (await holds(tx, isActiveUser(loan.borrowerId)))
    await allowRatings(tx, [await postById(tx, loan.postId)], loan.borrowerId);
  await takePostBack(tx, loan);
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

export const cancelUnstarted = defineJob({
  name: 'loans.cancelUnstarted',
  step: inTransaction(async (tx, which: Parting) => {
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
