import type { Tx } from '../platform/transaction';
import { accessLost } from '../safety/events';

const MESSAGES_AT_ONCE = 1000;
const CHATS_AT_ONCE = 100;

/** For a deleted account: empties all that it wrote, and leaves the other side's messages. */
export async function eraseChatsOf(tx: Tx, userId: string): Promise<'more' | void> {
  await tx.db
    .updateTable('conversations')
    .set({ postTitle: '' })
    .where('ownerId', '=', userId)
    .where('postTitle', '<>', '')
    .execute();
  const written = tx.db
    .selectFrom('messages')
    .select('seq')
    .where('senderId', '=', userId)
    .where('kind', '<>', 'removed')
    .limit(MESSAGES_AT_ONCE);
  const { numUpdatedRows } = await tx.db
    .updateTable('messages')
    .set({ kind: 'removed', text: '', photoKey: null, refId: null })
    .where('seq', 'in', written)
    .executeTakeFirstOrThrow();
  if (numUpdatedRows > 0) return 'more';

  const seats = tx.db.selectFrom('chatSeats').select('seq').where('userId', '=', userId);
  const left = await tx.db
    .deleteFrom('chatSeats')
    .where('seq', 'in', seats.limit(CHATS_AT_ONCE))
    .returning('conversationId')
    .execute();
  if (left.length === 0) return;
  const partners = await tx.db
    .selectFrom('chatSeats')
    .select('userId')
    .distinct()
    .where(
      'conversationId',
      'in',
      left.map(seat => seat.conversationId),
    )
    .execute();
  for (const partner of partners) await tx.broadcast(accessLost, partner);
  return 'more';
}
