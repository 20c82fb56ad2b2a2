import { ApiError } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Button, Column, InlineError, Row } from '../../components';
import { KeptPhoto } from '../../components/photos';
import { refusalText } from '../../hooks/useStep';
import { useT } from '../../libs/i18n';
import { isRefusal, useOnline } from '../../services/api';
import { discard, enqueue, sendQueue } from '../../services/outbox';
import type { ChatItem, Unsent } from '../../stores/outbox.store';
import { AddressCard } from './AddressCard';
import { Bubble, PHOTO_SIDE } from './Bubble';

export function UnsentRow({ item }: { item: ChatItem }): ReactElement {
  const t = useT();
  const online = useOnline();
  const body: Unsent['body'] =
    item.kind === 'takeBack' ? { text: t('handover.next.takeBack') } : item.body;
  const { text, photoKey, address } = body;
  const refused = item.state === 'refused';
  const stuck = online && !!photoKey && !!item.problem;
  const problem = (refused || stuck) && new ApiError(item.problem ?? 'unavailable', item.field);
  const things = item.kind === 'ask' ? item.things : [];
  const photo = photoKey && <KeptPhoto photoKey={photoKey} size={PHOTO_SIDE} />;
  return (
    <Column gap="xs">
      <Bubble
        mine
        text={text ?? (body.pin && t('chat.kinds.pin'))}
        wide={!!address}
        attachment={address ? <AddressCard {...address} /> : photo}
        note={t(problem ? 'chat.notSent' : online ? 'chat.sending' : 'chat.waiting')}
      />
      {problem && (
        <>
          <InlineError
            error={isRefusal(problem) ? refusalText(problem, things) : t('photos.failed')}
          />
          <Row style={{ justifyContent: 'flex-end' }}>
            <Button small variant="text" label={t('common.delete')} onPress={() => discard(item)} />
            <Button
              small
              variant="outline"
              label={t('common.retry')}
              onPress={() => (refused ? enqueue(item) : sendQueue())}
            />
          </Row>
        </>
      )}
    </Column>
  );
}
