import type { Thread } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { MenuRow } from '../../components';
import { StepMenu } from '../../components/handover/Steps';
import type { Subject } from '../../components/handover/situation';
import { PersonSafetyRows } from '../../components/safety/PersonSafetyRows';
import { useT } from '../../libs/i18n';

interface ChatMenuProps {
  thread: Thread;
  subject: Subject;
  onReportMessage: () => void;
}

export function ChatMenu({ thread, subject, onReportMessage }: ChatMenuProps): ReactElement {
  const { person, conversations } = thread;
  const t = useT();
  const { navigate } = useNavigation();
  return (
    <StepMenu title={person.displayName} subject={subject} without={['chat', 'share', 'replies']}>
      {close => (
        <>
          {conversations.some(({ closed }) => !closed) && (
            <MenuRow
              icon="account-outline"
              label={t('handover.profile.view')}
              onPress={() => {
                close();
                navigate('PublicProfile', { userId: person.id });
              }}
            />
          )}
          <MenuRow
            icon="message-alert-outline"
            label={t('chat.reportMessage')}
            onPress={() => {
              close();
              onReportMessage();
            }}
          />
          <PersonSafetyRows person={person} onChosen={close} />
        </>
      )}
    </StepMenu>
  );
}
