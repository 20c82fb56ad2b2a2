import type { Conversation } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Column, CountBadge, NameAndAge, PostThumb, Row, Text, Touchable } from '../../components';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { keepConversation } from '../../services/chat';
import { useUnsent } from '../../stores/outbox.store';
import { nameOf } from '../../components/safety/blocking';
import { newsAt, previewOf, standingOf } from './wording';

interface ChatRowProps {
  conversation: Conversation;
  /** One of several below their person's name. */
  underName: boolean;
}

export function ChatRow({ conversation, underName }: ChatRowProps): ReactElement {
  const { id, partner, post, unreadCount, ratingDue } = conversation;
  const t = useT();
  const { navigate } = useNavigation();
  const unsent = useUnsent(id).at(-1);
  const name = nameOf(partner);
  const title = post.title || t('chat.postGone');
  const status = ratingDue ? t('handover.rate.person', { name }) : standingOf(conversation);
  const preview = unsent
    ? t(unsent.state === 'refused' ? 'chat.notSent' : 'chat.waiting')
    : previewOf(conversation);
  const label = [name, title, status, preview].filter(Boolean).join(', ');

  function open(): void {
    keepConversation(conversation);
    navigate('Chat', { conversationId: id });
  }

  return (
    <Touchable
      aria-label={unreadCount > 0 ? t('common.unread', { label, count: unreadCount }) : label}
      onPress={open}
      style={styles.row}
    >
      <PostThumb
        post={{ photoKeys: post.photoKey ? [post.photoKey] : [] }}
        size={underName ? 44 : 64}
      />
      <Column grow style={styles.lines}>
        {!underName && <NameAndAge name={name} at={newsAt(conversation)} />}
        <Text variant="secondary" color="text" numberOfLines={1}>
          {title}
        </Text>
        <Row>
          <Text
            variant={unreadCount > 0 ? 'cardTitle' : 'callout'}
            color={unsent?.state === 'refused' ? 'error' : unreadCount > 0 ? 'title' : 'muted'}
            numberOfLines={1}
            style={styles.grow}
          >
            {preview}
          </Text>
          <CountBadge count={unreadCount} />
        </Row>
        {!!status && status !== preview && (
          <Text variant="secondary" color="accent" numberOfLines={1}>
            {status}
          </Text>
        )}
      </Column>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  lines: { gap: 2 },
  grow: { flex: 1 },
});
