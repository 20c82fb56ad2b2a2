import type { ModerationAction } from '@giveaway/core';
import { messageWritten } from '../chat/messages';
import type { Api } from '../http/api';
import { placeCurated } from '../places/curate';
import { placeSuggested } from '../places/suggest';
import { defineJob, inTransaction } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { accountDeleted, userReinstated, userSuspended } from '../safety/events';
import { reviewReported } from './auto-hiding';
import { countTown } from './figures';
import { limitLinks } from './link-spam';
import { listActions, listOpenReports, showAction } from './lists';
import { forgetSuggestionsOf, logPlaceChange } from './places';
import { pruneModeration } from './prune';
import { fileReport, toReport } from './reports';
import { eraseOldSnapshots } from './snapshots';
import { suspensionMail } from './suspension';
import { undoAction } from './undo';
import { closeEmptiedCases, dismissReporter, settleReport, type Settlement } from './verdicts';
import { countWaiting, queuesChanged, relayToModerators, tellModerators } from './waiting';

/** The migration from 0.2.0 orders this for the suspensions that already stand. */
const repeatSuspension = defineJob<{ userId: string }>({
  name: userSuspended.name,
  step: inTransaction((tx, user) => tx.emit(userSuspended, user)),
});

export function registerModeration({ ctx, route }: Api): void {
  const decide = (act: (tx: Tx) => Promise<{ id: string }>): Promise<ModerationAction> =>
    ctx.transact(async tx => {
      const { id } = await act(tx);
      await tx.broadcast(queuesChanged, null);
      return showAction(tx, id);
    });
  const settle = (settlement: Settlement): Promise<ModerationAction> =>
    decide(tx => settleReport(tx, settlement));

  route('createReport', async ({ viewer, body }) =>
    toReport(await ctx.transact(tx => fileReport(tx, viewer.id, body, ctx.keyedHash))),
  );
  route('openReports', ({ viewer, query }) => listOpenReports(ctx, viewer.id, query.cursor));
  route('moderationLog', ({ viewer, query }) => listActions(ctx, viewer.id, query.cursor));
  route('moderationWaiting', ({ viewer }) => countWaiting(ctx, viewer.id));
  route('townFigures', ({ viewer }) => countTown(ctx, viewer.home));

  route('hideReported', ({ viewer, params, body }) =>
    settle({ verdict: 'hide', reportId: params.id, moderatorId: viewer.id, ...body }),
  );
  route('suspendReported', ({ viewer, params, body }) =>
    settle({ verdict: 'suspend', reportId: params.id, moderatorId: viewer.id, ...body }),
  );
  route('dismissReport', ({ viewer, params }) =>
    settle({ verdict: 'dismiss', reportId: params.id, moderatorId: viewer.id }),
  );
  route('dismissReporter', ({ viewer, params }) =>
    decide(tx => dismissReporter(tx, params.userId, viewer.id)),
  );
  route('undoAction', ({ viewer, params }) => decide(tx => undoAction(tx, params.id, viewer.id)));

  ctx.events.on(placeSuggested, ({ id, name, suggestedBy }, tx) =>
    tellModerators(tx, { kind: 'placeSuggested', detail: name, refId: id }, suggestedBy),
  );
  ctx.events.on(messageWritten, limitLinks);
  ctx.events.on(placeCurated, logPlaceChange);
  ctx.events.on(accountDeleted, ({ userId }, tx) => forgetSuggestionsOf(tx, userId));
  for (const event of [accountDeleted, userSuspended, userReinstated]) {
    ctx.events.on(event, ({ userId }, tx) =>
      tx.start(reviewReported, { reporterId: userId, status: 'open' }),
    );
  }
  ctx.jobs.register(
    pruneModeration,
    repeatSuspension,
    suspensionMail,
    reviewReported,
    closeEmptiedCases,
    eraseOldSnapshots,
  );
  relayToModerators(ctx);
}
