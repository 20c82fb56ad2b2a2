import type { ModerationAction, QueuedReport } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, ButtonRow, InlineError, Sheet, SwitchRow, toast } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { nameOf } from '../../components/safety/blocking';
import { ReasonChoice } from '../../components/safety/ReasonChoice';

export function Verdicts({ report }: { report: QueuedReport }): ReactElement {
  const t = useT();
  const [asking, setAsking] = useState<'hide' | 'suspend'>();
  const [reason, setReason] = useState(report.reason);
  const [hide, setHide] = useState(false);
  const params = { id: report.id };
  const isGroup = report.targetType === 'group';
  const labels = {
    hide: t(isGroup ? 'moderation.hideGroup' : 'moderation.hide'),
    suspend: t('moderation.suspend'),
  };

  function onSuccess({ kind }: ModerationAction): void {
    setAsking(undefined);
    toast(t('moderation.settled', { action: t(`moderation.kinds.${kind}`) }));
  }

  const dismiss = useApiMutation('dismissReport', { onSuccess });
  const penalty = useApiMutation(asking === 'hide' ? 'hideReported' : 'suspendReported', {
    onSuccess,
  });

  return (
    <>
      <ButtonRow
        buttons={[
          (isGroup || report.targetType === 'post') && {
            variant: 'primary',
            label: labels.hide,
            onPress: () => setAsking('hide'),
          },
          {
            variant: 'danger',
            label: labels.suspend,
            onPress: () => setAsking('suspend'),
          },
          {
            label: t('moderation.dismiss'),
            busy: dismiss.isPending,
            onPress: () => dismiss.mutate({ params }),
          },
        ]}
      />
      <InlineError error={dismiss.error} />
      {asking && (
        <Sheet
          visible
          title={labels[asking]}
          onClose={() => setAsking(undefined)}
          footer={
            <>
              <InlineError error={penalty.error} />
              <Button
                label={labels[asking]}
                busy={penalty.isPending}
                onPress={() => penalty.mutate({ params, body: { reason, ...(hide && { hide }) } })}
              />
            </>
          }
        >
          <ReasonChoice
            label={t('moderation.reasonTitle', { name: nameOf(report.subject) })}
            value={reason}
            onChange={setReason}
          />
          {isGroup && asking === 'suspend' && (
            <SwitchRow label={t('moderation.hideGroupToo')} value={hide} onChange={setHide} />
          )}
        </Sheet>
      )}
    </>
  );
}
