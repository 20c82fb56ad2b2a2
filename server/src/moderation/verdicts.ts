import { ApiError, type ReportReason } from '@giveaway/core';
import type { ActionRow, ReportRow } from '../db/tables/trust';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import { found } from '../platform/records';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { postById } from '../posts/queries';
import { reviewReported } from './auto-hiding';
import { applyGroupHiding } from '../groups/hiding';
import { hidePost, unhidePost } from '../hiding/posts';
import { logAction } from '../hiding/log';
import { applySuspensions } from './suspension';
import { callOffModerators, hasOpenReports } from './waiting';

/** Event. */
export const caseClosed = signal<{ subjectId: string }>('moderation.caseClosed');

type Verdict = (
  tx: Tx,
  report: ReportRow,
  actorId: string,
  reason: ReportReason,
) => Promise<ActionRow>;

const verdicts = {
  async hide(tx, { targetType, targetId, subjectId }, actorId, reason) {
    if (targetType === 'post')
      return hidePost(tx, await postById(tx, targetId), { kind: 'hide', actorId, reason });
    if (targetType !== 'group') throw new ApiError('not_a_post');
    const action = await logAction(tx, { kind: 'hideGroup', actorId, subjectId, targetId, reason });
    await applyGroupHiding(tx, targetId);
    return action;
  },

  async suspend(tx, { subjectId, targetId }, actorId, reason) {
    const action = await logAction(tx, { kind: 'suspend', actorId, subjectId, targetId, reason });
    await applySuspensions(tx, subjectId);
    return action;
  },

  async dismiss(tx, { targetType, targetId, subjectId }, actorId) {
    const restored =
      targetType === 'post' &&
      (await unhidePost(tx, await postById(tx, targetId), { kind: 'autoHide', actorId }));
    const previous = restored ? 'autoHide' : undefined;
    return logAction(tx, { kind: 'dismiss', actorId, subjectId, targetId, previous });
  },
} satisfies Record<string, Verdict>;

export interface Settlement {
  reportId: string;
  verdict: keyof typeof verdicts;
  moderatorId: string;
  reason?: ReportReason;
  /** Beside a suspension, as an action of its own. */
  hide?: boolean;
}

/** Closes every open report on the target. Nobody judges a report about themselves. */
export async function settleReport(
  tx: Tx,
  { reportId, verdict, moderatorId, reason, hide }: Settlement,
): Promise<ActionRow> {
  const report = found(
    await tx.db
      .selectFrom('reports')
      .selectAll()
      .where('id', '=', reportId)
      .where('subjectId', '<>', moderatorId)
      .executeTakeFirst(),
  );
  if (report.status !== 'open') throw new ApiError('wrong_state');
  if (hide) await verdicts.hide(tx, report, moderatorId, reason ?? report.reason);
  const action = await verdicts[verdict](tx, report, moderatorId, reason ?? report.reason);
  const { targetType, targetId, subjectId } = report;
  await tx.db
    .updateTable('reports')
    .set({
      status: verdict === 'dismiss' ? 'dismissed' : 'actioned',
      actionId: action.id,
      closedAt: tx.now(),
    })
    .where(open => open.and({ targetType, targetId, status: 'open' }))
    .execute();
  await callOffModerators(tx, targetId);
  await tx.emit(caseClosed, { subjectId });
  return action;
}

export const closeEmptiedCases = defineJob({
  name: 'moderation.closeEmptied',
  step: inTransaction(
    async (tx, { actionId, afterSeq = 0 }: { actionId: string; afterSeq?: number }) => {
      const reports = await tx.db
        .selectFrom('reports')
        .select(['seq', 'targetId', 'subjectId'])
        .where('actionId', '=', actionId)
        .where('seq', '>', afterSeq)
        .orderBy('seq')
        .limit(BATCH_SIZE)
        .execute();
      for (const { targetId, subjectId } of reports) {
        if (await hasOpenReports(tx, targetId)) continue;
        await callOffModerators(tx, targetId);
        await tx.emit(caseClosed, { subjectId });
      }
      const last = reports[BATCH_SIZE - 1];
      return last && { actionId, afterSeq: last.seq };
    },
  ),
});

/** Dismisses the open reports from all accounts with this person's mailbox. Other people's stay. */
export async function dismissReporter(
  tx: Tx,
  reporterId: string,
  moderatorId: string,
): Promise<ActionRow> {
  const action = await logAction(tx, {
    kind: 'dismissReporter',
    actorId: moderatorId,
    targetId: reporterId,
  });
  const mailboxes = tx.db
    .selectFrom('reports')
    .select('mailbox')
    .where('reporterId', '=', reporterId);
  const { numUpdatedRows } = await tx.db
    .updateTable('reports')
    .set({ status: 'dismissed', actionId: action.id, closedAt: tx.now() })
    .where(report => report('reporterId', '=', reporterId).or('mailbox', 'in', mailboxes))
    .where('status', '=', 'open')
    .where('subjectId', '<>', moderatorId)
    .executeTakeFirstOrThrow();
  if (numUpdatedRows === 0n) throw new ApiError('not_found');
  await tx.start(reviewReported, { actionId: action.id });
  await tx.start(closeEmptiedCases, { actionId: action.id });
  return action;
}
