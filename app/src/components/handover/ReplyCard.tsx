import type { Person, Post, Reply } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Avatar, Badge, ButtonRow, Card, Column, NameAndAge, Row, Text, Touchable } from '..';
import { formatDistance, formatNumber } from '../../libs/format';
import { t, useT } from '../../libs/i18n';
import { collectLabel } from './pickupTimes';
import { canHandOver, titlesOf } from './useHandover';

function ratingLabel({ ratingAvg, ratingCount }: Person): string {
  return ratingCount ? `★ ${formatNumber(ratingAvg)} (${ratingCount})` : t('handover.rate.new');
}

/** What the owner needs to know to choose someone. */
export function ReplySummary({ reply }: { reply: Reply }): ReactElement {
  const { user, state, recentNoShows, handovers, text, alsoAsked } = reply;
  const t = useT();
  const collect = collectLabel(reply, new Date());
  const isOpener = !!reply.collect && text === t(`chat.openers.${reply.collect}`);
  return (
    <Column gap="sm">
      <Row gap="md">
        <Avatar name={user.displayName} photoKey={user.avatarKey} size={44} />
        <Column grow>
          <NameAndAge name={user.displayName} at={reply.askedAt} />
          <Text variant="secondary">
            {ratingLabel(user)} · {t('handover.handovers', { count: handovers })} ·{' '}
            {formatDistance(reply.distanceKm)}
          </Text>
          {recentNoShows > 0 && (
            <Text variant="secondary" color="error">
              {t('handover.replies.noShows', { count: recentNoShows })}
            </Text>
          )}
        </Column>
      </Row>
      {!!text && !isOpener && (
        <Text variant="callout" numberOfLines={3}>
          {text}
        </Text>
      )}
      {alsoAsked.length > 0 && (
        <Text variant="cardTitle" color="accent">
          {t('handover.replies.alsoAsked', { things: titlesOf(alsoAsked) })}
        </Text>
      )}
      <Row wrap>
        {state !== 'waiting' && (
          <Badge
            label={t(`handover.replies.${state}`)}
            tone={state === 'chosen' ? 'accent' : 'strong'}
          />
        )}
        {state === 'waiting' && !!collect && (
          <Badge icon="calendar-check-outline" label={collect} />
        )}
        {reply.offered && <Badge icon="gift-outline" label={t('handover.replies.offered')} />}
        {!!reply.wantedPostId && !reply.offered && (
          <Badge icon="magnify" label={t('handover.replies.wanted')} />
        )}
      </Row>
    </Column>
  );
}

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
            state !== 'chosen' && {
              label: t('handover.reserve.confirm'),
              accessibilityLabel: t('handover.reserve.person', { name }),
              variant: post.status === 'active' && state === 'waiting' ? 'primary' : 'outline',
              onPress: onReserve,
            },
        ]}
      />
    </Card>
  );
}
