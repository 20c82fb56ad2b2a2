import { useState, type ReactElement } from 'react';
import { Button, Screen, Tabs } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { AlertList } from './AlertList';
import { MatchList } from './MatchList';

export default function AlertsAndMatchesScreen({
  route,
  navigation,
}: ScreenProps<'Alerts' | 'Matches'>): ReactElement {
  const t = useT();
  const [tab, setTab] = useState(route.name);
  const labels = { Matches: t('wanted.matches.title'), Alerts: t('wanted.alerts.title') };
  return (
    <Screen
      title={labels[tab]}
      footer={
        tab === 'Alerts' && (
          <Button label={t('wanted.alerts.new')} onPress={() => navigation.navigate('NewAlert')} />
        )
      }
    >
      <Tabs
        tabs={(['Matches', 'Alerts'] as const).map(key => ({ key, label: labels[key] }))}
        value={tab}
        onChange={setTab}
      />
      {tab === 'Alerts' ? <AlertList /> : <MatchList />}
    </Screen>
  );
}
