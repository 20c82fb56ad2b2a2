import type { Conversation } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Column, MenuRow, Sheet } from '../../components';
import { useT } from '../../libs/i18n';
import { PersonSafetyRows } from '../../components/safety/PersonSafetyRows';

interface ChatMenuProps {
  conversation: Conversation;
  visible: boolean;
  onClose: () => void;
  onReportMessage: () => void;
}

export function ChatMenu(props: ChatMenuProps): ReactElement {
  const { conversation, visible, onClose, onReportMessage } = props;
  const { partner, closed } = conversation;
  const t = useT();
  const { navigate } = useNavigation();
  const closeAnd = (action: () => void) => (): void => {
    onClose();
    action();
  };
  return (
    <Sheet visible={visible} title={partner.displayName} onClose={onClose}>
      <Column>
        {!closed && (
          <MenuRow
            icon="account-outline"
            label={t('handover.profile.view')}
            onPress={closeAnd(() => navigate('PublicProfile', { userId: partner.id }))}
          />
        )}
        <MenuRow
          icon="message-alert-outline"
          label={t('chat.reportMessage')}
          onPress={closeAnd(onReportMessage)}
        />
        <PersonSafetyRows person={partner} onChosen={onClose} />
      </Column>
    </Sheet>
  );
}
