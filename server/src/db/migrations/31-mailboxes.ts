import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { defaultsTo, required, type Migrating } from '../columns';

export async function guardByMailbox({ db }: Migrating): Promise<void> {
  const { schema } = db;
  await schema
    .createTable('mailboxes')
    .addColumn('userId', 'text', required)
    .addColumn('hash', 'text', required)
    .addPrimaryKeyConstraint('mailboxes_pair', ['userId', 'hash'])
    .execute();
  await schema.createIndex('mailboxes_hash').on('mailboxes').column('hash').execute();
  await schema.alterTable('blocks').addColumn('isCarried', 'integer', defaultsTo(0)).execute();
  await schema.alterTable('messages').addColumn('hasLink', 'integer', defaultsTo(0)).execute();

  await sql`insert into mailboxes select "userId", "emailHash" from "formerAccounts"
    union select "successorId", "emailHash" from "formerAccounts"
    where "successorId" is not null`.execute(db);
  await sql`update blocks set "isCarried" = 1 where exists (select 1 from "formerAccounts" as former
    join blocks as original on original."blockedId" = former."userId"
    where former."successorId" = blocks."blockedId"
      and original."blockerId" = blocks."blockerId")`.execute(db);
  for (const column of ['emailHash', 'successorId']) {
    await schema.dropIndex(`formerAccounts_${column}`).execute();
    await schema.alterTable('formerAccounts').dropColumn(column).execute();
  }
  await sql`insert into jobs (id, name, payload, "runAt")
    select ${randomUUID()}, 'accounts.linkMailboxes', '{}', 0 from users limit 1`.execute(db);
}
