import type { ReactNode } from 'react';
import { Strip } from '../../components';
import { useInstall } from '../../components/account/useInstall';
import { useT } from '../../libs/i18n';
import { useApiList, useApiQuery } from '../../services/api';
import { useSettings } from '../../stores/settings.store';

/** Waits for a first post or alert, which gives the person a reason to come back. */
export function InstallStrip({ children }: { children: ReactNode }): ReactNode {
  const t = useT();
  const installer = useInstall();
  const enabled = !useSettings(settings => settings.installDeclined) && installer !== null;
  const posts = useApiList('myPosts', { query: { shelf: 'active' } }, { enabled }).items;
  const alerts = useApiQuery('alerts', {}, { enabled }).data?.items ?? [];
  if (!enabled || posts.length + alerts.length === 0) return children;
  return (
    <>
      <Strip
        icon="cellphone-arrow-down"
        text={t('home.install.title')}
        onPress={installer.install}
        onDismiss={() => useSettings.setState({ installDeclined: true })}
      />
      {installer.steps}
    </>
  );
}
