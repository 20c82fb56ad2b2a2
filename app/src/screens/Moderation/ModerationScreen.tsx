import { useState, type ReactElement } from 'react';
import { EmptyState, Screen, Tabs } from '../../components';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { SuggestedPlaces } from './SuggestedPlaces';
import { ActionLog } from './ActionLog';
import { ReportQueue } from './ReportQueue';
import { useWaiting } from './useWaiting';

const lists = { reports: ReportQueue, places: SuggestedPlaces, log: ActionLog };
const tabs = ['reports', 'places', 'log'] as const;

export default function ModerationScreen(): ReactElement {
  const t = useT();
  const [tab, setTab] = useState<keyof typeof lists>('reports');
  const List = lists[tab];
  const { cases, places } = useWaiting();
  const badges = { reports: cases, places, log: 0 };
  if (useMe().role !== 'moderator') {
    return (
      <Screen title={t('common.tabs.Moderation')}>
        <EmptyState icon="shield-outline" title={t('moderation.onlyModerators')} />
      </Screen>
    );
  }
  return (
    <Screen title={t('common.tabs.Moderation')}>
      <Tabs
        tabs={tabs.map(key => ({ key, label: t(`moderation.tabs.${key}`), badge: badges[key] }))}
        value={tab}
        onChange={setTab}
      />
      <List />
    </Screen>
  );
}
