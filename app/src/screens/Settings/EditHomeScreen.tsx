import { useState, type ReactElement } from 'react';
import { Text } from '../../components';
import { HomePlace, HomeRadius, useHomeForm } from '../../components/account/HomeFields';
import { useT } from '../../libs/i18n';
import { EditScreen } from './EditScreen';

export default function EditHomeScreen(): ReactElement {
  const t = useT();
  const [saved, setSaved] = useState(false);
  const form = useHomeForm(() => setSaved(true));
  return (
    <EditScreen title={t('settings.home')} form={form} saved={saved}>
      <Text variant="callout" color="muted">
        {t('account.setup.homeIntro')}
      </Text>
      <HomePlace form={form} />
      <HomeRadius form={form} />
    </EditScreen>
  );
}
