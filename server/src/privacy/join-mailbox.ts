import { sql } from 'kysely';
import { mailboxOf, twinAddresses } from '../accounts/mailbox';
import { applySuspensions } from '../moderation/suspension';
import type { Context } from '../platform/context';
import { BATCH_SIZE, defineJob } from '../platform/jobs';
import type { KeyedHash } from '../platform/keyed-hash';
import type { Tx } from '../platform/transaction';
import { carryBlocks } from '../safety/blocks';
import { livingTwinIds } from '../safety/mailboxes';

/** An earlier mailbox is kept only if it would otherwise be a way out of a block or a report. */
export async function recordMailbox(
  { db }: Tx,
  userId: string,
  email: string,
  keyedHash: KeyedHash,
): Promise<void> {
  await sql`delete from mailboxes where "userId" = ${userId}
    and not exists (select 1 from blocks where "blockedId" = ${userId})
    and not exists (select 1 from reports where "subjectId" = ${userId})`.execute(db);
  const hashOf = (address: string): string => keyedHash('former-account', address);
  // Of accounts that were deleted up to 0.3.0, only the hash of the very address is known.
  const known = await db
    .selectFrom('mailboxes')
    .select('userId')
    .where('hash', 'in', twinAddresses(email).map(hashOf))
    .execute();
  const hash = hashOf(mailboxOf(email));
  await db
    .insertInto('mailboxes')
    .values([{ userId }, ...known].map(account => ({ ...account, hash })))
    .onConflict(conflict => conflict.doNothing())
    .execute();
}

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
