import type { ReactElement } from 'react';
import { QueryView, Sheet, toast } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { queueMessage } from '../../services/outbox';
import { PinSheet } from '../../components/handover/PinSheet';

interface SpotSheetProps {
  conversationId: string;
  onClose: () => void;
}

/** The chat's own question before a pin is sent, without a detour through the chat. */
export function SpotSheet({ conversationId: id, onClose }: SpotSheetProps): ReactElement | null {
  const t = useT();
  const query = useApiQuery('getConversation', { params: { id } });
  if (query.data) {
    return (
      <PinSheet
        conversation={query.data}
        onClose={onClose}
        onSend={body => queueMessage(id, body).catch(() => toast(t('chat.notSaved')))}
      />
    );
  }
  if (!query.error) return null;
  return (
    <Sheet visible title={t('chat.pin.question')} onClose={onClose}>
      <QueryView query={query}>{() => null}</QueryView>
    </Sheet>
  );
}
