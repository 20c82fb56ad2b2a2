import { kindOfNotice, ruleOf, type NoticeCode, type NotificationKind } from '@giveaway/core';
import type { ConversationRow } from '../db/tables/chat';
import { notifyAll } from '../notifications/notify';
import type { Tx } from '../platform/transaction';
import { holds } from '../visibility/check';
import { isActiveUser } from '../visibility/people';
import { openAmong, ownConversation, partnerOf } from './conversations';
import { groupBy } from '../platform/group-by';
import { append } from './messages';

export interface Notice {
  code: NoticeCode;
  /** The person to whom it is news. The other side sees it too, but not as unread. */
  recipientId: string;
  pickupAt?: number | null;
  /** In place of the code's usual kind of notification. */
  notifyAs?: NotificationKind;
  /** What the notification says, where that is more than the line in the chat. */
  headline?: NoticeCode;
  /** Neither unread nor notified, for what is announced in another way. */
  silent?: boolean;
}

/** In a swap's chat, `thingId` may be the other half. */
export type PlacedNotice = Notice & { conversation: ConversationRow; thingId?: string };
type SignedNotice = PlacedNotice & { actorId?: string };

const kindOf = ({ code, notifyAs }: Notice): NotificationKind => notifyAs ?? kindOfNotice(code);

const postIdOf = (notice: PlacedNotice): string =>
  (ruleOf(kindOf(notice)).while === 'reserved' && notice.thingId) || notice.conversation.postId;

/** A closed chat takes these and nothing else, so that it never ends on a promise. */
const ENDINGS: NoticeCode[] = [
  'reservationEnded',
  'swapDeclined',
  'swapWithdrawn',
  'swapCalledOff',
  'loanAbandoned',
  'loanCancelled',
  'loanReturned',
];

/**
 * Whoever is left after a suspension or deletion is told, without a name. So is someone whose pickup
 * a block has ended, or they would set out for nothing. Other news after a block keeps the name, and
 * the visibility rule withholds its notification.
 */
async function sign(tx: Tx, notice: PlacedNotice, isOpen: boolean): Promise<SignedNotice[]> {
  const people = [notice.recipientId, partnerOf(notice.conversation, notice.recipientId)];
  if (isOpen) return [{ ...notice, actorId: people[1] }];
  if (!ENDINGS.includes(notice.code)) return [];
  const block = await tx.db
    .selectFrom('blocks')
    .select('blockedId')
    .where('blockerId', 'in', people)
    .where('blockedId', 'in', people)
    .executeTakeFirst();
  if (block && ruleOf(kindOf(notice)).pickup) return [{ ...notice, recipientId: block.blockedId }];
  const active = [];
  for (const userId of people) if (await holds(tx, isActiveUser(userId))) active.push(userId);
  const [recipientId, actorId] = active;
  return recipientId ? [{ ...notice, recipientId, actorId }] : [];
}

/** Adds a system message to each chat. The same news on several things rings once, naming them all. */
export async function addNotices(tx: Tx, all: PlacedNotice[]): Promise<void> {
  if (all.length === 0) return;
  const chats = all.map(notice => notice.conversation);
  const openIds = await openAmong(tx, chats);
  const notices: SignedNotice[] = [];
  for (const notice of all)
    notices.push(...(await sign(tx, notice, openIds.includes(notice.conversation.id))));

  const rings = groupBy(
    notices.filter(notice => !notice.silent),
    ({ recipientId, actorId, code, notifyAs }) => [recipientId, actorId, code, notifyAs],
  );
  await append(
    tx,
    notices.map(({ conversation, code, recipientId, pickupAt = null }) => ({
      conversation,
      message: { kind: 'system', senderId: null, recipientId, code, pickupAt },
      isNews: rings.some(([first]) => first.conversation === conversation),
    })),
  );
  await notifyAll(
    tx,
    rings.map(([first, ...others]) => ({
      userId: first.recipientId,
      actorId: first.actorId,
      kind: kindOf(first),
      detail: first.headline ?? first.code,
      conversationId: first.conversation.id,
      postId: postIdOf(first),
      alsoPostIds: others.map(postIdOf),
    })),
  );
}

export function addNotice(tx: Tx, conversation: ConversationRow, notice: Notice): Promise<void> {
  return addNotices(tx, [{ ...notice, conversation }]);
}

/** All that happens to a swap or a loan is said in the one chat where it was proposed. */
export async function tellOfDeal(
  tx: Tx,
  { conversationId }: { conversationId: string },
  notice: Notice,
): Promise<void> {
  await addNotice(tx, await ownConversation(tx, notice.recipientId, conversationId), notice);
}
