import { randomUUID } from 'node:crypto';
import { TZDate } from '@date-fns/tz';
import {
  ApiError,
  DAY_MS,
  loanDays,
  OPEN_REQUESTS_PER_POST,
  takesLoanRequests,
  type LoanPeriod,
  type Received,
} from '@giveaway/core';
import { openConversation } from '../chat/conversations';
import { addMessage } from '../chat/messages';
import type { PostRow } from '../db/tables/posts';
import type { LoanRow } from '../db/tables/sharing';
import { exactPointOf } from '../location/post-place';
import { isRepeat } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { isOpen, visiblePost } from '../posts/queries';
import { loanById } from './queries';

/** Midnight after the day, where the post is. */
function endOfDay(tx: Tx, day: string, post: PostRow): number {
  const [year = 0, month = 1, date = 1] = day.split('-').map(Number);
  return new TZDate(year, month - 1, date + 1, tx.timeZoneAt(exactPointOf(post))).getTime();
}

/** Refuses a period that is too long or promised already. Returns the open requests that it meets. */
export async function checkPeriod(tx: Tx, post: PostRow, period: LoanPeriod): Promise<LoanRow[]> {
  if (loanDays(period) > (post.maxLendDays ?? 0)) throw new ApiError('loan_too_long', 'endDate');
  const overlapping = await tx.db
    .selectFrom('loans')
    .selectAll()
    .where('postId', '=', post.id)
    .where('status', 'in', ['requested', 'active'])
    .where('startDate', '<=', period.endDate)
    .where('endDate', '>=', period.startDate)
    .execute();
  if (overlapping.some(loan => loan.acceptedAt !== null)) throw new ApiError('loan_overlap');
  return overlapping;
}

async function assertMayAsk(tx: Tx, conversationId: string): Promise<void> {
  const { waiting } = await tx.db
    .selectFrom('loans')
    .select(loan => loan.fn.countAll<number>().as('waiting'))
    .where(loan => loan.and({ conversationId, status: 'requested', acceptedAt: null }))
    .executeTakeFirstOrThrow();
  if (waiting >= OPEN_REQUESTS_PER_POST) throw new ApiError('request_limit');
}

export async function requestLoan(
  tx: Tx,
  borrowerId: string,
  postId: string,
  { id = randomUUID(), ...period }: Received<'requestLoan', 'body'>,
): Promise<string> {
  if (isRepeat((await loanById(tx, id))?.borrowerId, borrowerId)) return id;
  const post = await visiblePost(tx, borrowerId, postId);
  const expired = post.status === 'active' && !isOpen(post, tx.now());
  if (!takesLoanRequests({ ...post, expired })) throw new ApiError('not_lendable');
  const conversation = await openConversation(tx, borrowerId, postId);
  const rivals = await checkPeriod(tx, post, period);
  // The asker's own today may lag behind that of the post.
  if (endOfDay(tx, period.startDate, post) + DAY_MS / 2 <= tx.now())
    throw new ApiError('loan_in_past', 'startDate');
  const dueAt = endOfDay(tx, period.endDate, post);
  if (dueAt <= tx.now()) throw new ApiError('loan_in_past', 'endDate');
  if (rivals.some(loan => loan.borrowerId === borrowerId)) throw new ApiError('loan_requested');
  await assertMayAsk(tx, conversation.id);

  await tx.db
    .insertInto('loans')
    .values({
      ...period,
      id,
      postId,
      borrowerId,
      ownerId: post.ownerId,
      conversationId: conversation.id,
      status: 'requested',
      dueAt,
      createdAt: tx.now(),
    })
    .execute();
  await addMessage(tx, conversation, borrowerId, { kind: 'loan', refId: id });
  return id;
}
