import type { Membership } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { Avatar, RowCard } from '../../components';
import { useT } from '../../libs/i18n';
import { memberName } from './groupLook';

interface MemberRowProps {
  seat: Membership;
  trailing?: ReactNode;
  children?: ReactNode;
}

export function MemberRow({ seat, ...rest }: MemberRowProps): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const { user, isAdmin } = seat;
  const name = memberName(seat);
  return (
    <RowCard
      leading={<Avatar name={name} photoKey={user?.avatarKey ?? null} />}
      title={name}
      status={isAdmin ? t('groups.admin') : undefined}
      onPress={user ? () => navigation.navigate('PublicProfile', { userId: user.id }) : undefined}
      {...rest}
    />
  );
}
