import { sql, type RawBuilder } from 'kysely';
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
