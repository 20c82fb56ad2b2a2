import { ApiError, isOffer, type ErrorCode } from '@giveaway/core';
import { openConversation } from '../chat/conversations';
import { addMessage } from '../chat/messages';
import { assertOfferable } from '../chat/send';
import type { PostRow } from '../db/tables/posts';
import type { Tx } from '../platform/transaction';
import { isOpen, visiblePost } from '../posts/queries';

async function offerToSeeker(tx: Tx, offer: PostRow, wantedId: string): Promise<void> {
  const wanted = await visiblePost(tx, offer.ownerId, wantedId);
  if (wanted.type !== 'wanted' || !isOffer(offer.type)) throw new ApiError('invalid');
  if (!isOpen(wanted, tx.now())) throw new ApiError('not_found');
  await assertOfferable(tx, offer.id, offer.ownerId, wanted.ownerId);
  const conversation = await openConversation(tx, offer.ownerId, wantedId);
  const card = { kind: 'offer', refId: offer.id } as const;
  const sentBefore = await tx.db
    .selectFrom('messages')
    .select('id')
    .where(row => row.and({ ...card, conversationId: conversation.id }))
    .executeTakeFirst();
  if (!sentBefore) await addMessage(tx, conversation, offer.ownerId, card);
}

/** Sends a new offer to those who asked for it, or returns why one of them did not get it. */
export async function offerToSeekers(
  tx: Tx,
  offer: PostRow,
  wantedIds: string[],
): Promise<ErrorCode | undefined> {
  let refusal: ErrorCode | undefined;
  for (const wantedId of wantedIds) {
    await offerToSeeker(tx, offer, wantedId).catch((error: unknown) => {
      if (!(error instanceof ApiError)) throw error;
      refusal = error.code;
    });
  }
  return refusal;
}
