import type { ReactElement } from 'react';
import { Card, Icon, Row, Text } from '..';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { ReadingSummary } from './ReadingSummary';
import { useReading, type WantedDraft } from './useReading';

/** While a Wanted post is edited: what its alert will watch for afterwards. */
export function AlertOfTitle(wanted: Required<WantedDraft>): ReactElement | null {
  const t = useT();
  const alert = useApiQuery('alerts').data?.items.find(each => each.postId === wanted.postId);
  const reading = useReading(wanted, alert?.choices);
  if (!alert?.enabled) return null;
  return (
    <Card>
      <Row gap="md">
        <Icon name="bell-ring-outline" size={20} color="accent" />
        {alert.reading ? (
          <ReadingSummary reading={reading} />
        ) : (
          <Text variant="secondary" style={{ flexShrink: 1 }}>
            {t('wanted.reading.keepsKeywords', { keywords: alert.keywords })}
          </Text>
        )}
      </Row>
    </Card>
  );
}
