import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { InlineError } from '../basics/InlineError';
import { Button } from '../controls/Button';
import { toast } from '../overlays/toast';

export function PublishNowButton({ post: { id, title } }: { post: Post }): ReactElement {
  const t = useT();
  const publish = useApiMutation('publishNow', {
    onSuccess: () =>
      toast(t('posting.outbox.published', { count: 1, title }), { detail: t('myPosts.madeRoom') }),
  });
  return (
    <>
      <InlineError error={publish.error} />
      <Button
        small
        variant="outline"
        label={t('myPosts.publishNow')}
        busy={publish.isPending}
        onPress={() => publish.mutate({ params: { id } })}
      />
    </>
  );
}
