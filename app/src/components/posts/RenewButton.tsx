import { LIMITS, type Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { InlineError } from '../basics/InlineError';
import { Button, type ButtonProps } from '../controls/Button';
import { toast } from '../overlays/toast';

type RenewButtonProps = { post: Post } & Pick<ButtonProps, 'small' | 'variant'>;

export function RenewButton({ post, ...look }: RenewButtonProps): ReactElement {
  const t = useT();
  const renew = useApiMutation('renewPost', {
    onSuccess: ({ waiting }) =>
      toast(t('post.renewed', { days: LIMITS.postLifeDays }), {
        detail: waiting ? t('myPosts.joinedLine') : undefined,
      }),
  });
  return (
    <>
      <InlineError error={renew.error} />
      <Button
        {...look}
        icon="autorenew"
        label={t('post.renew')}
        busy={renew.isPending}
        onPress={() => renew.mutate({ params: { id: post.id }, body: { wait: true } })}
      />
    </>
  );
}
