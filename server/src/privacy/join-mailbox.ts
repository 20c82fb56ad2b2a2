import { applySuspensions } from '../moderation/suspension';
import type { Context } from '../platform/context';
import { BATCH_SIZE, defineJob } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { carryBlocks } from '../safety/blocks';
import { livingTwinIds, recordMailbox } from '../safety/mailboxes';

/** The accounts of one mailbox share their blocks and suspensions. */
export async function joinMailbox(
  ctx: Context,
  tx: Tx,
  userId: string,
  email: string,
): Promise<void> {
  await recordMailbox(tx, userId, email, ctx.keyedHash);
  for (const twinId of await livingTwinIds(tx, userId)) await carryBlocks(tx, twinId);
  await applySuspensions(tx, userId);
}

/** The migration from 0.3.0 orders this for the accounts that exist already. */
export const linkMailboxes = defineJob<{ afterId?: string }>({
  name: 'accounts.linkMailboxes',
  step: (ctx, { afterId = '' }) =>
    ctx.transact(async tx => {
      const accounts = await tx.db
        .selectFrom('users')
        .select(['id', 'email'])
        .where('id', '>', afterId)
        .orderBy('id')
        .limit(BATCH_SIZE)
        .execute();
      for (const { id, email } of accounts) if (email) await joinMailbox(ctx, tx, id, email);
      const last = accounts.at(-1);
      return last && { afterId: last.id };
    }),
});
