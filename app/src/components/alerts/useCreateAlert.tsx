import type { NewAlert } from '@giveaway/core';
import { useState, type ReactNode } from 'react';
import { toast } from '..';
import { useT } from '../../libs/i18n';
import { hasCode, useApiMutation } from '../../services/api';
import { askForNotifications } from '../../services/push/permission';
import { ReplaceAlertSheet } from './ReplaceAlertSheet';

interface AlertCreation {
  /** Rejects with the refusal, except at the limit, where `sheet` takes over. */
  create: (alert: NewAlert) => Promise<void>;
  sheet: ReactNode;
}

export function useCreateAlert(onSaved?: () => void, onDeclined?: () => void): AlertCreation {
  const t = useT();
  const [overLimit, setOverLimit] = useState<NewAlert>();
  const saving = useApiMutation('createAlert', {
    invalidates: ['alerts', 'matches'],
    onSuccess() {
      setOverLimit(undefined);
      toast(t('wanted.alerts.saved'), { detail: t('wanted.alerts.savedHint') });
      askForNotifications();
      onSaved?.();
    },
  });

  async function create(body: NewAlert): Promise<void> {
    try {
      await saving.mutateAsync({ body });
    } catch (error) {
      if (!hasCode(error, 'alert_limit')) throw error;
      saving.reset();
      setOverLimit(body);
    }
  }

  const sheet = overLimit && (
    <ReplaceAlertSheet
      newAlert={overLimit}
      busy={saving.isPending}
      error={saving.error}
      onReplace={replaces => saving.mutate({ body: { ...overLimit, replaces } })}
      onClose={() => {
        setOverLimit(undefined);
        onDeclined?.();
      }}
    />
  );
  return { create, sheet };
}
