import { HOUR_MS } from '@giveaway/core';
import pLimit from 'p-limit';
import type { Api } from '../http/api';
import { broadcastsMissed } from '../platform/bus';
import { defineJob } from '../platform/jobs';
import { SettingError } from '../platform/settings';
import { signal } from '../platform/signal';
import { accountDeleted } from '../safety/events';
import { pruneDeletionLog, updateDeletionLog } from './deletion-log';
import { nightlyBackup } from './nightly';
import { backupRestored } from './restore';

/** Broadcast, so that every machine keeps a whole log. */
const deletionToLog = signal<null>('backup.deletionToLog');
/** Unlike a full or failing disk, these say that a setting is wrong. */
const WRONG_PATH_CODES = ['ENOENT', 'ENOTDIR', 'EISDIR', 'EACCES'];

export function registerBackup({ ctx, fastify }: Api): void {
  const inTurn = pLimit(1);
  // An update that is still waiting will find this deletion too.
  async function updateLog(): Promise<void> {
    if (inTurn.pendingCount === 0) await inTurn(updateDeletionLog, ctx);
  }
  ctx.events.on(accountDeleted, (_account, tx) => tx.broadcast(deletionToLog, null));
  ctx.bus.on(deletionToLog, updateLog);
  ctx.bus.on(broadcastsMissed, updateLog);
  fastify.addHook('onReady', async () =>
    updateLog().catch((err: NodeJS.ErrnoException) => {
      if (err.path === ctx.settings.DELETION_LOG && WRONG_PATH_CODES.includes(err.code ?? ''))
        throw new SettingError('DELETION_LOG', 'must be a file that can be written to', err);
      ctx.log.error({ err }, 'the deletion log is behind');
    }),
  );

  const keepUpLog = defineJob<object>({
    name: 'backup.deletionLog',
    every: HOUR_MS,
    async step() {
      await inTurn(updateDeletionLog, ctx);
      await inTurn(pruneDeletionLog, ctx);
    },
  });
  const stopping = new AbortController();
  fastify.addHook('onClose', async () => stopping.abort());
  ctx.jobs.register(backupRestored, keepUpLog, nightlyBackup(stopping.signal));
}
