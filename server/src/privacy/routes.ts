import { EXPORT_FILE_NAME } from '@giveaway/core';
import { userCreated } from '../accounts/sessions';
import type { Api } from '../http/api';
import { SESSION_COOKIE } from '../http/viewer';
import { caseClosed } from '../moderation/verdicts';
import { deleteAccount, deletionOrdered, purge, rejoin } from './deletion';
import { exportAccount } from './export';

export function registerPrivacy({ ctx, route }: Api): void {
  route('exportMe', async ({ viewer, reply }) =>
    reply
      .type('application/zip')
      .header('content-disposition', `attachment; filename="${EXPORT_FILE_NAME}"`)
      .send(exportAccount(ctx, viewer.id)),
  );

  route('deleteMe', async ({ viewer, reply }) => {
    await ctx.transact(tx => deleteAccount(ctx, tx, viewer.id));
    reply.clearCookie(SESSION_COOKIE);
    return { ok: true } as const;
  });

  ctx.events.on(userCreated, ({ userId, email }, tx) => rejoin(ctx, tx, userId, email));
  ctx.events.on(caseClosed, ({ subjectId }, tx) => tx.enqueue(purge, { userId: subjectId }));
  ctx.jobs.register(deletionOrdered, purge);
}
