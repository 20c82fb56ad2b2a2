import { MINUTE_MS } from '@giveaway/core';
import { ownConversation } from '../chat/conversations';
import { addNotice, type Notice } from '../chat/notices';
import type { LoanRow } from '../db/tables/sharing';
import { notify } from '../notifications/notify';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { hasEnded } from '../posts/queries';
import { cancelUnstarted } from './steps';

async function tellBorrower(
  tx: Tx,
  loan: LoanRow,
  news: Omit<Notice, 'recipientId'>,
): Promise<void> {
  const conversation = await ownConversation(tx, loan.ownerId, loan.conversationId);
  await addNotice(tx, conversation, { ...news, recipientId: loan.borrowerId });
}

/** Tells both sides, once. */
export const reportOverdue = defineJob<object>({
  name: 'loans.overdue',
  priority: 'low',
  every: 5 * MINUTE_MS,
  step: inTransaction(async tx => {
    const loans = await tx.db
      .selectFrom('loans')
      .selectAll()
      .where('overdueTold', '=', 0)
      .where('dueAt', '<=', tx.now())
      .limit(BATCH_SIZE)
      .execute();
    for (const loan of loans) {
      const { seq, ownerId, borrowerId: actorId, postId, conversationId } = loan;
      await tx.db.updateTable('loans').set({ overdueTold: 1 }).where('seq', '=', seq).execute();
      await tellBorrower(tx, loan, { code: 'loanOverdue', notifyAs: 'loanOverdue' });
      const about = { actorId, postId, conversationId, detail: 'loanOverdue' };
      await notify(tx, { ...about, userId: ownerId, kind: 'loanOverdue' });
    }
    return loans.length === BATCH_SIZE ? {} : undefined;
  }),
});

/** A post that ends takes its unstarted loans along. One that is out goes on in its chat. */
export async function followPost({ before, after }: PostChange, tx: Tx): Promise<void> {
  const { id: postId, type, status } = after;
  if (type !== 'lend' || status === before?.status) return;
  if (hasEnded(after)) await tx.start(cancelUnstarted, { postId });
  if (status !== 'deleted') return;
  const out = await tx.db
    .selectFrom('loans')
    .selectAll()
    .where(loan => loan.and({ postId, status: 'active' }))
    .executeTakeFirst();
  if (out) await tellBorrower(tx, out, { code: 'lentPostDeleted' });
}
