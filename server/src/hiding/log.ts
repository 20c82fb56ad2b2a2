import { randomUUID } from 'node:crypto';
import type { ActionKind, ReportReason } from '@giveaway/core';
import type { ActionRow } from '../db/tables/trust';
import type { Tx } from '../platform/transaction';

export interface NewAction {
  kind: ActionKind;
  actorId: string | null;
  targetId: string;
  /** The person whom it affects. */
  subjectId?: string;
  reason?: ReportReason;
  /** What undo puts back. For a place, JSON of the changed columns as they were. */
  previous?: string;
}

export function logAction(tx: Tx, action: NewAction): Promise<ActionRow> {
  return tx.db
    .insertInto('moderationActions')
    .values({ ...action, id: randomUUID(), createdAt: tx.now() })
    .returningAll()
    .executeTakeFirstOrThrow();
}

/** The actions of these kinds on a target that nobody has undone, oldest first. */
export function standingActions(
  tx: Tx,
  targetId: string,
  kinds: readonly ActionKind[],
): Promise<ActionRow[]> {
  return tx.db
    .selectFrom('moderationActions')
    .selectAll()
    .where('targetId', '=', targetId)
    .where('kind', 'in', kinds)
    .where('undoneAt', 'is', null)
    .orderBy('seq')
    .execute();
}

export async function markUndone(
  tx: Tx,
  action: ActionRow,
  undoneById: string | null,
): Promise<void> {
  await tx.db
    .updateTable('moderationActions')
    .set({ undoneAt: tx.now(), undoneById })
    .where('seq', '=', action.seq)
    .execute();
}
