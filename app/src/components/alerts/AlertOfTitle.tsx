import type { Alert } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Icon } from '../basics/Icon';
import { Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Card } from '../layout/RowCard';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { ReadingSummary } from './ReadingSummary';
import { useReading, withChoices } from './useReading';

function Following({ alert, title }: { alert: Alert; title: string }): ReactElement {
  const reading = useReading(title);
  return <ReadingSummary reading={reading && withChoices(reading, alert.choices)} />;
}

/** While a Wanted post is edited: what its alert will watch for under that title. */
export function AlertOfTitle({
  postId,
  title,
}: {
  postId: string;
  title: string;
}): ReactElement | null {
  const t = useT();
  const alert = useApiQuery('alerts').data?.items.find(each => each.postId === postId);
  if (!alert?.enabled) return null;
  return (
    <Card>
      <Row gap="md">
        <Icon name="bell-ring-outline" size={20} color="accent" />
        {alert.reading ? (
          <Following alert={alert} title={title} />
        ) : (
          <Text variant="secondary" style={{ flexShrink: 1 }}>
            {t('wanted.reading.keepsKeywords', { keywords: alert.keywords })}
          </Text>
        )}
      </Row>
    </Card>
  );
}
