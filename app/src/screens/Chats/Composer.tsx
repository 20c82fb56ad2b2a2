import {
  COLLECT_TIMES,
  isOffer,
  LIMITS,
  messageText,
  refusalsOf,
  type Conversation,
  type Thread,
} from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import {
  Chip,
  ChipRow,
  Column,
  GrowingInput,
  IconButton,
  InlineError,
  Row,
  Text,
  useInputStyles,
} from '../../components';
import { collectTimeIn, openerFor, type Opener } from '../../components/asking/openers';
import { PhotoSheet, usePastedPhotos } from '../../components/photos';
import { useT } from '../../libs/i18n';
import { radius, size, space, useColors } from '../../libs/theme';
import { queueInChat } from '../../services/outbox';
import { readKept, useKept } from '../../stores/kept.store';
import type { Unsent } from '../../stores/outbox.store';
import { sendOnEnter } from './sendOnEnter';
import { useUnsentIn } from './useChat';

const MAX_INPUT_HEIGHT = 132;
/** Below this, as on a zoomed page, the field has a line of its own. */
const NARROW_PX = 280;

export function Composer({
  thread,
  target,
}: {
  thread: Thread;
  target: Conversation;
}): ReactElement {
  const { id: conversationId, post, partner, lastMessage, withdrew } = target;
  const t = useT();
  const colors = useColors();
  const input = useInputStyles();
  const isNarrow = useWindowDimensions().width < NARROW_PX;
  // A thread has one half-typed message, whichever of its things it was begun for.
  const draftNames = thread.conversations.map(({ id }) => `chat:${id}`);
  const draftName = draftNames.find(name => readKept(name)) ?? `chat:${conversationId}`;
  const [text, setText] = useKept(draftName, '');
  const [error, setError] = useState<unknown>();
  const [picking, setPicking] = useState(false);
  const hasUnsent = useUnsentIn(thread).length > 0;
  const isVisitor = post.ownerId === partner.id;
  const isFirst = isVisitor && !lastMessage && !hasUnsent && !text;
  const sendPhotos = (keys: string[]): void => keys.forEach(photoKey => send({ photoKey }));
  usePastedPhotos(LIMITS.photosPerPost, sendPhotos);

  function send(body: Unsent['body']): void {
    setError(undefined);
    queueInChat({ kind: 'message', personId: partner.id, conversationId, body }).catch(() => {
      setError(t('chat.notSaved'));
      setText(readKept(draftName) ?? body.text ?? '');
    });
  }

  function sendText(): void {
    const checked = messageText.safeParse(text);
    if (!checked.success) return setError(refusalsOf(checked.error)[0]);
    setText('');
    send({ text: checked.data, collect: isVisitor ? collectTimeIn(text) : undefined });
  }

  const openers: readonly Opener[] = isOffer(post.type)
    ? COLLECT_TIMES
    : [post.type === 'repair' ? 'help' : 'have'];
  const rejoins = isVisitor && withdrew && ['open', 'taken'].includes(target.standing);

  const field = (
    <GrowingInput
      aria-label={t('chat.message')}
      placeholder={t('chat.message')}
      placeholderTextColor={colors.muted}
      value={text}
      onChangeText={typed => {
        setText(typed);
        setError(undefined);
      }}
      {...sendOnEnter(() => text.trim() && sendText())}
      style={[input.text, input.box, styles.input, !isNarrow && styles.betweenButtons]}
    />
  );

  return (
    <>
      {isFirst && (
        <ChipRow label={t('chat.openers.label')}>
          {openers.map(opener => (
            <Chip
              key={opener}
              label={t(`chat.openers.${opener}`)}
              onPress={() => setText(openerFor(opener))}
            />
          ))}
        </ChipRow>
      )}
      {rejoins && <Text variant="secondary">{t('chat.rejoins', { title: post.title })}</Text>}
      <InlineError error={error} />
      {isNarrow && field}
      <Row style={styles.row}>
        <IconButton
          icon="camera-outline"
          label={t('chat.sendPhoto')}
          onPress={() => setPicking(true)}
        />
        {isNarrow ? <Column grow /> : field}
        <IconButton
          icon="arrow-up"
          label={t('chat.send')}
          fill="accentFill"
          color="onAccentFill"
          disabled={!text.trim()}
          onPress={sendText}
        />
      </Row>
      <PhotoSheet
        visible={picking}
        limit={LIMITS.photosPerPost}
        onClose={() => setPicking(false)}
        onPhotos={sendPhotos}
      />
    </>
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-end', gap: 0, marginHorizontal: -space.sm },
  input: {
    minHeight: size.touch,
    maxHeight: MAX_INPUT_HEIGHT,
    paddingVertical: 11,
    borderRadius: radius.sheet,
  },
  betweenButtons: { flex: 1, marginRight: space.sm, marginLeft: space.xs },
});
