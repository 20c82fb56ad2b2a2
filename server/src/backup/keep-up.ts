import pLimit from 'p-limit';
import type { Api } from '../http/api';
import { broadcastsMissed } from '../platform/bus';
import { SettingError } from '../platform/settings';
import { signal } from '../platform/signal';
import { accountDeleted } from '../safety/events';
import { updateDeletionLog } from './deletion-log';
import { backupRestored } from './restore';

/** Broadcast, so that every machine keeps a whole log. */
const deletionToLog = signal<null>('backup.deletionToLog');

export function registerBackup({ ctx, fastify }: Api): void {
  ctx.jobs.register(backupRestored);

  const inTurn = pLimit(1);
  // An update that is still waiting will find this deletion too.
  async function updateLog(): Promise<void> {
    if (inTurn.pendingCount === 0) await inTurn(updateDeletionLog, ctx);
  }
  ctx.events.on(accountDeleted, (_account, tx) => tx.broadcast(deletionToLog, null));
  ctx.bus.on(deletionToLog, updateLog);
  ctx.bus.on(broadcastsMissed, updateLog);
  fastify.addHook('onReady', async () =>
    updateLog().catch((cause: unknown) => {
      throw new SettingError('DELETION_LOG', 'must be a file that can be written to', cause);
    }),
  );
}
