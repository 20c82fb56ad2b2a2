import { noticeText, type Message, type Page, type Received } from '@giveaway/core';
import { sql, type InferResult } from 'kysely';
import type { Connection } from '../db/database';
import { isAmongIds } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import { isoTime, isoTimeOrNull, PAGE_PROBE, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { partnerOf } from './conversations';

const REMOVED = { kind: 'removed', text: '', photoKey: null, pin: null, refId: null } as const;

function selectMessages({ db }: Connection) {
  return db
    .selectFrom('messages')
    .innerJoin('conversations', 'conversations.id', 'messages.conversationId')
    .leftJoin('users as sender', 'sender.id', 'messages.senderId')
    .leftJoin('addresses', 'addresses.id', 'messages.id')
    .selectAll('messages')
    .select(['conversations.ownerId', 'conversations.visitorId', 'sender.status as senderStatus'])
    .select(['addresses.words', 'addresses.lat', 'addresses.lng', 'addresses.endsAt']);
}

type Row = InferResult<ReturnType<typeof selectMessages>>[number];

const rowsAmong = prepared((on, { ids }: Blanks<{ ids: string[] }>) =>
  selectMessages(on)
    .where(isAmongIds(on.engine, sql`messages.id`, ids))
    .orderBy('messages.seq'),
);

function toMessage(row: Row, readerId: string, now: number): Message {
  const { code, endsAt } = row;
  const isWithheld = row.senderId !== readerId && endsAt !== null && endsAt <= now;
  const { words = null, lat = null, lng = null } = isWithheld ? {} : row;
  return {
    id: row.id,
    conversationId: row.conversationId,
    position: row.position,
    order: row.seq,
    copyOf: row.copyOf,
    kind: row.kind,
    senderId: row.senderId,
    partnerId: partnerOf(row, readerId),
    recipientId: row.recipientId,
    text: code
      ? noticeText(code, { isTold: true, partnerName: 'Your neighbour', locale: 'en' })
      : (words ?? row.text),
    photoKey: row.photoKey,
    pin: lat === null || lng === null ? null : { lat, lng },
    addressEndsAt: isoTimeOrNull(endsAt),
    code,
    pickupAt: isoTimeOrNull(row.pickupAt),
    refId: row.refId,
    createdAt: isoTime(row.createdAt),
    // The purge follows later, but a deleted account's words vanish at once.
    ...(row.senderStatus === 'deleted' && REMOVED),
  };
}

/** As one of their two people may read them, oldest first. */
export async function loadMessages(
  scope: Scope,
  readerId: string,
  ids: string[],
): Promise<Message[]> {
  return (await rowsAmong(scope, { ids })).map(row => toMessage(row, readerId, scope.now()));
}

export async function listMessages(
  scope: Scope,
  readerId: string,
  conversationId: string,
  { cursor, after = 0 }: Received<'messages', 'query'>,
): Promise<Page<Message>> {
  const rows = await selectMessages(scope)
    .where('messages.conversationId', '=', conversationId)
    .where('position', '>', after)
    .where('position', '<', Math.min(Number(cursor ?? Infinity), 2 ** 31 - 1))
    .orderBy('position', 'desc')
    .limit(PAGE_PROBE)
    .execute();
  return toPage(
    rows.map(row => ({ row, seq: row.position })),
    ({ row }) => toMessage(row, readerId, scope.now()),
  );
}
