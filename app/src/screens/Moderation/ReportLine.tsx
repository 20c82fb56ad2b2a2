import type { QueuedReport } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Button, Column, confirm, InlineError, Text, toast } from '../../components';
import { formatAge } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { nameOf } from '../../components/safety/blocking';

/** One report, and for someone who has sent several, a way to be rid of them all. */
export function ReportLine({ report }: { report: QueuedReport }): ReactElement {
  const { reason, reporter, reporterOpenReports: count, createdAt, text } = report;
  const t = useT();
  const isAutomatic = reporter.id === report.subject.id;
  const name = isAutomatic ? t('moderation.automatic') : nameOf(reporter);
  const label = t('moderation.dismissAll', { count });
  const dismiss = useApiMutation('dismissReporter', {
    onSuccess: ({ kind }) =>
      toast(t('moderation.settled', { action: t(`moderation.kinds.${kind}`) })),
  });

  async function askAndDismiss(): Promise<void> {
    const agreed = await confirm({
      title: t('moderation.dismissAllQuestion', { name, count }),
      message: t('moderation.dismissAllHint'),
      confirmLabel: t('moderation.dismissAllConfirm'),
    });
    if (agreed) dismiss.mutate({ params: { userId: reporter.id } });
  }

  return (
    <Column>
      <Text variant="secondary" color="accent">
        {[t(`safety.reasons.${reason}`), name, formatAge(createdAt)].join(' · ')}
      </Text>
      {!!text && <Text variant="callout">{text}</Text>}
      {isAutomatic && <Text variant="callout">{t('moderation.linkSpam')}</Text>}
      {count > 1 && !isAutomatic && (
        <Button
          small
          variant="text"
          label={label}
          accessibilityLabel={`${label}: ${name}`}
          busy={dismiss.isPending}
          onPress={askAndDismiss}
          style={{ alignSelf: 'flex-start' }}
        />
      )}
      <InlineError error={dismiss.error} />
    </Column>
  );
}
