import { useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiMutation } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { GroupForm } from './GroupForm';

export default function CreateGroupScreen({
  navigation,
}: ScreenProps<'CreateGroup'>): ReactElement {
  const t = useT();
  const [id] = useState(newId);
  const create = useApiMutation('createGroup');
  return (
    <GroupForm
      title={t('groups.create')}
      saveLabel={t('groups.create')}
      initial={{ name: '', kind: 'neighbourhood', description: '' }}
      keptAs="group:new"
      save={values => create.mutateAsync({ body: { ...values, id } })}
      onSaved={() => navigation.replace('Group', { groupId: id })}
    />
  );
}
