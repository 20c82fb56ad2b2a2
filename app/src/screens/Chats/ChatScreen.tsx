import type { Conversation, Thread } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Banner, QueryView, Screen, Text } from '../../components';
import { nameOf } from '../../components/safety/blocking';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiQuery } from '../../services/api';
import { ChatMenu } from './ChatMenu';
import { Composer } from './Composer';
import { Messages } from './Messages';
import { ThingsBar } from './ThingsBar';
import { useSubjects, useTarget } from './useChat';

function Chat({ thread, openedId }: { thread: Thread; openedId?: string }): ReactElement {
  const { person, conversations } = thread;
  const t = useT();
  const [reporting, setReporting] = useState(false);
  const target = useTarget(thread, openedId);
  const { lead, ofBar, ofMenu } = useSubjects(thread);
  const closedNote = (
    <Text role="status" variant="callout" color="muted" center>
      {t('chat.closed')}
    </Text>
  );
  const reportHint = (
    <Banner icon="flag-outline" text={t('chat.reportHint')} onDismiss={() => setReporting(false)} />
  );

  return (
    <Screen
      title={nameOf(person)}
      offlineText={t('chat.offline')}
      actions={
        !person.deleted && (
          <ChatMenu thread={thread} subject={ofMenu} onReportMessage={() => setReporting(true)} />
        )
      }
      footer={
        lead && (
          <>
            {reporting && reportHint}
            {target ? <Composer thread={thread} target={target} /> : closedNote}
          </>
        )
      }
    >
      {lead && <ThingsBar things={conversations} lead={lead} subject={ofBar} />}
      <Messages thread={thread} onReported={reporting ? () => setReporting(false) : undefined} />
    </Screen>
  );
}

/** The conversation that led here comes first. It is enough to write in while the rest loads. */
function startingWith(opened: Conversation, thread?: Thread): Thread {
  const all = thread?.conversations ?? [];
  const current = all.find(({ id }) => id === opened.id) ?? opened;
  return {
    ...(thread ?? { person: opened.partner, writeToId: null, pickups: [] }),
    conversations: [current, ...all.filter(other => other !== current)],
  };
}

export default function ChatScreen({ route }: ScreenProps<'Chat' | 'Thread'>): ReactElement {
  const t = useT();
  const { conversationId = '', userId }: Partial<Record<string, string>> = route.params;
  const opening = useApiQuery(
    'getConversation',
    { params: { id: conversationId } },
    { enabled: !userId },
  );
  const opened = opening.data;
  const id = userId ?? opened?.partner.id ?? '';
  const query = useApiQuery('getThread', { params: { id } }, { enabled: !!id });
  const thread = opened ? startingWith(opened, query.data) : query.data;
  // A notification can swap the chat under this screen, and its sheets must not go along.
  if (thread) return <Chat key={userId ?? conversationId} thread={thread} openedId={opened?.id} />;
  return (
    <Screen title={t('chat.title')} offlineText={t('chat.offline')}>
      <QueryView<unknown> query={userId ? query : opening}>{() => null}</QueryView>
    </Screen>
  );
}
