import { defaultsTo, type Migrating } from '../columns';

export async function addDigests({ db: { schema } }: Migrating): Promise<void> {
  await schema.alterTable('notifications').addColumn('answer', 'text').execute();
  const users = schema.alterTable('users');
  await users.addColumn('digest', 'text').execute();
  await users.addColumn('digestDueAt', 'bigint').execute();
  await users.addColumn('digestSeq', 'bigint', defaultsTo(0)).execute();
  await users.addColumn('visitedAt', 'bigint', defaultsTo(0)).execute();
  await schema
    .createIndex('users_digest')
    .on('users')
    .column('digestDueAt')
    .where('digestDueAt', 'is not', null)
    .execute();
}
