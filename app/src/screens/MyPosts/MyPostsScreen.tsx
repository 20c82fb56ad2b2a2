import type { ReactElement } from 'react';
import { IconButton, Screen, Tabs } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { ActivePosts } from './ActivePosts';
import { ShareSeveralButton } from './ShareSeveralButton';
import { Shelf } from './Shelf';

const TABS = ['active', 'reserved', 'done'] as const;

export default function MyPostsScreen({ route, navigation }: ScreenProps<'MyPosts'>): ReactElement {
  const t = useT();
  const asked = route.params?.tab;
  const tab = TABS.find(name => name === asked) ?? 'active';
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
        tabs={TABS.map(key => ({ key, label: t(`myPosts.tabs.${key}`) }))}
        value={tab}
        onChange={chosen => navigation.setParams({ tab: chosen })}
      />
      {tab === 'active' ? <ActivePosts first={asked} /> : <Shelf key={tab} shelf={tab} />}
    </Screen>
  );
}
