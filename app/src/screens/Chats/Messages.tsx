import type { Message, Thread, ThreadMessage } from '@giveaway/core';
import { isSameDay, parseISO } from 'date-fns';
import { Fragment, useEffect, useMemo, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { Button, ErrorState, InlineError, Loading, Text } from '../../components';
import { formatDay } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { readable, space } from '../../libs/theme';
import { useApiList } from '../../services/api';
import { trimThread } from '../../services/chat';
import { MessageRow } from './MessageRow';
import { SafetyBanner } from './SafetyBanner';
import { UnsentRow } from './UnsentRow';
import { useUnsentIn } from './useChat';
import { useMarkRead } from './useMarkRead';
import { useStickToEnd } from './useStickToEnd';
import { titleOf } from './wording';

interface MessagesProps {
  thread: Thread;
  /** Set while the person is choosing a message to report. */
  onReported?: () => void;
}

function startsDay({ createdAt }: Message, previous: Message | undefined): boolean {
  return !previous || !isSameDay(parseISO(createdAt), parseISO(previous.createdAt));
}

/** The things that a message is about, where neither it nor the one before says so. */
function topicOf(
  message: ThreadMessage,
  previous: ThreadMessage | undefined,
  thread: Thread,
): string {
  const { kind, text, postIds } = message;
  const things = thread.conversations.filter(({ postId }) => postIds.includes(postId));
  const titles = things.map(titleOf);
  const goesOn = postIds.every(postId => previous?.postIds.includes(postId));
  const isPlain = kind !== 'system' && (goesOn || titles.every(title => text.includes(title)));
  return isPlain || kind === 'pin' || thread.conversations.length < 2 ? '' : titles.join(', ');
}

export function Messages({ thread, onReported }: MessagesProps): ReactElement {
  const { person, conversations } = thread;
  const t = useT();
  const list = useApiList('threadMessages', { params: { id: person.id } });
  const messages = useMemo(() => [...list.items].reverse(), [list.items]);
  const unsent = useUnsentIn(thread).filter(item => !messages.some(({ id }) => id === item.id));
  const scrolling = useStickToEnd(unsent.at(-1)?.id, messages[0]?.order ?? 0);
  const myLast = messages.findLast(({ senderId }) => senderId && senderId !== person.id);
  const isSeen = conversations.some(
    ({ id, partnerReadPosition }) =>
      id === myLast?.conversationId && partnerReadPosition >= myLast.position,
  );
  useMarkRead(thread, messages.at(-1)?.order);
  useEffect(() => () => trimThread(person.id), [person.id]);
  const isBlank = messages.length + unsent.length === 0;

  return (
    <ScrollView
      {...scrolling}
      role="log"
      aria-label={t('chat.messages')}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="interactive"
      contentContainerStyle={styles.content}
    >
      {!list.hasNextPage && conversations.some(one => one.safetyBanner) && <SafetyBanner />}
      {list.hasNextPage && (
        <Button
          small
          variant="text"
          label={t('chat.earlier')}
          busy={list.isFetchingNextPage}
          onPress={list.loadMore}
        />
      )}
      {list.isFetchNextPageError && <InlineError error={list.error} />}
      {isBlank && list.isPending && <Loading />}
      {isBlank && list.error && <ErrorState error={list.error} onRetry={list.refetch} />}
      {messages.map((message, index) => (
        <Fragment key={message.id}>
          {startsDay(message, messages[index - 1]) && (
            <Text variant="caption" center style={styles.day}>
              {formatDay(message.createdAt)}
            </Text>
          )}
          <MessageRow
            message={message}
            partner={person}
            topic={topicOf(message, messages[index - 1], thread)}
            state={message === myLast ? t(isSeen ? 'chat.seen' : 'chat.sent') : undefined}
            onReported={onReported}
          />
        </Fragment>
      ))}
      {unsent.map(item => (
        <UnsentRow key={item.id} item={item} />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { ...readable, flexGrow: 1, padding: space.lg, gap: space.sm },
  day: { marginTop: space.sm },
});
