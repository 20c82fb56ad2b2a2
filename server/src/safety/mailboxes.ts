import { sql, type RawBuilder } from 'kysely';
import { mailboxOf, twinAddresses } from '../accounts/mailbox';
import type { KeyedHash } from '../platform/keyed-hash';
import type { Tx } from '../platform/transaction';
import type { Who } from '../visibility/people';

/** The account itself and all that share a mailbox with it, deleted ones included. */
export function twinsOf(person: Who): RawBuilder<string> {
  return sql`(select ${person} union select twin."userId" from mailboxes as own
    join mailboxes as twin on twin.hash = own.hash where own."userId" = ${person})`;
}

export async function livingTwinIds({ db }: Tx, userId: string): Promise<string[]> {
  const twins = await db
    .selectFrom('users')
    .select('id')
    .where('id', 'in', twinsOf(userId))
    .where('status', '<>', 'deleted')
    .execute();
  return twins.map(twin => twin.id);
}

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
