import { LIMITS, type NewAlert } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, ChoiceRow, Column, InlineError, QueryView, Sheet, Text } from '..';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { alertName, alertStatus } from './alertWording';

interface ReplaceAlertSheetProps {
  /** The one that has no room. */
  newAlert: NewAlert;
  onReplace: (alertId: string) => void;
  onClose: () => void;
  busy?: boolean;
  error?: unknown;
}

/** Makes room when all alerts are taken. Those that are off come first, as the likeliest to go. */
export function ReplaceAlertSheet(props: ReplaceAlertSheetProps): ReactElement {
  const { newAlert, onReplace, onClose, busy, error } = props;
  const t = useT();
  const alerts = useApiQuery('alerts');
  const [chosen, setChosen] = useState<string>();
  const name = alertName(newAlert);
  const [tried, setTried] = useState(false);
  return (
    <Sheet
      visible
      title={t('wanted.alerts.full', { most: LIMITS.alerts })}
      onClose={onClose}
      footer={
        <>
          <InlineError error={tried && !chosen ? t('wanted.alerts.chooseOne') : error} />
          <Button
            label={t('wanted.alerts.replace')}
            busy={busy}
            onPress={() => (chosen ? onReplace(chosen) : setTried(true))}
          />
        </>
      }
    >
      {!!newAlert.postId && <Text variant="callout">{t('wanted.alerts.postStays')}</Text>}
      <Text variant="callout">
        {name ? t('wanted.alerts.fullHint', { name }) : t('wanted.alerts.fullHintPost')}
      </Text>
      <QueryView query={alerts}>
        {({ items }) => (
          <Column role="radiogroup" aria-label={t('wanted.alerts.title')}>
            {[...items]
              .sort((a, b) => Number(a.enabled) - Number(b.enabled))
              .map(alert => (
                <ChoiceRow
                  key={alert.id}
                  label={alertName(alert)}
                  hint={alertStatus(alert)}
                  selected={alert.id === chosen}
                  onPress={() => setChosen(alert.id)}
                />
              ))}
          </Column>
        )}
      </QueryView>
    </Sheet>
  );
}
