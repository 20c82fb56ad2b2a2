import { isOffer, type NewMessage, type Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import {
  Button,
  Column,
  InlineError,
  Loading,
  PostThumb,
  RowCard,
  Section,
  Sheet,
  Text,
} from '../../components';
import { PhotoInput } from '../../components/photos';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { forgetPhotos } from '../../services/photos';
import { useOpenChat } from './useOpenChat';

interface IHaveThisSheetProps {
  post: Post;
  onClose: () => void;
}

export function IHaveThisSheet({ post, onClose }: IHaveThisSheetProps): ReactElement {
  const t = useT();
  const chat = useOpenChat(post.id, onClose);
  const active = useApiList('myPosts', { query: { shelf: 'active' } }).items;
  const waiting = useApiList('myPosts', { query: { shelf: 'waiting' } }).items;
  const offers = [...active, ...waiting]
    .filter(({ type, groupId }) => isOffer(type) && (!groupId || groupId === post.groupId))
    .sort((a, b) => Number(b.category === post.category) - Number(a.category === post.category));

  function dropFailedPhoto(): void {
    if (chat.error && chat.variables?.photoKey) void forgetPhotos([chat.variables.photoKey]);
  }

  function send(attachment: NewMessage): void {
    dropFailedPhoto();
    chat.mutate({ ...attachment, text: t('wanted.have.message') });
  }

  return (
    <Sheet
      visible
      title={t('wanted.have.label')}
      onClose={() => {
        dropFailedPhoto();
        onClose();
      }}
      footer={
        <>
          <InlineError error={chat.error} />
          {chat.error && (
            <Button label={t('common.retry')} onPress={() => chat.mutate(chat.variables)} />
          )}
          <Button
            variant="outline"
            label={t('wanted.have.justWrite')}
            disabled={chat.isPending}
            onPress={() => chat.mutate(undefined)}
          />
        </>
      }
    >
      {chat.isPending ? (
        <Loading />
      ) : (
        <>
          <Text variant="callout">{t('wanted.have.hint', { name: post.owner.displayName })}</Text>
          <PhotoInput limit={1} onPhotos={([photoKey]) => send({ photoKey })} />
          {offers.length > 0 && (
            <Section title={t('wanted.have.myOffers')}>
              <Column gap="sm">
                {offers.map(offer => (
                  <RowCard
                    key={offer.id}
                    leading={<PostThumb post={offer} size={48} />}
                    title={offer.title}
                    status={t(
                      offer.waiting ? 'myPosts.status.waiting' : `common.types.${offer.type}`,
                    )}
                    onPress={() => send({ offeredPostId: offer.id })}
                  />
                ))}
              </Column>
            </Section>
          )}
        </>
      )}
    </Sheet>
  );
}
