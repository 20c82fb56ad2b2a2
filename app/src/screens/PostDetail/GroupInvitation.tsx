import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { EmptyState, Loading } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';

/** For a link that names its group: an outsider can ask to join. Anyone else gets `children`. */
export function GroupInvitation(props: { groupId: string; children: ReactNode }): ReactElement {
  const { groupId, children } = props;
  const t = useT();
  const { navigate } = useNavigation();
  const { data: group, isLoading } = useApiQuery('getGroup', { params: { id: groupId } });
  if (isLoading) return <Loading />;
  if (!group || group.myStatus === 'member') return <>{children}</>;
  return (
    <EmptyState
      icon="account-group-outline"
      title={t('share.invitation', { name: group.name })}
      hint={t('share.invitationHint')}
      action={{
        label: t(group.myStatus === 'pending' ? 'groups.asked' : 'groups.join'),
        onPress: () => navigate('Group', { groupId }),
      }}
    />
  );
}
