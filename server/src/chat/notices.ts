import { kindOfNotice, type NoticeCode, type NotificationKind } from '@giveaway/core';
import type { ConversationRow } from '../db/tables/chat';
import { notifyAll } from '../notifications/notify';
import type { Tx } from '../platform/transaction';
import { holds } from '../visibility/check';
import { isActiveUser } from '../visibility/people';
import { openAmong, partnerOf } from './conversations';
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

export type PlacedNotice = Notice & { conversation: ConversationRow };
type SignedNotice = PlacedNotice & { actorId?: string };

/** A closed chat takes these and nothing else, so that it never ends on a promise. */
const ENDINGS: NoticeCode[] = [
  'reservationEnded',
  'swapDeclined',
  'swapWithdrawn',
  'swapCalledOff',
  'loanCancelled',
  'loanReturned',
];

/**
 * Whoever is left after a suspension or deletion is told, without a name. After a block the name
 * stays on, and the visibility rule withholds the notification.
 */
async function sign(tx: Tx, notice: PlacedNotice, isOpen: boolean): Promise<SignedNotice[]> {
  const partnerId = partnerOf(notice.conversation, notice.recipientId);
  if (isOpen) return [{ ...notice, actorId: partnerId }];
  if (!ENDINGS.includes(notice.code)) return [];
  const active = [];
  for (const userId of [notice.recipientId, partnerId]) {
    if (await holds(tx, isActiveUser(userId))) active.push(userId);
  }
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
    rings.map(([{ conversation, recipientId, actorId, code, notifyAs, headline }, ...others]) => ({
      userId: recipientId,
      actorId,
      kind: notifyAs ?? kindOfNotice(code),
      detail: headline ?? code,
      conversationId: conversation.id,
      postId: conversation.postId,
      alsoPostIds: others.map(other => other.conversation.postId),
    })),
  );
}

export function addNotice(tx: Tx, conversation: ConversationRow, notice: Notice): Promise<void> {
  return addNotices(tx, [{ ...notice, conversation }]);
}
