import { defaultsTo, orderedTable, primary, required, type Migrating } from '../columns';

export async function watchMailAndSessions(migrating: Migrating): Promise<void> {
  const { schema } = migrating.db;
  await schema.alterTable('users').addColumn('emailRefused', 'integer', defaultsTo(0)).execute();
  await schema.alterTable('sessions').addColumn('usedAt', 'bigint').execute();
  await orderedTable(migrating, 'sentMails').addColumn('sentAt', 'bigint', required).execute();
  await schema
    .createTable('mailFault')
    .addColumn('id', 'integer', primary)
    .addColumn('problem', 'text', required)
    .addColumn('failedAt', 'bigint', required)
    .execute();
}
