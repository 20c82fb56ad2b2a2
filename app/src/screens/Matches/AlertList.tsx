import { LIMITS, type Alert } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import {
  Banner,
  Button,
  Card,
  EmptyState,
  IconButton,
  InlineError,
  PagedList,
  Row,
  SwitchRow,
  Text,
} from '../../components';
import { useUpdateMe } from '../../hooks/useUpdateMe';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { api, invalidate, useApiList } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { alertCriteria, alertName, alertStatus } from '../../components/alerts/alertWording';

function AlertCard({ alert }: { alert: Alert }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const { id: alertId, postId } = alert;
  const name = alertName(alert);
  // Pending until the list has reloaded, so that the switch does not spring back in between.
  const toggle = useMutation({
    mutationFn: (enabled: boolean) =>
      api('updateAlert', { params: { id: alertId }, body: { enabled } }),
    onSettled: () => invalidate('alerts', 'matches'),
  });
  return (
    <Card style={{ gap: 0, paddingVertical: space.xs }}>
      <SwitchRow
        icon={alert.enabled ? 'bell-ring-outline' : 'bell-off-outline'}
        label={name}
        hint={`${alertCriteria(alert)}\n${alertStatus(alert)}`}
        value={toggle.isPending ? toggle.variables : alert.enabled}
        disabled={alert.paused}
        onChange={enabled => toggle.mutate(enabled)}
      />
      <InlineError error={toggle.error} />
      <Row gap="xs" style={{ flexWrap: 'wrap', justifyContent: 'flex-end' }}>
        {postId && (
          <Button
            small
            variant="text"
            label={t('wanted.alerts.post')}
            onPress={() => navigation.navigate('PostDetail', { postId })}
          />
        )}
        <Button
          small
          variant="text"
          label={t('wanted.matches.title')}
          accessibilityLabel={t('wanted.alerts.matchesOf', { name })}
          onPress={() => navigation.navigate('AlertMatches', { alertId })}
        />
        <IconButton
          icon="pencil-outline"
          color="accent"
          label={t('wanted.alerts.editNamed', { name })}
          onPress={() => navigation.navigate('EditAlert', { alertId })}
        />
      </Row>
    </Card>
  );
}

function MutedBanner(): ReactElement {
  const t = useT();
  const update = useUpdateMe();
  return (
    <Banner icon="bell-off-outline" text={t('wanted.alerts.muted')}>
      <InlineError error={update.error} />
      <Button
        small
        label={t('wanted.alerts.unmute')}
        busy={update.isPending}
        onPress={() => update.mutate({ prefs: { alerts: true } })}
      />
    </Banner>
  );
}

export function AlertList(): ReactElement {
  const t = useT();
  const alerts = useApiList('alerts');
  const used = alerts.items.length;
  return (
    <PagedList
      list={alerts}
      header={!useMe().prefs.alerts && <MutedBanner />}
      renderItem={alert => <AlertCard key={alert.id} alert={alert} />}
      empty={
        <EmptyState
          icon="bell-plus-outline"
          title={t('wanted.alerts.empty')}
          hint={t('wanted.alerts.emptyHint')}
        />
      }
      footer={
        used > 0 && (
          <Text variant="secondary" center>
            {t('wanted.alerts.used', { used, most: LIMITS.alerts })}
          </Text>
        )
      }
    />
  );
}
