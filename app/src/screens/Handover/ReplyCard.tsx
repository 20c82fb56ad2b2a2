import type { Post, Reply } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { ButtonRow, Card, Touchable } from '../../components';
import { canHandOver } from '../../components/handover/nextStep';
import { ReplySummary } from '../../components/handover/ReplySummary';
import { useT } from '../../libs/i18n';

interface ReplyCardProps {
  post: Post;
  reply: Reply;
  onReserve: () => void;
}

export function ReplyCard({ post, reply, onReserve }: ReplyCardProps): ReactElement {
  const { user, conversationId, unreadCount, state } = reply;
  const t = useT();
  const { navigate } = useNavigation();
  const name = user.displayName;
  const isNext = post.status === 'active' && post.type !== 'wanted' && state === 'waiting';
  const chat = t('handover.replies.chat');
  return (
    <Card>
      <Touchable onPress={() => navigate('PublicProfile', { userId: user.id })}>
        <ReplySummary reply={reply} />
      </Touchable>
      <ButtonRow
        buttons={[
          {
            label: unreadCount > 0 ? t('common.unread', { label: chat, count: unreadCount }) : chat,
            accessibilityLabel: t('handover.replies.chatWith', { name }),
            onPress: () => navigate('Chat', { conversationId }),
          },
          canHandOver(post) &&
            state !== 'chosen' &&
            state !== 'withdrew' && {
              label: t('handover.reserve.confirm'),
              accessibilityLabel: t('handover.reserve.person', { name }),
              variant: isNext ? 'primary' : 'outline',
              onPress: onReserve,
            },
        ]}
      />
    </Card>
  );
}
