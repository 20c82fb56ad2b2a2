import { useState, type ReactElement } from 'react';
import { Banner, IconButton, QueryView, Screen, Text } from '../../components';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiQuery } from '../../services/api';
import { nameOf } from '../../components/safety/blocking';
import { ChatMenu } from './ChatMenu';
import { Composer } from './Composer';
import { PostBar } from './PostBar';
import { Thread } from './Thread';

function OneChat({ id }: { id: string }): ReactElement {
  const t = useT();
  const query = useApiQuery('getConversation', { params: { id } });
  const [menuOpen, setMenuOpen] = useState(false);
  const [reporting, setReporting] = useState(false);
  const chat = query.data;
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
      title={chat ? nameOf(chat.partner) : t('chat.title')}
      offlineText={t('chat.offline')}
      actions={
        chat?.partner.deleted === false && (
          <IconButton
            icon="dots-horizontal"
            label={t('chat.menu')}
            onPress={() => setMenuOpen(true)}
          />
        )
      }
      footer={
        chat && (
          <>
            {reporting && reportHint}
            {chat.closed ? closedNote : <Composer conversation={chat} />}
          </>
        )
      }
    >
      <QueryView query={query}>
        {conversation => (
          <>
            <PostBar conversation={conversation} />
            <Thread
              conversation={conversation}
              onReported={reporting ? () => setReporting(false) : undefined}
            />
            <ChatMenu
              conversation={conversation}
              visible={menuOpen}
              onClose={() => setMenuOpen(false)}
              onReportMessage={() => setReporting(true)}
            />
          </>
        )}
      </QueryView>
    </Screen>
  );
}

export default function ChatScreen({ route }: ScreenProps<'Chat'>): ReactElement {
  const { conversationId } = route.params;
  // A notification can swap the chat under this screen, and typed text must not go along.
  return <OneChat key={conversationId} id={conversationId} />;
}
