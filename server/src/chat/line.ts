import { sql } from 'kysely';
import type { ConversationRow } from '../db/tables/chat';
import type { PostRow } from '../db/tables/posts';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { conversationsWith } from './conversations';

/** Event, after someone has asked for posts of this owner. */
export const lineJoined = signal<{ ownerId: string }>('chat.lineJoined');

/** Someone's place in line is the `seq` of the message that brought them there. */
export async function joinLines(
  tx: Tx,
  places: { conversationId: string; seq: number }[],
): Promise<void> {
  if (places.length === 0) return;
  const ids = places.map(place => place.conversationId);
  const seqs = places.map(({ conversationId, seq }) => sql`when ${conversationId} then ${seq}`);
  await tx.db
    .updateTable('conversations')
    .set({ withdrew: 0, askedSeq: sql`case id ${sql.join(seqs, sql` `)} else "askedSeq" end` })
    .where('id', 'in', ids)
    .execute();
}

export function isOutOfLine({ askedSeq, withdrew }: ConversationRow): boolean {
  return askedSeq === null || withdrew === 1;
}

/** Whoever is offered a post is among its replies, as if they had asked for it. */
export async function lineUpForOffer(
  tx: Tx,
  offer: PostRow,
  seekerId: string,
  seq: number,
): Promise<void> {
  const [chat] = await conversationsWith(tx, [offer], seekerId, { invited: true });
  if (chat?.askedSeq === null) await joinLines(tx, [{ conversationId: chat.id, seq }]);
}
