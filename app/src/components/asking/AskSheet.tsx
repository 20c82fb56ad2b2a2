import {
  askFields,
  COLLECT_TIMES,
  refusalsOf,
  type CollectTime,
  type Person,
  type Post,
} from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { Button, Chip, ChipRow, Field, InlineError, Sheet, TextField } from '..';
import { PostTicks, useTicks } from '../posts/PostTicks';
import { tickProblem } from '../../hooks/useStep';
import { useT } from '../../libs/i18n';
import { errorText } from '../../services/api';
import { expectThread } from '../../services/chat';
import { queueInChat } from '../../services/outbox';
import { useKept } from '../../stores/kept.store';

interface AskSheetProps {
  owner: Person;
  gifts: (Post & { inLine: boolean })[];
  /** Ticked at first. */
  postId?: string;
  onClose: () => void;
}

/** Several things of one neighbour, asked for with one message. */
export function AskSheet({ owner, gifts, postId, onClose }: AskSheetProps): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const ticks = useTicks(gifts, post => post.id === postId);
  const [collect, setCollect] = useState<CollectTime>();
  const [note, setNote] = useKept(`ask:${owner.id}`, '');
  const [state, setState] = useState<'tried' | 'saving' | 'failed'>();
  const name = owner.displayName;
  const count = ticks.ticked.length;
  const things = ticks.ticked.map(post => post.title).join(', ');
  const lines = [t('asking.several.message', { things }), collect && t(`chat.openers.${collect}`)];
  const text = [...lines, note.trim()].filter(Boolean).join('\n');
  const checked = askFields.safeParse({ text, collect });
  const problem = tickProblem(count) ?? (checked.error && errorText(refusalsOf(checked.error)[0]));

  async function send(): Promise<void> {
    if (problem || !checked.data) return setState('tried');
    setState('saving');
    const wanted = ticks.ticked.map(({ id, title }) => ({ id, title }));
    await queueInChat({ kind: 'ask', personId: owner.id, things: wanted, body: checked.data });
    setNote('');
    onClose();
    expectThread(owner);
    navigate('Thread', { userId: owner.id });
  }

  return (
    <Sheet
      visible
      title={t('asking.several.title', { name })}
      onClose={onClose}
      footer={
        <>
          <InlineError error={state === 'failed' ? t('chat.notSaved') : state && problem} />
          <Button
            label={count ? t('asking.several.send', { count }) : t('asking.several.sendNone')}
            busy={state === 'saving'}
            onPress={() => send().catch(() => setState('failed'))}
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
