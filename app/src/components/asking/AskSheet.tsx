import { askFields, COLLECT_TIMES, refusalsOf, type CollectTime, type Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { Button, Chip, ChipRow, Field, InlineError, Sheet, TextField } from '..';
import { PostTicks, useTicks } from '../posts/PostTicks';
import { useStep } from '../../hooks/useStep';
import { useT } from '../../libs/i18n';
import { errorText } from '../../services/api';
import { keepConversation } from '../../services/chat';
import { newId } from '../../services/device/device.service';
import { askForNotifications } from '../../services/push/permission';
import { useKept } from '../../stores/kept.store';

interface AskSheetProps {
  ownerId: string;
  name: string;
  gifts: (Post & { inLine: boolean })[];
  /** Ticked at first. */
  postId?: string;
  onClose: () => void;
}

/** Several things of one neighbour, asked for with one message. */
export function AskSheet({ ownerId, name, gifts, postId, onClose }: AskSheetProps): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const ticks = useTicks(gifts, post => post.id === postId);
  const [id] = useState(newId);
  const [collect, setCollect] = useState<CollectTime>();
  const [note, setNote] = useKept(`ask:${ownerId}`, '');
  const ask = useStep('askFor', {
    onSuccess(conversation) {
      setNote('');
      onClose();
      keepConversation(conversation);
      navigate('Chat', { conversationId: conversation.id });
    },
  });
  const count = ticks.ticked.length;
  const things = ticks.ticked.map(post => post.title).join(', ');
  const lines = [t('asking.several.message', { things }), collect && t(`chat.openers.${collect}`)];
  const text = [...lines, note.trim()].filter(Boolean).join('\n');
  const checked = askFields.safeParse({ text, collect });
  const tooLong = checked.error && errorText(refusalsOf(checked.error)[0]);

  function send(): void {
    if (!checked.data) return;
    askForNotifications();
    ask.take(ticks.ticked, { id, ...checked.data });
  }

  return (
    <Sheet
      visible
      title={t('asking.several.title', { name })}
      onClose={onClose}
      footer={
        <>
          <InlineError error={tooLong ?? ask.error} />
          <Button
            label={count ? t('asking.several.send', { count }) : t('asking.several.sendNone')}
            busy={ask.busy}
            onPress={send}
          />
        </>
      }
    >
      <PostTicks
        {...ticks}
        label={t('handover.things.label')}
        hintOf={post =>
          gifts.some(gift => gift === post && gift.inLine) ? t('asking.several.asked') : undefined
        }
      />
      <Field label={t('asking.several.when')}>
        <ChipRow label={t('asking.several.when')}>
          {COLLECT_TIMES.map(time => (
            <Chip
              key={time}
              label={t(`asking.several.collect.${time}`)}
              selected={collect === time}
              onPress={() => setCollect(collect === time ? undefined : time)}
            />
          ))}
        </ChipRow>
      </Field>
      <TextField
        multiline
        label={t('asking.several.note')}
        value={note}
        onChangeText={setNote}
        style={{ minHeight: 56 }}
      />
    </Sheet>
  );
}
