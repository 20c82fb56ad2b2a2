import { useEffect, useState, type ReactElement } from 'react';
import { AppState } from 'react-native';
import { Banner, Button } from '..';
import { useT } from '../../libs/i18n';
import type { Permission } from '../../services/push/subject';
import {
  notificationPermission,
  openNotificationSettings,
  requestNotificationPermission,
} from '../../services/push/system-notifications.service';

/** Says how to get system notifications, for as long as this device shows none. */
export function PermissionBanner(): ReactElement | null {
  const t = useT();
  const [permission, setPermission] = useState<Permission>();

  useEffect(() => {
    const read = (): void => void notificationPermission().then(setPermission);
    read();
    // The person may come back from the system's settings.
    const appState = AppState.addEventListener('change', read);
    return () => appState.remove();
  }, []);

  async function ask(): Promise<void> {
    await requestNotificationPermission();
    setPermission(await notificationPermission());
  }

  if (permission === 'undecided') {
    return (
      <Banner icon="bell-ring-outline" text={t('notifications.undecided')}>
        <Button small label={t('notifications.allow')} onPress={ask} />
      </Banner>
    );
  }
  if (permission !== 'denied') return null;
  return (
    <Banner icon="bell-off-outline" text={t('notifications.denied')}>
      {openNotificationSettings && (
        <Button
          small
          variant="outline"
          label={t('notifications.openSettings')}
          onPress={openNotificationSettings}
        />
      )}
    </Banner>
  );
}
