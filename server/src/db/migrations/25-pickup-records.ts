import { randomUUID } from 'node:crypto';
import { sql, type ColumnDefinitionBuilder } from 'kysely';
import { defaultsTo, orderedTable, pointsTo, required, unique, type Migrating } from '../columns';

const DAY_MS = sql.lit(24 * 60 * 60 * 1000);

const keyedBy = (table: string) => (column: ColumnDefinitionBuilder) =>
  pointsTo(table)(column).primaryKey();

async function createTables(migrating: Migrating): Promise<void> {
  const { schema } = migrating.db;
  await orderedTable(migrating, 'pickups')
    .addColumn('id', 'text', unique)
    .addColumn('giverId', 'text', pointsTo('users'))
    .addColumn('collectorId', 'text', pointsTo('users'))
    .addColumn('status', 'text', defaultsTo('open'))
    .addColumn('pickupAt', 'bigint')
    .addColumn('checkAt', 'bigint', required)
    .addColumn('calendarId', 'text', required)
    .addColumn('calendarAt', 'bigint')
    .addColumn('createdAt', 'bigint', required)
    .addColumn('changedAt', 'bigint', required)
    .execute();
  await schema
    .createTable('pickupThings')
    .addColumn('postId', 'text', keyedBy('posts'))
    .addColumn('pickupId', 'text', pointsTo('pickups'))
    .addColumn('reserved', 'integer', defaultsTo(1))
    .addColumn('collectedAt', 'bigint')
    .addColumn('swapChatId', 'text')
    .execute();
  await schema
    .createTable('closings')
    .addColumn('postId', 'text', keyedBy('posts'))
    .addColumn('heldForId', 'text')
    .addColumn('heldForTime', 'bigint')
    .addColumn('closedAt', 'bigint', required)
    .execute();
  await schema
    .createTable('addresses')
    .addColumn('id', 'text', keyedBy('messages'))
    .addColumn('conversationId', 'text', pointsTo('conversations'))
    .addColumn('senderId', 'text', pointsTo('users'))
    .addColumn('recipientId', 'text', pointsTo('users'))
    .addColumn('pickupId', 'text')
    .addColumn('words', 'text', required)
    .addColumn('lat', 'double precision')
    .addColumn('lng', 'double precision')
    .addColumn('endsAt', 'bigint')
    .execute();
  await orderedTable(migrating, 'savedAddresses')
    .addColumn('userId', 'text', pointsTo('users'))
    .addColumn('placeLat', 'double precision', required)
    .addColumn('placeLng', 'double precision', required)
    .addColumn('words', 'text', required)
    .addColumn('lat', 'double precision')
    .addColumn('lng', 'double precision')
    .execute();
  await schema.alterTable('messages').addColumn('copyOf', 'text').execute();
  await schema.alterTable('notificationMails').addColumn('actorId', 'text').execute();

  const indexes = {
    pickups: ['giverId', 'collectorId'],
    pickupThings: ['pickupId', 'swapChatId'],
    addresses: ['conversationId', 'senderId', 'recipientId', 'pickupId'],
    savedAddresses: ['userId'],
  };
  for (const [table, columns] of Object.entries(indexes)) {
    for (const column of columns)
      await schema.createIndex(`${table}_${column}`).on(table).column(column).execute();
  }
  await sql`create index messages_copies on messages ("copyOf") where "copyOf" is not null`.execute(
    migrating.db,
  );
}

/** A pickup keeps its id, and the UID under which calendars already hold it. */
async function moveReservations({ db }: Migrating): Promise<void> {
  await sql`insert into pickups (id, "giverId", "collectorId", "pickupAt", "checkAt", "calendarId",
      "calendarAt", "createdAt", "changedAt")
    select r.id, "ownerId", "reservedForId", "pickupAt", r."checkAt", posts.id, "pickupAt", posts."createdAt", 0
    from reservations as r join posts on posts.id = r."postId"
    where posts.id = (select min("postId") from reservations as other where other.id = r.id)
      and "reservedForId" is not null order by posts.seq`.execute(db);
  await sql`insert into "pickupThings" ("postId", "pickupId")
    select "postId", id from reservations where id in (select id from pickups)`.execute(db);

  const halves = [
    ['postId', 'wantedDone', 'offeredPostId'],
    ['offeredPostId', 'offeredDone', 'postId'],
  ] as const;
  for (const [half, done, otherHalf] of halves) {
    await sql`insert into "pickupThings" ("postId", "pickupId", reserved, "collectedAt")
      select ${sql.ref(`swap.${half}`)}, other."pickupId", 0, case when ${sql.ref(done)} = 1 then swap."createdAt" end
      from "swapProposals" as swap join "pickupThings" as other on other."postId" = ${sql.ref(`swap.${otherHalf}`)}
      where swap.status = 'accepted' and other.reserved = 1 and ${sql.ref(`swap.${half}`)} is not null
      on conflict do nothing`.execute(db);
  }
  await sql`update "pickupThings" set "swapChatId" = (select "conversationId" from "swapProposals" as swap
    where status = 'accepted' and "pickupThings"."postId" in (swap."postId", swap."offeredPostId")
    order by seq desc limit 1)`.execute(db);

  await sql`insert into closings ("postId", "heldForId", "heldForTime", "closedAt")
    select posts.id, "heldForId", "heldForTime", handovers."createdAt" from posts join handovers
      on "postId" = posts.id and "userId" = "ownerId" and "partnerId" = "reservedForId"
    where posts.status = 'done' or (posts.status = 'hidden' and posts.type <> 'lend')`.execute(db);
  await sql`update jobs set payload = replace(payload, '"reservationId"', '"pickupId"')
    where name = 'handover.reminder'`.execute(db);
}

