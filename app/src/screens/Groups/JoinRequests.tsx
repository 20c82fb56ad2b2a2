import type { Group, Membership } from '@giveaway/core';
import type { ReactElement } from 'react';
import { ButtonRow, EmptyState, InlineError, PagedList, Text } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList, useApiMutation } from '../../services/api';
import { MemberRow } from './MemberRow';
import { memberName } from './groupLook';

function JoinRequest({ seat }: { seat: Membership }): ReactElement {
  const t = useT();
  const answers = {
    approve: useApiMutation('approveMember'),
    decline: useApiMutation('removeMember'),
  };
  return (
    <MemberRow seat={seat}>
      {!!seat.message && <Text variant="callout">{seat.message}</Text>}
      <InlineError error={answers.approve.error ?? answers.decline.error} />
      <ButtonRow
        buttons={(['decline', 'approve'] as const).map(answer => ({
          variant: answer === 'approve' ? 'primary' : 'outline',
          label: t(`groups.${answer}`),
          accessibilityLabel: t(`groups.${answer}Name`, { name: memberName(seat) }),
          busy: answers[answer].isPending,
          onPress: () =>
            answers[answer].mutate({ params: { id: seat.groupId, userId: seat.userId } }),
        }))}
      />
    </MemberRow>
  );
}

export function JoinRequests({ group: { id } }: { group: Group }): ReactElement {
  const t = useT();
  return (
    <PagedList
      list={useApiList('groupMembers', { params: { id }, query: { status: 'pending' } })}
      keyOf={seat => seat.userId}
      renderItem={seat => <JoinRequest key={seat.userId} seat={seat} />}
      empty={
        <EmptyState
          icon="account-clock-outline"
          title={t('groups.noRequests')}
          hint={t('groups.noRequestsHint')}
        />
      }
    />
  );
}
