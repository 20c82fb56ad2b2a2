import { MINUTE_MS } from '@giveaway/core';
import { sql } from 'kysely';
import { tellOfDeal } from '../chat/notices';
import type { LoanRow } from '../db/tables/sharing';
import { notify } from '../notifications/notify';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import type { PostChange } from '../posts/lifecycle';
import { hasEnded } from '../posts/queries';
import { LAPSED } from './queries';
import { advance, cancelUnstarted, takePostBack } from './steps';

async function reportOverdue(tx: Tx, loan: LoanRow): Promise<void> {
  const { ownerId, borrowerId: actorId, postId, conversationId } = loan;
  const code = 'loanOverdue';
  await advance(tx, loan, ownerId, { code, notifyAs: code }, { overdueTold: 1 });
  await notify(tx, { userId: ownerId, kind: code, detail: code, actorId, postId, conversationId });
}

/** After its last day a loan lapses if it has not started, and is overdue if it has. */
export const passLastDays = defineJob<object>({
  name: 'loans.overdue',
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
      if (loan.status === 'active') await reportOverdue(tx, loan);
      else await advance(tx, loan, loan.ownerId, { code: 'loanLapsed' }, LAPSED);
    }
    return loans.length === BATCH_SIZE ? {} : undefined;
  }),
});

/** With either account deleted, nobody could mark the thing returned. */
export const endAbandoned = defineJob({
  name: 'loans.endAbandoned',
  step: inTransaction(async (tx, { userId }: { userId?: string }) => {
    const loans = await tx.db
      .selectFrom('loans')
      .innerJoin('users', join => join.on(sql<boolean>`users.id in ("ownerId", "borrowerId")`))
      .selectAll('loans')
      .select('users.id as goneId')
      .where(row =>
        row.and({ 'loans.status': 'active', 'users.status': 'deleted', 'users.id': userId }),
      )
      .limit(BATCH_SIZE)
      .execute();
    for (const loan of loans) {
      const changes = { status: 'cancelled', ending: 'abandoned' } as const;
      await advance(tx, loan, loan.goneId, { code: 'loanAbandoned' }, changes);
      await takePostBack(tx, loan);
    }
    return loans.length === BATCH_SIZE ? { userId } : undefined;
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
  if (out) await tellOfDeal(tx, out, { code: 'lentPostDeleted', recipientId: out.borrowerId });
}
