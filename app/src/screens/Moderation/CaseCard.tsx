import type { QueuedReport } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Badge, Card, Text } from '../../components';
import { useT } from '../../libs/i18n';
import { nameOf } from '../../components/safety/blocking';
import { ReportLine } from './ReportLine';
import { SnapshotView } from './SnapshotView';
import { Verdicts } from './Verdicts';

/** The oldest report on a target, with all reports on it. */
export type Case = QueuedReport & { reports: QueuedReport[] };

export function CaseCard({ item }: { item: Case }): ReactElement {
  const t = useT();
  // Its author may have edited it between two reports.
  const versions = new Map(
    item.reports.map(({ snapshot }) => [JSON.stringify(snapshot), snapshot]),
  );
  return (
    <Card>
      <Text role="heading" aria-level={2} variant="cardTitle">
        {t(`moderation.about.${item.targetType}`, { name: nameOf(item.subject) })}
      </Text>
      {item.postHidden && <Badge icon="eye-off-outline" label={t('moderation.hidden')} />}
      {item.subjectSuspended && <Badge icon="cancel" label={t('moderation.suspended')} />}
      {[...versions].map(([key, snapshot]) => (
        <SnapshotView key={key} snapshot={snapshot} />
      ))}
      <Text variant="cardTitle">{t('moderation.reports', { count: item.reports.length })}</Text>
      {item.reports.map(report => (
        <ReportLine key={report.id} report={report} />
      ))}
      <Verdicts report={item} />
    </Card>
  );
}
