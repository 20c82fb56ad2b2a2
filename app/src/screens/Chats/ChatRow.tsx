import type { ThreadRow } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Card, CountBadge, NameAndAge, Row, Text, Touchable } from '../../components';
import { nameOf } from '../../components/safety/blocking';
import { useT } from '../../libs/i18n';
import { ThingLink } from './ThingLink';
import { useUnsentIn } from './useChat';
import { previewOf, standingOf, titleOf } from './wording';

/** One person, with a thumbnail for each of the things between us. */
export function ChatRow({ row }: { row: ThreadRow }): ReactElement {
  const { person, conversations, conversationCount, unreadCount } = row;
  const t = useT();
  const { navigate } = useNavigation();
  const unsent = useUnsentIn(row).at(-1);
  const name = nameOf(person);
  const titles = conversations.map(titleOf).join(', ');
  const lead = conversations.find(({ standing }) => standing === 'chosen') ?? conversations[0];
  const status = conversations.some(({ ratingDue }) => ratingDue)
    ? t('handover.rate.person', { name })
    : lead && standingOf(lead);
  const preview = unsent
    ? t(unsent.state === 'refused' ? 'chat.notSent' : 'chat.waiting')
    : previewOf(row.preview, person);
  const label = [...new Set([name, titles, status, preview])].filter(Boolean).join(', ');
  const thumbs = conversations.map(thing => <ThingLink key={thing.id} thing={thing} />);
  const isOne = conversationCount === 1;
  const further = conversationCount - conversations.length;

  return (
    <Card role="group" aria-label={name}>
      <Row gap="md">
        {isOne && thumbs}
        <Touchable
          aria-label={unreadCount > 0 ? t('common.unread', { label, count: unreadCount }) : label}
          onPress={() => navigate('Thread', { userId: person.id })}
          style={styles.lines}
        >
          <NameAndAge name={name} at={row.preview?.createdAt ?? null} />
          {isOne && (
            <Text variant="secondary" color="text" numberOfLines={1}>
              {titles}
            </Text>
          )}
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
        </Touchable>
      </Row>
      {!isOne && (
        <Row wrap>
          {thumbs}
          {further > 0 && <Text variant="secondary">+{further}</Text>}
        </Row>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ lines: { flex: 1, gap: 2 }, grow: { flex: 1 } });
