import type { QueuedReport } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Column, EmptyState, PagedList } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { CaseCard, type Case } from './CaseCard';
import { TownFaults } from './TownFaults';
import { TownFigures } from './TownFigures';

/** Reports on one target are settled together, so they share a card. */
function toCases(reports: QueuedReport[]): Case[] {
  const byTarget = new Map<string, Case>();
  for (const report of reports) {
    const key = report.targetType + report.targetId;
    const earlier = byTarget.get(key);
    if (earlier) earlier.reports.push(report);
    else byTarget.set(key, { ...report, reports: [report] });
  }
  return [...byTarget.values()];
}

export function ReportQueue(): ReactElement {
  const t = useT();
  const reports = useApiList('openReports');
  return (
    <PagedList
      list={{ ...reports, items: toCases(reports.items) }}
      renderItem={item => <CaseCard key={item.id} item={item} />}
      header={
        <Column gap="md">
          <TownFaults />
          <TownFigures />
        </Column>
      }
      empty={
        <EmptyState
          icon="shield-check-outline"
          title={t('moderation.noReports')}
          hint={t('moderation.noReportsHint')}
        />
      }
    />
  );
}
