import { ApiError } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { Button, confirm, IconButton, InlineError, RowCard } from '../../components';
import { DraftThumb } from '../../components/post-form/DraftThumb';
import { draftRoute } from '../../components/post-form/draftRoute';
import { useT } from '../../libs/i18n';
import { useOnline } from '../../services/api';
import { discard, sendQueue } from '../../services/outbox';
import { useUploads } from '../../services/photos';
import type { Draft } from '../../stores/outbox.store';

export function DraftCard({ draft }: { draft: Draft }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const online = useOnline();
  const { state, problem, post } = draft;
  const title = post.title.trim() || t('posting.untitled');
  const uploadFailed = useUploads(all => post.photoKeys.some(key => all[key]?.state === 'failed'));
  const stuck = state === 'queued' && online && !!problem && problem !== 'offline';
  const sending = state === 'queued' && online && (stuck ? 'stuck' : 'sending');

  const removal = useMutation({
    async mutationFn() {
      const sure = await confirm({
        title: t('myPosts.draft.deleteQuestion'),
        message: title,
        confirmLabel: t('common.delete'),
        destructive: true,
      });
      if (sure) await discard(draft);
    },
  });

  return (
    <RowCard
      leading={<DraftThumb draft={draft} />}
      title={title}
      status={t(`myPosts.draft.${sending || state}`)}
      detail={t(`myPosts.draftHint.${sending || state}`)}
      onPress={() => navigation.dispatch(StackActions.push(...draftRoute(draft)))}
      trailing={
        <IconButton
          icon="trash-can-outline"
          color="muted"
          label={t('myPosts.draft.delete', { title })}
          onPress={() => removal.mutate()}
        />
      }
    >
      <InlineError
        error={removal.error ?? (state === 'refused' && problem && new ApiError(problem))}
      />
      {stuck && (
        <Button
          small
          variant="outline"
          icon="refresh"
          label={t(uploadFailed ? 'photos.failed' : 'common.retry')}
          onPress={sendQueue}
        />
      )}
    </RowCard>
  );
}
