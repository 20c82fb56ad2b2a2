import { OFFER_TYPES, type PostType } from '@giveaway/core';
import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { ChoiceRow, ErrorState, IconButton, Loading, MenuRow, Sheet, Text } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { PublicLink } from '../../components/sharing/PublicLink';

const isOffer = (type: PostType): boolean => OFFER_TYPES.some(offer => offer === type);

function SeveralPosts({ onDone }: { onDone: () => void }): ReactElement {
  const t = useT();
  const list = useApiList('myPosts', { query: { shelf: 'active' } });
  const [leftOut, setLeftOut] = useState<Record<string, boolean>>({});
  const [choosing, setChoosing] = useState(false);
  const { hasNextPage, loadMore, error } = list;
  useEffect(() => void (error || loadMore()), [error, loadMore]);
  if (error) return <ErrorState error={error} onRetry={list.refetch} />;
  if (list.isPending || hasNextPage) return <Loading />;

  const offers = list.items.filter(post => !post.groupId && isOffer(post.type));
  if (offers.length === 0) return <Text>{t('share.nothing')}</Text>;
  const postIds = offers.map(post => post.id).filter(id => !leftOut[id]);
  return (
    <>
      {choosing ? (
        <View>
          {offers.map(({ id, title }) => (
            <ChoiceRow
              key={id}
              checkbox
              label={title}
              selected={!leftOut[id]}
              onPress={() => setLeftOut({ ...leftOut, [id]: !leftOut[id] })}
            />
          ))}
        </View>
      ) : (
        <MenuRow
          icon="package-variant"
          label={t('share.things', { count: offers.length })}
          value={t('common.choose')}
          onPress={() => setChoosing(true)}
        />
      )}
      <PublicLink
        key={postIds.join()}
        postIds={postIds}
        message={t('share.messages.several')}
        onDone={onDone}
      />
    </>
  );
}

/** One public link for all that I have on offer, as after a clear-out. */
export function ShareSeveralButton(): ReactElement {
  const t = useT();
  const [open, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  return (
    <>
      <IconButton
        icon="share-variant-outline"
        label={t('share.several')}
        onPress={() => setOpen(true)}
      />
      <Sheet visible={open} title={t('share.several')} onClose={close}>
        <SeveralPosts onDone={close} />
      </Sheet>
    </>
  );
}
