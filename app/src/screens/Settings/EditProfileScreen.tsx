import { useState, type ReactElement } from 'react';
import { NameFields, useNameForm } from '../../components/account/NameFields';
import { useT } from '../../libs/i18n';
import { EditScreen } from './EditScreen';

export default function EditProfileScreen(): ReactElement {
  const [saved, setSaved] = useState(false);
  const form = useNameForm(() => setSaved(true));
  return (
    <EditScreen title={useT()('settings.editProfile')} form={form} saved={saved}>
      <NameFields form={form} />
    </EditScreen>
  );
}
