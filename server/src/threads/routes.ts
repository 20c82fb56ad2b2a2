import { openConversation, ownConversation } from '../chat/conversations';
import { listMessages } from '../chat/message-view';
import { markRead } from '../chat/reading';
import { countUnread } from '../chat/seats';
import { askFor } from '../handover/line';
import type { Api } from '../http/api';
import { listConversations, showConversation } from './conversation-view';
import { relayToSockets } from './live';
import { listMyPostsWithReplies } from './my-posts';
import { sendMessage } from './send';
import { listShelves } from './shelves';
import { listThreadMessages, listThreads, readThread, showThread } from './thread';

/** People see their chats together with pickups, swaps and loans, so this stands above them all. */
export function registerThreads({ ctx, route }: Api): void {
  route('myThreads', ({ viewer, query }) => listThreads(ctx, viewer.id, query));
  route('getThread', ({ viewer, params }) => showThread(ctx, viewer, params.id));
  route('threadMessages', ({ viewer, params, query }) =>
    listThreadMessages(ctx, viewer.id, params.id, query.cursor),
  );
  route('readThread', ({ viewer, params, body }) =>
    ctx.transact(tx => readThread(tx, viewer.id, params.id, body.order)),
  );

  route('myPosts', ({ viewer, query }) => listMyPostsWithReplies(ctx, viewer, query));
  route('conversations', ({ viewer, query }) => listConversations(ctx, viewer.id, query.cursor));
  route('myChats', ({ viewer, query }) => listShelves(ctx, viewer.id, query));
  route('getConversation', ({ viewer, params }) => showConversation(ctx, viewer.id, params.id));
  route('unreadMessages', async ({ viewer }) => ({ count: await countUnread(ctx, viewer.id) }));

  route('startConversation', async ({ viewer, body }) => {
    const { id } = await ctx.transact(tx => openConversation(tx, viewer.id, body.postId, body.id));
    return showConversation(ctx, viewer.id, id);
  });
  route('askFor', async ({ viewer, params, body }) => {
    const conversationId = await ctx.transact(tx => askFor(tx, viewer.id, params.id, body));
    return showConversation(ctx, viewer.id, conversationId);
  });

  route('messages', async ({ viewer, params, query }) => {
    await ownConversation(ctx, viewer.id, params.id);
    return listMessages(ctx, viewer.id, params.id, query);
  });
  route('sendMessage', ({ viewer, params, body }) =>
    ctx.transact(tx => sendMessage(tx, viewer.id, params.id, body)),
  );
  route('readConversation', ({ viewer, params, body }) =>
    ctx.transact(tx => markRead(tx, viewer.id, params.id, body.position)),
  );

  relayToSockets(ctx);
}
