import type { Conversation, Message, Pickup, ShelvedChat, ThreadRow } from '@giveaway/core';
import { listKey, queryClient, queryKey } from '../api';
import { messagesKey, onePage, threadKey, type Pages } from './threads';

const saved = <Data>(name: string): Data[] =>
  queryClient.getQueriesData<Data>({ queryKey: [name] }).flatMap(([, data]) => data ?? []);
const itemsOf = <Item>(name: string): Item[] =>
  saved<Pages<Item>>(name).flatMap(({ pages }) => pages.flatMap(page => page.items));

function upgradeThread(chat: Conversation & Partial<ShelvedChat>, all: Conversation[]): ThreadRow {
  const { partner: person, shelf = 'ongoing', lastMessage, lastMessageAt } = chat;
  const conversations = all.filter(({ partner }) => partner.id === person.id);
  const messages = conversations
    .flatMap(({ id, postId }) =>
      (queryClient.getQueryData<Message[]>(queryKey('messages', { params: { id } })) ?? []).map(
        message => ({ ...message, order: 0, partnerId: person.id, postIds: [postId] }),
      ),
    )
    .sort((a, b) => b.createdAt.localeCompare(a.createdAt) || b.position - a.position);
  const writeToId = conversations.find(({ closed }) => !closed)?.id ?? null;
  if (messages.length > 0) {
    queryClient.setQueryData(threadKey(person.id), {
      person,
      conversations,
      writeToId,
      pickups: [],
    });
    queryClient.setQueryData(messagesKey(person.id), onePage(messages));
  }
  const unreadCount = conversations.reduce((sum, one) => sum + one.unreadCount, 0);
  const things = { conversations, conversationCount: conversations.length };
  return { person, shelf, unreadCount, preview: lastMessage, lastMessageAt, ...things };
}

/** Release 0.3.0 saved chats by post, and they are all that a device has until it next connects. */
export function upgradeSavedChats(): void {
  if (saved('myChats').length + saved('messages').length === 0) return;
  const found = [...itemsOf<ShelvedChat>('myChats'), ...saved<Conversation>('getConversation')];
  const chats = found.filter((chat, at) => found.findIndex(({ id }) => id === chat.id) === at);
  const rows = chats
    .filter((chat, at) => chats.findIndex(({ partner }) => partner.id === chat.partner.id) === at)
    .map(chat => upgradeThread(chat, chats));
  queryClient.setQueryData(listKey('myThreads'), onePage(rows));

  const pickups = itemsOf<Pickup>('myPickups').map(({ spot, ...pickup }) => ({
    ...pickup,
    address: spot && { id: '', words: spot.notes, pin: { lat: spot.lat, lng: spot.lng } },
  }));
  queryClient.setQueryData(listKey('myPickups'), onePage(pickups));
  for (const name of ['myChats', 'messages', 'conversations'])
    queryClient.removeQueries({ queryKey: [name] });
}
