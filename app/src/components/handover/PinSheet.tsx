import type { Conversation, NewMessage, Point } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, ChoiceRow, Column, Sheet, Text } from '..';
import { LocationPicker } from '../map';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { useDoorstep } from './useDoorstep';

interface PinSheetProps {
  conversation: Conversation;
  onClose: () => void;
  onSend: (message: NewMessage) => void;
}

export function PinSheet({ conversation, onClose, onSend }: PinSheetProps): ReactElement {
  const name = conversation.partner.displayName;
  const t = useT();
  const { data: post } = useApiQuery('getPost', { params: { id: conversation.postId } });
  // `true` stands for the post's own spot, which only the server knows.
  const [pin, setPin] = useState<true | Point | null>(true);
  const [missing, setMissing] = useState(false);
  const doorstep = useDoorstep();

  function send(): void {
    if (!pin) return setMissing(true);
    const sendWith = (text?: string): void => {
      onClose();
      onSend({ pin, text });
    };
    if (pin === true) doorstep.submit(sendWith);
    else sendWith();
  }

  return (
    <Sheet
      visible
      title={t('chat.pin.question')}
      onClose={onClose}
      footer={
        <Button
          icon="map-marker-outline"
          label={t('chat.pin.send', { name })}
          busy={pin === true && doorstep.loading}
          onPress={send}
        />
      }
    >
      <Text variant="callout">{t('chat.pin.warning', { name })}</Text>
      <Column role="radiogroup" aria-label={t('chat.kinds.pin')}>
        <ChoiceRow
          label={t('chat.pin.ofPost')}
          hint={t('chat.pin.ofPostHint')}
          selected={pin === true}
          onPress={() => setPin(true)}
        />
        <ChoiceRow
          label={t('chat.pin.other')}
          selected={pin !== true}
          onPress={() => setPin(chosen => (chosen === true ? null : chosen))}
        />
      </Column>
      {pin === true && doorstep.field}
      {pin !== true && (
        <LocationPicker
          value={pin}
          onChange={setPin}
          near={post && { lat: post.approxLat, lng: post.approxLng }}
          error={missing && !pin ? t('chat.pin.missing') : undefined}
        />
      )}
    </Sheet>
  );
}
