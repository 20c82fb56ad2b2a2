import { ApiError, type Alert } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, confirm, ErrorState, InlineError, QueryView, Screen } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiMutation, useApiQuery } from '../../services/api';
import { AlertForm } from './AlertForm';
import { alertName } from '../../components/alerts/alertWording';

function Editor({ alert }: { alert: Alert }): ReactElement {
  const t = useT();
  const [finished, setFinished] = useState(false);
  const onSuccess = (): void => setFinished(true);
  const update = useApiMutation('updateAlert', { onSuccess, invalidates: ['alerts', 'matches'] });
  // The screen behind reloads on return. Doing so now would take this one away before it closes.
  const remove = useApiMutation('deleteAlert', { onSuccess, invalidates: [] });
  const { postId, postTitle } = alert;
  const params = { id: alert.id };
  const { keywords, choices, exclude, withoutParts, similar, category, types, radiusKm } = alert;
  const settings = { keywords, choices, exclude, withoutParts, similar, category, types, radiusKm };

  async function askToDelete(): Promise<void> {
    const sure = await confirm({
      title: t('wanted.alerts.deleteQuestion', { name: alertName(alert) }),
      message: t('wanted.alerts.deleteHint'),
      confirmLabel: t('common.delete'),
      destructive: true,
    });
    if (sure) remove.mutate({ params });
  }

  return (
    <AlertForm
      title={t('wanted.alerts.edit')}
      initial={{ ...settings, followTitle: !!alert.reading }}
      wanted={postId && postTitle ? { postId, title: postTitle } : undefined}
      keptAs={`alert:${alert.id}`}
      onSave={(_, body) => update.mutateAsync({ params, body })}
      finished={finished}
    >
      <InlineError error={remove.error} />
      <Button
        variant="danger"
        label={t('wanted.alerts.delete')}
        busy={remove.isPending}
        onPress={askToDelete}
      />
    </AlertForm>
  );
}

export default function EditAlertScreen({ route }: ScreenProps<'EditAlert'>): ReactElement {
  const t = useT();
  const alerts = useApiQuery('alerts');
  const alert = alerts.data?.items.find(({ id }) => id === route.params.alertId);
  if (alert) return <Editor alert={alert} />;
  return (
    <Screen title={t('wanted.alerts.edit')}>
      <QueryView query={alerts}>
        {() => <ErrorState error={new ApiError('not_found')} onRetry={alerts.refetch} />}
      </QueryView>
    </Screen>
  );
}
