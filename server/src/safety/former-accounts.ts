import { sql } from 'kysely';
import type { Tx } from '../platform/transaction';
import type { Condition } from '../visibility/people';

/** Someone who deleted their account and joined again is met by what is done to the old one. */
export async function currentAccountOf(tx: Tx, userId: string): Promise<string> {
  const former = await tx.db
    .selectFrom('formerAccounts')
    .select('successorId')
    .where('userId', '=', userId)
    .executeTakeFirst();
  return former?.successorId ?? userId;
}

/** For queries on "blocks": the row only continues a block on the person's former account. */
export const isCarriedOver: Condition = sql`exists (select 1 from "formerAccounts" as former
  join blocks as original on original."blockedId" = former."userId"
  where former."successorId" = blocks."blockedId" and original."blockerId" = blocks."blockerId")`;

export async function rememberFormerAccount(
  tx: Tx,
  userId: string,
  emailHash: string,
): Promise<void> {
  await tx.db.deleteFrom('blocks').where('blockedId', '=', userId).where(isCarriedOver).execute();
  await tx.db
    .updateTable('formerAccounts')
    .set({ successorId: null })
    .where('successorId', '=', userId)
    .execute();
  await tx.db
    .insertInto('formerAccounts')
    .values({ userId, emailHash, deletedAt: tx.now() })
    .execute();
}

/** Links an account to the deleted ones with its address, and carries over blocks on them. */
export async function succeedFormerAccounts(
  tx: Tx,
  userId: string,
  emailHashes: string[],
): Promise<void> {
  const former = await tx.db
    .updateTable('formerAccounts')
    .set({ successorId: userId })
    .where('emailHash', 'in', emailHashes)
    .returning('userId')
    .execute();
  if (former.length === 0) return;
  const blocks = tx.db
    .selectFrom('blocks')
    .select(['blockerId', sql.lit(userId).as('blockedId'), sql.lit(tx.now()).as('createdAt')])
    .distinct()
    .where('blockerId', '<>', userId)
    .where(
      'blockedId',
      'in',
      former.map(account => account.userId),
    );
  await tx.db
    .insertInto('blocks')
    .columns(['blockerId', 'blockedId', 'createdAt'])
    .expression(blocks)
    .onConflict(conflict => conflict.doNothing())
    .execute();
}
