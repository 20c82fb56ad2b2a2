import {
  COLLECT_TIMES,
  isOffer,
  LIMITS,
  messageText,
  refusalsOf,
  type Conversation,
} from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  Chip,
  ChipRow,
  Column,
  GrowingInput,
  IconButton,
  InlineError,
  Row,
  useInputStyles,
} from '../../components';
import { PhotoSheet } from '../../components/photos';
import { useT } from '../../libs/i18n';
import { radius, size, space, useColors } from '../../libs/theme';
import { queueMessage } from '../../services/outbox';
import { readKept, useKept } from '../../stores/kept.store';
import { useUnsent, type Unsent } from '../../stores/outbox.store';
import { PinSheet } from '../../components/handover/PinSheet';
import { sendOnEnter } from './sendOnEnter';
import { useShortLines } from '../../hooks/useLargeText';

const MAX_INPUT_HEIGHT = 132;

export function Composer({ conversation }: { conversation: Conversation }): ReactElement {
  const { id, post, partner, lastMessage } = conversation;
  const t = useT();
  const colors = useColors();
  const input = useInputStyles();
  const isNarrow = useShortLines();
  const [text, setText] = useKept(`chat:${id}`, '');
  const [error, setError] = useState<unknown>();
  const [sheet, setSheet] = useState<'photo' | 'pin'>();
  const hasUnsent = useUnsent(id).length > 0;
  const isOwner = post.ownerId !== partner.id;
  const isFirst = !isOwner && !lastMessage && !hasUnsent && !text;
  const closeSheet = (): void => setSheet(undefined);

  function send(body: Unsent['body']): void {
    setError(undefined);
    queueMessage(id, body).catch(() => {
      setError(t('chat.notSaved'));
      setText(readKept(`chat:${id}`) ?? body.text ?? '');
    });
  }

  function sendText(): void {
    const checked = messageText.safeParse(text);
    if (!checked.success) return setError(refusalsOf(checked.error)[0]);
    setText('');
    send({ text: checked.data });
  }

  const openers = isOffer(post.type)
    ? COLLECT_TIMES.map(collect => ({ collect, text: t(`chat.openers.${collect}`) }))
    : [{ text: t(post.type === 'repair' ? 'chat.openers.help' : 'chat.openers.have') }];

  const field = (
    <GrowingInput
      aria-label={t('chat.message')}
      placeholder={t('chat.message')}
      placeholderTextColor={colors.muted}
      value={text}
      onChangeText={setText}
      {...sendOnEnter(() => text.trim() && sendText())}
      style={[input.text, input.box, styles.input, !isNarrow && styles.betweenButtons]}
    />
  );

  return (
    <>
      {isFirst && (
        <ChipRow label={t('chat.openers.label')}>
          {openers.map(opener => (
            <Chip key={opener.text} label={opener.text} onPress={() => send(opener)} />
          ))}
        </ChipRow>
      )}
      <InlineError error={error} />
      {isNarrow && field}
      <Row style={styles.row}>
        <IconButton
          icon="camera-outline"
          label={t('chat.sendPhoto')}
          onPress={() => setSheet('photo')}
        />
        {isOwner && post.visible && !text && (
          <IconButton
            icon="map-marker-outline"
            label={t('chat.pin.open')}
            onPress={() => setSheet('pin')}
          />
        )}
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
        visible={sheet === 'photo'}
        limit={LIMITS.photosPerPost}
        onClose={closeSheet}
        onPhotos={keys => keys.forEach(photoKey => send({ photoKey }))}
      />
      {sheet === 'pin' && (
        <PinSheet conversation={conversation} onClose={closeSheet} onSend={send} />
      )}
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
