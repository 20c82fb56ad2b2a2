import type { ApiError } from '@giveaway/core';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { t } from '../../libs/i18n';
import { api } from '../../services/api';
import { forgetAccount } from '../../services/sign-out';
import { outboxItems } from '../../stores/outbox.store';
import { useMe } from '../../stores/session.store';
import { confirm } from '../overlays/confirm';

function mayLoseUnsent(count: number): Promise<boolean> {
  return confirm({
    title: t('common.signOut.question'),
    message: t('common.signOut.unsent', { count }),
    confirmLabel: t('common.signOut.anyway'),
    destructive: true,
  });
}

/** Warns about unsent items, ends the session on the server and wipes the device. */
export function useSignOut(
  route: 'signOut' | 'signOutEverywhere' = 'signOut',
): UseMutationResult<void, ApiError, void> {
  const { id } = useMe();
  return useMutation({
    async mutationFn() {
      const unsent = outboxItems().length;
      if (unsent > 0 && !(await mayLoseUnsent(unsent))) return;
      await api(route);
      await forgetAccount(id);
    },
  });
}
