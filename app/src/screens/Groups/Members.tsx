import type { Group, Membership } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { Button, confirm, IconButton, InlineError, PagedList } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList, useApiMutation } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { MemberRow } from './MemberRow';
import { MemberSheet } from './MemberSheet';
import { memberName } from './groupLook';

/** Its only member cannot leave a group, only close it. */
function LeaveButton({ group: { id, name, memberCount } }: { group: Group }): ReactElement {
  const t = useT();
  const me = useMe();
  const navigation = useNavigation();
  const leave = useApiMutation('removeMember');
  const close = useApiMutation('closeGroup', { onSuccess: () => navigation.goBack() });
  const way = memberCount === 1 ? 'close' : 'leave';

  async function askAndGo(): Promise<void> {
    const agreed = await confirm({
      title: t(`groups.${way}Question`, { name }),
      message: t(`groups.${way}Hint`),
      confirmLabel: t(`groups.${way}`),
      destructive: true,
    });
    if (!agreed) return;
    if (way === 'close') close.mutate({ params: { id } });
    else leave.mutate({ params: { id, userId: me.id } });
  }

  const { isPending, error } = { leave, close }[way];
  return (
    <>
      <Button
        small
        variant="text"
        icon="logout"
        style={{ alignSelf: 'flex-end' }}
        label={t(`groups.${way}`)}
        busy={isPending}
        onPress={askAndGo}
      />
      <InlineError error={error} />
    </>
  );
}

export function Members({ group }: { group: Group }): ReactElement {
  const t = useT();
  const me = useMe();
  const [managed, setManaged] = useState<Membership>();
  const isAdmin = group.adminIds.includes(me.id);

  function renderMember(seat: Membership): ReactElement {
    const manage = isAdmin && seat.userId !== me.id && (
      <IconButton
        icon="dots-horizontal"
        label={t('groups.manage', { name: memberName(seat) })}
        onPress={() => setManaged(seat)}
      />
    );
    return <MemberRow seat={seat} trailing={manage} />;
  }

  return (
    <>
      <PagedList
        list={useApiList('groupMembers', { params: { id: group.id } })}
        keyOf={seat => seat.userId}
        renderItem={renderMember}
        header={<LeaveButton group={group} />}
        empty={null}
      />
      {managed && <MemberSheet seat={managed} onClose={() => setManaged(undefined)} />}
    </>
  );
}
