import { isOffer, LIMITS } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { ChoiceRow, ErrorState, IconButton, Loading, MenuRow, Sheet, Text } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { LinkList } from '../../components/sharing/LinkList';
import { PublicLink } from '../../components/sharing/PublicLink';
import { useLinks } from '../../components/sharing/useLinks';

function SeveralPosts({ onDone }: { onDone: () => void }): ReactElement {
  const t = useT();
  const active = useApiList('myPosts', { query: { shelf: 'active' } });
  const waiting = useApiList('myPosts', { query: { shelf: 'waiting' } });
  const links = useLinks();
  const [leftOut, setLeftOut] = useState<Record<string, boolean>>({});
  const [choosing, setChoosing] = useState(false);
  const failed = [active, waiting].find(list => list.error);
  if (failed) return <ErrorState error={failed.error} onRetry={failed.refetch} />;
  if (active.isPending || waiting.isPending) return <Loading />;

  const offers = [...active.items, ...waiting.items]
    .filter(post => !post.groupId && isOffer(post.type))
    .slice(0, LIMITS.postsPerLink);
  if (offers.length === 0) {
    return (
      <>
        <Text>{t('share.nothing')}</Text>
        <LinkList title={t('share.links')} links={links} />
      </>
    );
  }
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
          hint={offers.some(post => post.waiting) ? t('share.onceOut') : undefined}
          value={t('common.choose')}
          onPress={() => setChoosing(true)}
        />
      )}
      <PublicLink
        key={postIds.join()}
        postIds={postIds}
        links={links}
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
