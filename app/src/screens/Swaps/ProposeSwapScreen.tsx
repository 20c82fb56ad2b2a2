import { isSwappable, newSwapProposalSchema } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import {
  Button,
  categoryIcons,
  ChoiceRow,
  Column,
  Field,
  InlineError,
  PostThumb,
  QueryView,
  RowCard,
  Screen,
  TextField,
} from '../../components';
import { useDiscardGuard } from '../../components/overlays/useDiscardGuard';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiMutation, useApiQuery } from '../../services/api';
import { newId } from '../../services/device/device.service';

export default function ProposeSwapScreen({
  route,
  navigation,
}: ScreenProps<'ProposeSwap'>): ReactElement {
  const t = useT();
  const params = { id: route.params.postId };
  const post = useApiQuery('getPost', { params });
  const mine = useApiQuery('myPosts', { query: { shelf: 'active' } });
  const offerable = mine.data?.items.filter(own => isSwappable(own.type)) ?? [];
  const form = useForm(
    newSwapProposalSchema,
    {
      offeredPostId: null as string | null,
      offeredText: '',
    },
    `swap:${params.id}`,
  );
  const { offeredPostId } = form.values;
  const markSaved = useDiscardGuard(form.values.offeredText !== '', form.discard);
  const [id] = useState(newId);
  const proposal = useApiMutation('proposeSwap');
  const send = form.submit(async offer => {
    const { conversationId } = await proposal.mutateAsync({ params, body: { ...offer, id } });
    markSaved();
    navigation.replace('Chat', { conversationId });
  });

  return (
    <Screen
      title={t('swaps.propose')}
      scroll
      footer={
        <>
          <InlineError error={form.error ?? form.errorOf('offeredPostId')} />
          <Button label={t('swaps.send')} busy={form.busy} onPress={send} />
        </>
      }
    >
      <QueryView query={post}>
        {wanted => (
          <RowCard
            leading={<PostThumb post={wanted} />}
            title={wanted.title}
            detail={
              wanted.wantsInExchange ? `${t('swaps.wants')}: ${wanted.wantsInExchange}` : undefined
            }
          />
        )}
      </QueryView>
      {offerable.length > 0 && (
        <Field label={t('swaps.choose')}>
          <Column role="radiogroup" aria-label={t('swaps.choose')}>
            {offerable.map(own => (
              <ChoiceRow
                key={own.id}
                icon={categoryIcons[own.category]}
                label={own.title}
                selected={offeredPostId === own.id}
                onPress={() => form.set({ offeredPostId: own.id, offeredText: '' })}
              />
            ))}
            <ChoiceRow
              icon="pencil-outline"
              label={t('swaps.somethingElse')}
              selected={!offeredPostId}
              onPress={() => form.set({ offeredPostId: null })}
            />
          </Column>
        </Field>
      )}
      {!offeredPostId && <TextField label={t('swaps.offer')} {...form.field('offeredText')} />}
    </Screen>
  );
}
