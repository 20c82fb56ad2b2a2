import { noticeText, type Conversation, type Message, type Person } from '@giveaway/core';
import { nameOf } from '../../components/safety/blocking';
import { currentLanguage, t } from '../../libs/i18n';

/** A system message, in the reader's language and from their side. */
export function noticeOf({ code, recipientId }: Message, partner: Person): string {
  const reader = {
    isTold: recipientId !== partner.id,
    partnerName: nameOf(partner),
    locale: currentLanguage(),
  };
  return code ? noticeText(code, reader) : '';
}

export function previewOf(message: Message | null, partner: Person): string {
  if (!message) return t('chat.noMessages');
  if (message.kind === 'system') return noticeOf(message, partner);
  const text = message.kind === 'text' ? message.text : t(`chat.kinds.${message.kind}`);
  return message.senderId === partner.id ? text : t('chat.fromMe', { text });
}

export const titleOf = ({ post }: Conversation): string => post.title || t('chat.postGone');

/** Where the post stands, unless it is simply available. */
export function standingOf({
  standing,
  withdrew,
  post,
  partner,
}: Conversation): string | undefined {
  const isMine = post.ownerId !== partner.id;
  const name = nameOf(partner);
  if (withdrew) return t(isMine ? 'chat.standing.withdrew' : 'handover.withdraw.done', { name });
  if (standing === 'open') return undefined;
  if (standing === 'chosen' && !isMine) return t('handover.reservedForYou');
  return t(`chat.standing.${standing}`, { name });
}