/**
 * A pin joins the open pickup that its chat's post is in. Any other ends as it would have: a day
 * after its handover, or else when the two parted, the reservation ended or the post did.
 */
async function movePins({ db }: Migrating): Promise<void> {
  const hasParted = sql`(exists (select 1 from blocks where "blockerId" in (chat."ownerId", chat."visitorId")
      and "blockedId" in (chat."ownerId", chat."visitorId"))
    or exists (select 1 from users where id in (chat."ownerId", chat."visitorId") and status <> 'active'))`;
  const wasCalledOff = sql`exists (select 1 from messages as later
    where later."conversationId" = chat.id and later.position > pin.position
      and later.code in ('reservationEnded', 'withdrawn', 'swapCalledOff'))`;
  const isTheirs = sql`posts."reservedForId" = chat."visitorId"`;
  await sql`insert into addresses (id, "conversationId", "senderId", "recipientId", words, lat, lng, "pickupId", "endsAt")
    select pin.id, chat.id, pin."senderId", pin."recipientId", pin.text, pin.lat, pin.lng,
      case when ${isTheirs} then thing."pickupId" end,
      case when ${hasParted} then pin."createdAt"
        when ${isTheirs} and thing."pickupId" is not null then null
        when ${isTheirs} and posts.status = 'done' then coalesce("closedAt" + ${DAY_MS}, pin."createdAt")
        when posts.status in ('done', 'deleted', 'hidden') or ${wasCalledOff} then pin."createdAt" end
    from messages as pin join conversations as chat on chat.id = pin."conversationId"
      join posts on posts.id = chat."postId"
      left join "pickupThings" as thing on thing."postId" = posts.id
      left join closings on closings."postId" = posts.id
    where pin.kind = 'pin'`.execute(db);
  await sql`update messages set text = '' where kind = 'pin'`.execute(db);
  await sql`insert into "savedAddresses" ("userId", "placeLat", "placeLng", words)
    select id, "homeLat", "homeLng", notes from doorsteps join users on users.id = "userId"
    where "homeLat" is not null`.execute(db);
}

/** What was said about several things was written into each of their chats at the same moment. */
async function markCopies({ db }: Migrating): Promise<void> {
  await sql`update messages set "copyOf" = said."firstId" from (
      select messages.id, first_value(messages.id) over alike as "firstId",
        first_value("conversationId") over alike as "firstChatId"
      from messages join conversations as chat on chat.id = "conversationId"
      where kind in ('text', 'system')
      window alike as (partition by chat."ownerId", chat."visitorId", "recipientId",
        messages."createdAt", code, text order by messages.seq)) as said
    where said.id = messages.id and said."firstChatId" <> messages."conversationId"`.execute(db);
}

/** Those who have yet to hear of a change get a job that goes on from the first of them. */
async function moveOwedNews({ db }: Migrating): Promise<void> {
  const { rows } = await sql<{ postId: string; was: string; first: number }>`select "postId",
    known as was, min(place) as first from "owedNews" group by "postId", known`.execute(db);
  await sql`delete from jobs where name = 'handover.news'`.execute(db);
  for (const { postId, was, first } of rows) {
    const payload = JSON.stringify({ postIds: [postId], was, toldIds: [], afterSeq: first - 1 });
    await sql`insert into jobs (id, name, payload, "runAt", "setAt")
      values (${randomUUID()}, 'handover.tellLine', ${payload}, 0, 0)`.execute(db);
  }
}

export async function recordPickups(migrating: Migrating): Promise<void> {
  const { schema } = migrating.db;
  await createTables(migrating);
  await moveReservations(migrating);
  await movePins(migrating);
  await markCopies(migrating);
  await moveOwedNews(migrating);

  for (const table of ['reservations', 'doorsteps', 'owedNews'])
    await schema.dropTable(table).execute();
  for (const column of ['lat', 'lng'])
    await schema.alterTable('messages').dropColumn(column).execute();
  for (const column of ['heldForId', 'heldForTime'])
    await schema.alterTable('handovers').dropColumn(column).execute();
}
