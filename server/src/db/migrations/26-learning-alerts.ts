import { sql } from 'kysely';
import { defaultsTo, type Migrating } from '../columns';

export async function letAlertsLearn({ db }: Migrating): Promise<void> {
  const add = db.schema.alterTable.bind(db.schema);
  await add('posts').addColumn('foundThings', 'text', defaultsTo('{}')).execute();
  await add('alerts').addColumn('foundThings', 'text', defaultsTo('{}')).execute();
  await add('alerts').addColumn('description', 'text', defaultsTo('')).execute();
  await add('matches').addColumn('refinement', 'text').execute();
  await add('matches').addColumn('postDeletedAt', 'bigint').execute();
  await sql`update alerts set description = coalesce(
    (select description from posts where posts.id = alerts."postId"), '')
    where title is not null`.execute(db);
  // The time of deleting was not kept, and this is the earliest that it can have been.
  await sql`update matches set "postDeletedAt" = "createdAt" where exists
    (select 1 from posts where posts.seq = matches."postSeq" and status = 'deleted')`.execute(db);
}
