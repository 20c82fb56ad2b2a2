import type { Membership } from '@giveaway/core';
import type { ReactElement } from 'react';
import { confirm, InlineError, MenuRow, Sheet } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { memberName } from './groupLook';

interface MemberSheetProps {
  seat: Membership;
  onClose: () => void;
}

export function MemberSheet({ seat, onClose }: MemberSheetProps): ReactElement {
  const t = useT();
  const name = memberName(seat);
  const params = { id: seat.groupId, userId: seat.userId };
  const promote = useApiMutation('nameAdmin', { onSuccess: onClose });
  const remove = useApiMutation('removeMember', { onSuccess: onClose });

  async function askAndPromote(): Promise<void> {
    const agreed = await confirm({
      title: t('groups.makeAdminQuestion', { name }),
      message: t('groups.makeAdminWarning'),
      confirmLabel: t('groups.makeAdmin'),
    });
    if (agreed) promote.mutate({ params });
  }

  async function askAndRemove(): Promise<void> {
    const agreed = await confirm({
      title: t('groups.removeQuestion', { name }),
      message: t('groups.removeHint'),
      confirmLabel: t('groups.remove'),
      destructive: true,
    });
    if (agreed) remove.mutate({ params });
  }

  return (
    <Sheet visible title={name} onClose={onClose}>
      {seat.user && !seat.isAdmin && (
        <MenuRow
          icon="shield-account-outline"
          label={t('groups.makeAdmin')}
          hint={t('groups.makeAdminHint')}
          onPress={askAndPromote}
        />
      )}
      <MenuRow
        danger
        icon="account-remove-outline"
        label={t('groups.remove')}
        onPress={askAndRemove}
      />
      <InlineError error={promote.error ?? remove.error} />
    </Sheet>
  );
}
