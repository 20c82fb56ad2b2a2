import type { ReactElement } from 'react';
import { Screen } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiQuery } from '../../services/api';
import { alertName } from '../../components/alerts/alertWording';
import { MatchList } from './MatchList';

export default function AlertMatchesScreen({ route }: ScreenProps<'AlertMatches'>): ReactElement {
  const t = useT();
  const { alertId } = route.params;
  const alert = useApiQuery('alerts').data?.items.find(({ id }) => id === alertId);
  const name = alert && alertName(alert);
  return (
    <Screen title={name ? t('wanted.alerts.matchesOf', { name }) : t('wanted.matches.title')}>
      <MatchList alertId={alertId} />
    </Screen>
  );
}
