import { ApiError, type ActionKind } from '@giveaway/core';
import type { ActionRow } from '../db/tables/trust';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { postById } from '../posts/queries';
import { reviewReported } from './auto-hiding';
import { applyGroupHiding } from '../groups/hiding';
import { hidePost, restoreUnlessHidden } from '../hiding/posts';
import { markUndone } from '../hiding/log';
import { undoPlaceChange } from './places';
import { applySuspensions } from './suspension';

async function undoHiding(tx: Tx, { targetId, previous }: ActionRow): Promise<void> {
  await restoreUnlessHidden(tx, await postById(tx, targetId), previous);
}

const reversals: Record<ActionKind, (tx: Tx, action: ActionRow) => Promise<void>> = {
  autoHide: undoHiding,
  hide: undoHiding,
  groupHide: undoHiding,
  approvePlace: undoPlaceChange,
  rejectPlace: undoPlaceChange,
  editPlace: undoPlaceChange,
  hideGroup: (tx, { targetId }) => applyGroupHiding(tx, targetId),
  dismissReporter: (tx, { id }) => tx.start(reviewReported, { actionId: id }),
  suspend: (tx, { subjectId }) => applySuspensions(tx, found(subjectId)),
  async dismiss(tx, { targetId, previous }) {
    if (previous !== 'autoHide') return;
    await hidePost(tx, await postById(tx, targetId), { kind: 'autoHide', actorId: null });
  },
};

/** Puts things back as they were before the action, with its reports open again. */
export async function undoAction(
  tx: Tx,
  actionId: string,
  moderatorId: string,
): Promise<ActionRow> {
  const action = found(
    await tx.db
      .selectFrom('moderationActions')
      .selectAll()
      .where('id', '=', actionId)
      .where('subjectId', 'is distinct from', moderatorId)
      .executeTakeFirst(),
  );
  if (action.undoneAt !== null) throw new ApiError('wrong_state');
  await markUndone(tx, action, moderatorId);
  await tx.db
    .updateTable('reports')
    .set({ status: 'open', closedAt: null })
    .where('actionId', '=', action.id)
    .execute();
  await reversals[action.kind](tx, action);
  return action;
}
