import type { PublicLink } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { ButtonRow, Column, confirm, InlineError, RowCard, Section, toast } from '..';
import { formatAge } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { SendLink } from './SendLink';

export function LinkRow({
  link: { id, url, posts, createdAt },
}: {
  link: PublicLink;
}): ReactElement {
  const t = useT();
  const titles = posts.map(post => post.title).join(', ');
  const single = posts.length === 1;
  const message = single ? titles : t('share.messages.several');
  const [shown, setShown] = useState(false);
  const switchOff = useApiMutation('deleteLink', {
    invalidates: ['myLinks'],
    onSuccess: () => toast(t('share.switchedOff')),
  });

  async function askToSwitchOff(): Promise<void> {
    const question = { title: t('share.switchOffQuestion'), message: t('share.forGood') };
    if (await confirm({ ...question, confirmLabel: t('share.off'), destructive: true }))
      switchOff.mutate({ params: { id } });
  }

  return (
    <RowCard
      title={single ? titles : t('share.things', { count: posts.length })}
      status={t('share.made', { age: formatAge(createdAt) })}
      detail={single ? undefined : titles}
    >
      {shown && <SendLink url={url} message={message} onSent={() => setShown(false)} />}
      <InlineError error={switchOff.error} />
      <ButtonRow
        buttons={[
          !shown && { label: t('share.show'), onPress: () => setShown(true) },
          { label: t('share.off'), busy: switchOff.isPending, onPress: askToSwitchOff },
        ]}
      />
    </RowCard>
  );
}

export function LinkList(props: { title: string; links: PublicLink[] }): ReactElement | null {
  if (props.links.length === 0) return null;
  return (
    <Section title={props.title}>
      <Column gap="sm">
        {props.links.map(link => (
          <LinkRow key={link.id} link={link} />
        ))}
      </Column>
    </Section>
  );
}
