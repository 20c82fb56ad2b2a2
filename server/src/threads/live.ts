import type { Message } from '@giveaway/core';
import { addressesChanged } from '../chat/addresses';
import { conversationChanged } from '../chat/conversations';
import { loadMessages } from '../chat/message-view';
import { messageAdded } from '../chat/messages';
import { messagesRead } from '../chat/reading';
import type { Context } from '../platform/context';
import { accessLost, blocksChanged } from '../safety/events';
import { loadConversations } from './conversation-view';

/** Passes what was committed on to the sockets of this process. */
export function relayToSockets(ctx: Context): void {
  const connected = (userIds: string[]): string[] => userIds.filter(id => ctx.sockets.countOf(id));

  async function update(userId: string, chatIds: string[]): Promise<void> {
    for (const chat of await loadConversations(ctx, userId, chatIds))
      ctx.sockets.send(userId, 'conversation:update', chat);
  }

  function relay(event: 'message:new' | 'message:update') {
    return async ({ ids, userIds }: { ids: string[]; userIds: string[] }): Promise<void> => {
      const readers = connected(userIds);
      let messages: Message[] = [];
      for (const userId of readers) {
        messages = await loadMessages(ctx, userId, ids);
        for (const message of messages) ctx.sockets.send(userId, event, message);
      }
      const chatIds = messages.map(message => message.conversationId);
      for (const userId of readers) await update(userId, chatIds);
    };
  }

  ctx.bus.on(messageAdded, relay('message:new'));
  ctx.bus.on(addressesChanged, relay('message:update'));
  ctx.bus.on(conversationChanged, async ({ id, userIds }) => {
    for (const userId of connected(userIds)) await update(userId, [id]);
  });
  ctx.bus.on(blocksChanged, ({ blockerId, blockedId }) => {
    for (const userId of [blockerId, blockedId]) ctx.sockets.send(userId, 'access:changed', {});
  });
  ctx.bus.on(accessLost, ({ userId }) => ctx.sockets.send(userId, 'access:changed', {}));
  ctx.bus.on(messagesRead, ({ partnerId, read }) => ctx.sockets.send(partnerId, 'read', read));
}
