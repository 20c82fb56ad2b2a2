import type { Notification } from '@giveaway/core';
import { useEffect, useState, type ReactElement } from 'react';
import { EmptyState, IconButton, PagedList, Screen } from '../../components';
import { PermissionBanner } from '../../components/account/PermissionBanner';
import { useIsLooking } from '../../hooks/useIsLooking';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiList } from '../../services/api';
import { markSeen } from '../../services/push/markSeen';
import { NotificationRow } from './NotificationRow';
import { foldRuns } from './runs';

export default function InboxScreen({ navigation }: ScreenProps<'Inbox'>): ReactElement {
  const t = useT();
  const inbox = useApiList('notifications', { query: { chats: false } });
  const looking = useIsLooking();
  // Looking marks them seen at once, yet they keep their label for the length of this visit.
  const [newIds, setNewIds] = useState<string[]>([]);
  const [openedIds, setOpenedIds] = useState<string[]>([]);
  const isNew = ({ id, seen }: Notification): boolean => !seen || newIds.includes(id);
  const rows = foldRuns(inbox.items, one => `${one.kind} ${one.groupId} ${isNew(one)}`, openedIds);

  useEffect(() => {
    const unseen = inbox.items.filter(item => !item.seen).map(item => item.id);
    if (!looking || unseen.length === 0) return;
    setNewIds(earlier => [...earlier, ...unseen]);
    markSeen({ throughId: unseen[0], chats: false });
  }, [inbox.items, looking]);

  return (
    <Screen
      title={t('notifications.title')}
      actions={
        <IconButton
          icon="cog-outline"
          label={t('notifications.settings')}
          onPress={() => navigation.navigate('Settings')}
        />
      }
    >
      <PagedList
        list={{ ...inbox, items: rows }}
        header={<PermissionBanner />}
        renderItem={({ notification, run }) => (
          <NotificationRow
            notification={notification}
            isNew={isNew(notification)}
            folded={
              run && { more: run.length - 1, open: () => setOpenedIds([...openedIds, ...run]) }
            }
          />
        )}
        empty={
          <EmptyState
            icon="bell-outline"
            title={t('notifications.empty')}
            hint={t('notifications.emptyHint')}
            action={{
              label: t('wanted.ask'),
              variant: 'outline',
              onPress: () => navigation.navigate('CreateWanted'),
            }}
          />
        }
      />
    </Screen>
  );
}
