import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { IconButton } from '../../components';
import { useT } from '../../libs/i18n';
import { useInbox } from '../../services/push/useInbox';

export function InboxButton(): ReactElement {
  const navigation = useNavigation();
  return (
    <IconButton
      icon="bell-outline"
      label={useT()('notifications.title')}
      badge={useInbox()?.unseenBesideChats}
      onPress={() => navigation.navigate('Inbox')}
    />
  );
}
