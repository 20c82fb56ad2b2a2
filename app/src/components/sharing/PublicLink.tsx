import type { PublicLink as Link } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Button, InlineError, Text, toast } from '..';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { LinkList } from './LinkList';
import { SendLink } from './SendLink';

interface PublicLinkProps {
  postIds: string[];
  /** The links to list. One of them may show just these posts. */
  links: Link[];
  message: string;
  onDone: () => void;
}

/** Says what a public link to my posts reveals, and only then makes it. */
export function PublicLink({ postIds, links, message, onDone }: PublicLinkProps): ReactElement {
  const t = useT();
  const [id, ...also] = postIds;
  const make = useApiMutation('sharePost', { invalidates: ['myLinks'] });
  const link =
    make.data ??
    links.find(
      ({ posts }) =>
        posts.length === postIds.length && posts.every(post => postIds.includes(post.id)),
    );
  const switchOff = useApiMutation('deleteLink', {
    invalidates: ['myLinks'],
    onSuccess() {
      toast(t('share.switchedOff'));
      onDone();
    },
  });

  return (
    <>
      <Text variant="callout">{t('share.reveals')}</Text>
      <Text variant="secondary">{t('share.ends')}</Text>
      <InlineError error={make.error ?? switchOff.error} />
      {link ? (
        <>
          <SendLink url={link.url} message={message} onSent={onDone} />
          <Button
            variant="outline"
            label={t('share.switchOff')}
            busy={switchOff.isPending}
            onPress={() => switchOff.mutate({ params: { id: link.id } })}
          />
        </>
      ) : (
        <Button
          label={t('share.make')}
          busy={make.isPending}
          disabled={!id}
          onPress={() => id && make.mutate({ params: { id }, body: { also } })}
        />
      )}
      <LinkList
        title={t('share.otherLinks')}
        links={links.filter(other => other.id !== link?.id)}
      />
    </>
  );
}
