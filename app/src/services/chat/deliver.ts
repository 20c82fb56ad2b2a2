import { ApiError, isErrorCode, LIMITS, type Message } from '@giveaway/core';
import { inBackground } from '../../libs/appState';
import { storedItem, type ChatItem, type Unsent } from '../../stores/outbox.store';
import { api, hasCode, invalidate } from '../api';
import { onSocketEvent, sendFrame } from '../socket';
import { loadThread, takeMessage } from './threads';

async function acknowledgement(id: string): Promise<Message> {
  let undo: (() => void)[] = [];
  try {
    return await new Promise((resolve, reject) => {
      const timer = setTimeout(() => reject(new ApiError('timeout')), LIMITS.requestTimeoutMs);
      undo = [
        () => clearTimeout(timer),
        onSocketEvent('lost', () => reject(new ApiError('offline'))),
        onSocketEvent('message:ack', message => message.id === id && resolve(message)),
        onSocketEvent('error', ({ id: refusedId, error: { code } }) => {
          if (refusedId === id) reject(new ApiError(isErrorCode(code) ? code : 'invalid'));
        }),
      ];
    });
  } finally {
    for (const step of undo) step();
  }
}

/**
 * Over the socket, or over HTTP on a network that lets no socket through. In the background the
 * socket is passed over: once a phone has suspended the app, it looks open and is dead.
 */
function deliverMessage({ id, conversationId, body }: Unsent): Promise<Message> {
  return !inBackground() && sendFrame('message:send', { ...body, id, conversationId })
    ? acknowledgement(id)
    : api('sendMessage', { params: { id: conversationId }, body: { ...body, id } });
}

async function assertStillOn({ personId = '', pickupId }: Unsent): Promise<void> {
  if (!pickupId) return;
  const { pickups } = await api('getThread', { params: { id: personId } });
  if (!pickups.some(({ id }) => id === pickupId)) throw new ApiError('pickup_over');
}

/** Resolves once the thread shows it, so that it does not blink as it leaves the outbox. */
export async function deliverToChat(item: ChatItem): Promise<void> {
  if (item.kind === 'message') {
    await assertStillOn(item);
    const sent = await deliverMessage(item);
    if (storedItem(item.id)) await takeMessage(sent);
    if (sent.kind === 'pin') await invalidate('myPickups', 'getThread');
    return;
  }
  if (item.kind === 'ask') {
    const [id = '', ...also] = item.things.map(thing => thing.id);
    await api('askFor', { params: { id }, body: { ...item.body, id: item.id, also } });
  } else {
    await api('takeBackAddress', { params: { id: item.addressId } }).catch(error => {
      // It never arrived.
      if (!hasCode(error, 'not_found')) throw error;
    });
  }
  if (storedItem(item.id)) await Promise.all([loadThread(item.personId), invalidate('myPickups')]);
}
