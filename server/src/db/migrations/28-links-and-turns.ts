import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { pointsTo, primary, required, unique, type Migrating } from '../columns';

export async function addLinksAndTurns({ db }: Migrating): Promise<void> {
  const { schema } = db;
  for (const column of ['goBy', 'outSince'])
    await schema.alterTable('posts').addColumn(column, 'bigint').execute();
  await schema.alterTable('posts').addColumn('wantedId', 'text').execute();

  await schema
    .createTable('links')
    .addColumn('id', 'text', primary)
    .addColumn('token', 'text', unique)
    .addColumn('ownerId', 'text', pointsTo('users'))
    .addColumn('createdAt', 'bigint', required)
    .execute();
  await schema.createIndex('links_owner').on('links').column('ownerId').execute();
  await schema
    .createTable('linkPosts')
    .addColumn('linkId', 'text', column => pointsTo('links')(column).onDelete('cascade'))
    .addColumn('postId', 'text', pointsTo('posts'))
    .addColumn('ownerId', 'text', pointsTo('users'))
    .addPrimaryKeyConstraint('linkPosts_once', ['linkId', 'postId'])
    .execute();
  await schema
    .createIndex('linkPosts_owner')
    .on('linkPosts')
    .columns(['ownerId', 'postId'])
    .execute();

  const { rows } = await sql<{ token: string }>`select distinct token from "postLinks"`.execute(db);
  for (const { token } of rows) {
    await sql`insert into links (id, token, "ownerId", "createdAt")
      select ${randomUUID()}, token, "ownerId", "createdAt" from "postLinks"
      where token = ${token} limit 1`.execute(db);
  }
  await sql`insert into "linkPosts" ("linkId", "postId", "ownerId")
    select links.id, "postId", links."ownerId" from "postLinks"
    join links on links.token = "postLinks".token`.execute(db);
  await schema.dropTable('postLinks').execute();

  await sql`insert into jobs (id, name, payload, "runAt", priority)
    select id, 'publishing.findSeeker', '{"offerId":"' || id || '"}', 0, 'low' from posts
    where status = 'waiting' and type in ('give', 'swap', 'lend')`.execute(db);
}
