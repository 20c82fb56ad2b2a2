import type { ReactElement } from 'react';
import { IconButton, Screen, Tabs } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiList } from '../../services/api';
import { useDrafts } from '../../stores/outbox.store';
import { DraftList } from './DraftList';
import { ShareSeveralButton } from './ShareSeveralButton';
import { Shelf } from './Shelf';

const TABS = ['active', 'waiting', 'hidden', 'reserved', 'done', 'drafts', 'expired'] as const;

export default function MyPostsScreen({ route, navigation }: ScreenProps<'MyPosts'>): ReactElement {
  const t = useT();
  const tab = TABS.find(name => name === route.params?.tab) ?? 'active';
  const drafts = useDrafts().length;
  // The rare shelves have a tab only while they hold something.
  const rare: Partial<Record<(typeof TABS)[number], number>> = {
    waiting: useApiList('myPosts', { query: { shelf: 'waiting' } }).items.length,
    hidden: useApiList('myPosts', { query: { shelf: 'hidden' } }).items.length,
  };
  return (
    <Screen
      title={t('myPosts.title')}
      actions={
        <>
          <ShareSeveralButton />
          <IconButton
            icon="plus"
            label={t('posting.title')}
            onPress={() => navigation.navigate('CreatePost')}
          />
        </>
      }
    >
      <Tabs
        tabs={TABS.filter(key => key === tab || rare[key] !== 0).map(key => ({
          key,
          label: t(`myPosts.tabs.${key}`),
          badge: key === 'drafts' ? drafts : rare[key],
        }))}
        value={tab}
        onChange={chosen => navigation.setParams({ tab: chosen })}
      />
      {tab === 'drafts' ? <DraftList /> : <Shelf key={tab} shelf={tab} />}
    </Screen>
  );
}
