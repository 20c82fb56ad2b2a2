import { noticeText, type Conversation, type Message } from '@giveaway/core';
import { currentLanguage, t } from '../../libs/i18n';
import { nameOf } from '../../components/safety/blocking';

/** A system message, in the reader's language and from their side. */
export function noticeOf({ code, recipientId }: Message, { partner }: Conversation): string {
  const reader = {
    isTold: recipientId !== partner.id,
    partnerName: nameOf(partner),
    locale: currentLanguage(),
  };
  return code ? noticeText(code, reader) : '';
}

export function newsAt({ preview }: Conversation): string | null {
  return preview?.createdAt ?? null;
}

export function previewOf(conversation: Conversation): string {
  const { preview: message, partner } = conversation;
  if (!message) return t('chat.noMessages');
  if (message.kind === 'system') return noticeOf(message, conversation);
  const text = message.kind === 'text' ? message.text : t(`chat.kinds.${message.kind}`);
  return message.senderId === partner.id ? text : t('chat.fromMe', { text });
}

/** Where the post stands, unless it is simply available. */
export function standingOf({ standing, post, partner }: Conversation): string | undefined {
  if (standing === 'open') return undefined;
  if (standing === 'chosen' && post.ownerId === partner.id) return t('handover.reservedForYou');
  return t(`chat.standing.${standing}`, { name: nameOf(partner) });
}
