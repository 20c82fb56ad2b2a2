import type { ReactElement } from 'react';
import { useMutation } from '@tanstack/react-query';
import { Button, InlineError, Text, toast } from '..';
import { useT } from '../../libs/i18n';
import { api, invalidate, useApiMutation, useApiQuery } from '../../services/api';
import { SendLink } from './SendLink';

interface PublicLinkProps {
  postIds: string[];
  message: string;
  onDone: () => void;
}

/** Says what a public link to my posts reveals, and only then makes it. */
export function PublicLink({ postIds, message, onDone }: PublicLinkProps): ReactElement {
  const t = useT();
  const [id, ...also] = postIds;
  const { data } = useApiQuery('mySharedPosts');
  const sharedIds = postIds.filter(postId => data?.postIds.includes(postId));
  const make = useApiMutation('sharePost', { invalidates: ['mySharedPosts'] });
  const switchOff = useMutation({
    mutationFn: () => Promise.all(sharedIds.map(id => api('unsharePost', { params: { id } }))),
    onSuccess() {
      toast(t('share.switchedOff'));
      onDone();
    },
    onSettled: () => void invalidate('mySharedPosts'),
  });

  return (
    <>
      <Text variant="callout">{t('share.reveals')}</Text>
      <Text variant="secondary">{t('share.ends')}</Text>
      <InlineError error={make.error ?? switchOff.error} />
      {make.data ? (
        <SendLink url={make.data.url} message={message} onSent={onDone} />
      ) : (
        <Button
          label={t(sharedIds.length > 0 && also.length === 0 ? 'share.show' : 'share.make')}
          busy={make.isPending}
          disabled={!id}
          onPress={() => id && make.mutate({ params: { id }, body: { also } })}
        />
      )}
      {sharedIds.length > 0 && (
        <Button
          variant="outline"
          label={t('share.switchOff')}
          busy={switchOff.isPending}
          onPress={() => switchOff.mutate()}
        />
      )}
    </>
  );
}
