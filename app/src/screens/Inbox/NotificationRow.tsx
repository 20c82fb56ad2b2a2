import {
  notificationLink,
  notificationText,
  ruleOf,
  type Notification,
  type NotificationKind,
} from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Badge, IconDisc, PostThumb, RowCard, type IconName } from '../../components';
import { formatAge } from '../../libs/format';
import { useLanguage, useT } from '../../libs/i18n';
import { openNotification } from './openNotification';

const PICTURE = 56;

function iconOf(kind: NotificationKind): IconName {
  const { opens } = ruleOf(kind);
  if (opens === 'chat') return 'chat-outline';
  if (opens === 'moderation') return 'shield-outline';
  if (kind.startsWith('group')) return 'account-group-outline';
  if (kind.startsWith('place')) return 'map-marker-outline';
  return kind.startsWith('rate') ? 'star-outline' : 'bell-outline';
}

interface NotificationRowProps {
  notification: Notification;
  isNew: boolean;
  /** It stands for a run of like notices, which a tap opens. */
  folded?: { more: number; open: () => void };
}

export function NotificationRow({
  notification,
  isNew,
  folded,
}: NotificationRowProps): ReactElement {
  const navigation = useNavigation();
  const t = useT();
  const { title, body } = notificationText(notification, useLanguage());
  const leadsOn = notificationLink(notification).target !== 'inbox';
  const leadOn = leadsOn ? () => openNotification(notification, navigation) : undefined;
  const { post, kind, createdAt } = notification;
  return (
    <RowCard
      leading={
        post ? (
          <PostThumb post={post} size={PICTURE} />
        ) : (
          <IconDisc icon={iconOf(kind)} size={PICTURE} />
        )
      }
      title={title}
      status={folded ? t('notifications.moreAlike', { count: folded.more }) : body}
      detail={folded ? body : formatAge(createdAt)}
      onPress={folded?.open ?? leadOn}
      trailing={isNew && <Badge tone="accent" label={t('notifications.new')} />}
    />
  );
}
