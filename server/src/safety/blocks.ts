import { ApiError, type Page, type Person } from '@giveaway/core';
import { sql } from 'kysely';
import { PERSON_COLUMNS, toPerson } from '../accounts/person';
import { found, PAGE_PROBE, toPage } from '../platform/records';
import type { Scope, Tx } from '../platform/transaction';
import { blocksChanged, userBlocked, type Block } from './events';
import { livingTwinIds, twinsOf } from './mailboxes';

async function assertExists({ db }: Tx, userId: string): Promise<void> {
  found(await db.selectFrom('users').select('id').where('id', '=', userId).executeTakeFirst());
}

/** It counts as carried over until the blocker asks for this very one. */
async function addBlock(tx: Tx, pair: Block): Promise<void> {
  if (pair.blockerId === pair.blockedId) return;
  const added = await tx.db
    .insertInto('blocks')
    .values({ ...pair, isCarried: 1, createdAt: tx.now() })
    .onConflict(conflict => conflict.doNothing())
    .returning('blockedId')
    .executeTakeFirst();
  if (!added) return;
  await tx.emit(userBlocked, pair);
  await tx.broadcast(blocksChanged, pair);
}

export async function block(tx: Tx, blockerId: string, userId: string): Promise<void> {
  await assertExists(tx, userId);
  if (userId === blockerId) throw new ApiError('about_yourself');
  for (const blockedId of [userId, ...(await livingTwinIds(tx, userId))])
    await addBlock(tx, { blockerId, blockedId });
  await tx.db
    .updateTable('blocks')
    .set({ isCarried: 0 })
    .where(row => row.and({ blockerId, blockedId: userId }))
    .execute();
}

/** Whoever has blocked one account of a mailbox has blocked them all. */
export async function carryBlocks(tx: Tx, userId: string): Promise<void> {
  const blockers = await tx.db
    .selectFrom('blocks')
    .select('blockerId')
    .distinct()
    .where('blockedId', 'in', twinsOf(userId))
    .where('isCarried', '=', 0)
    .execute();
  for (const { blockerId } of blockers) await addBlock(tx, { blockerId, blockedId: userId });
}

/** What was carried over goes with the last block that it came from. */
export async function unblock(tx: Tx, blockerId: string, userId: string): Promise<void> {
  await assertExists(tx, userId);
  const isLeftOver = sql<boolean>`("isCarried" = 1 and not exists (select 1 from blocks as other
    where other."blockerId" = ${blockerId} and other."isCarried" = 0 and other."blockedId" <> ${userId}
      and other."blockedId" in ${twinsOf(sql.ref('blocks.blockedId'))}))`;
  const lifted = await tx.db
    .deleteFrom('blocks')
    .where('blockerId', '=', blockerId)
    .where('blockedId', 'in', twinsOf(userId))
    .where(row => row('blockedId', '=', userId).or(isLeftOver))
    .returning(['blockerId', 'blockedId'])
    .execute();
  for (const pair of lifted) await tx.broadcast(blocksChanged, pair);
}

/** A block must not give away someone's other accounts, nor their new name if they rejoined. */
export async function listBlocked(
  { db }: Scope,
  blockerId: string,
  cursor = '0',
): Promise<Page<Person>> {
  const offset = Number(cursor);
  const rows = await db
    .selectFrom('blocks')
    .innerJoin('users', 'users.id', 'blocks.blockedId')
    .select(PERSON_COLUMNS)
    .where('blockerId', '=', blockerId)
    .where('isCarried', '=', 0)
    .orderBy('blocks.createdAt', 'desc')
    .orderBy('blockedId')
    .limit(PAGE_PROBE)
    .offset(offset)
    .execute();
  return toPage(
    rows.map((row, index) => ({ ...row, seq: offset + index + 1 })),
    toPerson,
  );
}
