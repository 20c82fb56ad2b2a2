import { randomUUID } from 'node:crypto';
import { ApiError, isSwappable, OPEN_REQUESTS_PER_POST, type Received } from '@giveaway/core';
import { isClosed, openConversation } from '../chat/conversations';
import { addMessage } from '../chat/messages';
import type { PostRow } from '../db/tables/posts';
import type { SwapRow } from '../db/tables/sharing';
import { reserveSwap } from '../handover/reservations';
import { isRepeat } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { isOpen, selectPosts, visiblePost } from '../posts/queries';
import { inAudience } from '../visibility/posts';
import { endPending, settle } from './outcomes';
import { proposalById } from './queries';

async function swappablePost(tx: Tx, viewerId: string, postId: string): Promise<PostRow> {
  const post = await visiblePost(tx, viewerId, postId);
  if (!isSwappable(post.type) || !isOpen(post, tx.now())) throw new ApiError('not_swappable');
  return post;
}

async function offerablePost(
  tx: Tx,
  postId: string,
  proposerId: string,
  recipientId: string,
): Promise<PostRow> {
  const post = await selectPosts(tx)
    .select(inAudience(recipientId).as('inReach'))
    .where(row => row.and({ 'posts.id': postId, ownerId: proposerId }))
    .executeTakeFirst();
  if (!post || !isSwappable(post.type) || !isOpen(post, tx.now()))
    throw new ApiError('offer_unavailable', 'offeredPostId');
  if (!post.inReach) throw new ApiError('offer_not_visible', 'offeredPostId');
  return post;
}

export async function proposeSwap(
  tx: Tx,
  proposerId: string,
  postId: string,
  input: Received<'proposeSwap', 'body'>,
): Promise<string> {
  const { id = randomUUID(), offeredPostId = null } = input;
  const offeredText = input.offeredText || null;
  if (isRepeat((await proposalById(tx, id))?.proposerId, proposerId)) return id;
  const { ownerId, title: wantedTitle } = await swappablePost(tx, proposerId, postId);
  const conversation = await openConversation(tx, proposerId, postId);
  const offered = offeredPostId
    ? await offerablePost(tx, offeredPostId, proposerId, ownerId)
    : null;
  const waiting = await tx.db
    .selectFrom('swapProposals')
    .select(['offeredPostId', 'offeredText'])
    .where(row => row.and({ conversationId: conversation.id, status: 'pending' }))
    .execute();
  if (waiting.some(one => one.offeredPostId === offeredPostId && one.offeredText === offeredText))
    throw new ApiError('swap_pending');
  if (waiting.length >= OPEN_REQUESTS_PER_POST) throw new ApiError('request_limit');

  await tx.db
    .insertInto('swapProposals')
    .values({
      ...{ id, postId, ownerId, proposerId, wantedTitle, offeredPostId, offeredText },
      offeredTitle: offered?.title,
      conversationId: conversation.id,
      status: 'pending',
      createdAt: tx.now(),
    })
    .execute();
  await addMessage(
    tx,
    conversation,
    proposerId,
    { kind: 'swap', refId: id },
    { words: offeredText },
  );
  return id;
}

async function accept(tx: Tx, swap: SwapRow): Promise<void> {
  const { ownerId, proposerId, offeredPostId } = swap;
  if (await isClosed(tx, swap.conversationId)) throw new ApiError('chat_closed');
  const wanted = await swappablePost(tx, ownerId, swap.postId);
  const offered = offeredPostId && (await offerablePost(tx, offeredPostId, proposerId, ownerId));
  const halves: [PostRow, ...PostRow[]] = offered ? [wanted, offered] : [wanted];
  await settle(tx, swap, 'accepted');
  for (const half of halves) await tx.start(endPending, { postId: half.id });
  await reserveSwap(tx, halves, proposerId, swap.conversationId);
}

type Answer = Exclude<SwapRow['status'], 'pending'>;

export function answerSwap(tx: Tx, swap: SwapRow, userId: string, answer: Answer): Promise<void> {
  const { status, changed, ownerId, proposerId } = swap;
  if (userId !== (answer === 'withdrawn' ? proposerId : ownerId)) throw new ApiError('forbidden');
  if (changed && ['pending', 'withdrawn'].includes(status)) throw new ApiError('swap_changed');
  if (status !== 'pending') throw new ApiError('wrong_state');
  return answer === 'accepted' ? accept(tx, swap) : settle(tx, swap, answer);
}
