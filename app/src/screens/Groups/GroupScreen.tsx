import type { ReactElement } from 'react';
import { LoadingScreen } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { isRefusal, useApiQuery } from '../../services/api';
import { InsideGroup } from './InsideGroup';
import { OutsideGroup } from './OutsideGroup';

export default function GroupScreen({ route }: ScreenProps<'Group'>): ReactElement {
  const t = useT();
  const query = useApiQuery('getGroup', { params: { id: route.params.groupId } });
  const group = query.data;
  if (!group || isRefusal(query.error))
    return <LoadingScreen title={t('groups.group')} query={query} />;
  return group.myStatus === 'member' ? (
    <InsideGroup group={group} />
  ) : (
    <OutsideGroup group={group} />
  );
}
