import type { Conversation, Message, Page, Person, Thread, ThreadMessage } from '@giveaway/core';
import type { InfiniteData } from '@tanstack/react-query';
import { api, listKey, queryClient, queryKey } from '../api';

// A thread is all the conversations with one person, under that person's id.

export type Pages<Item> = InfiniteData<Page<Item>, string | null>;

const KEPT_PAGES = 2;

const conversationKey = (id: string): unknown[] => queryKey('getConversation', { params: { id } });
export const threadKey = (id: string): unknown[] => queryKey('getThread', { params: { id } });
export const messagesKey = (id: string): unknown[] => listKey('threadMessages', { params: { id } });

export const onePage = <Item>(items: Item[]): Pages<Item> => ({
  pages: [{ items, nextCursor: null }],
  pageParams: [null],
});

/** Lets a chat open at once, from the answer that led to it. */
export function keepConversation(conversation: Conversation): void {
  queryClient.setQueryData(conversationKey(conversation.id), conversation);
}

/** Whether the chat screen with these parameters holds a conversation. */
export function threadShows(params: Record<string, unknown>, id: string | null): boolean {
  const opened = queryClient.getQueryData<Conversation>(
    conversationKey(`${params.conversationId}`),
  );
  const thread = queryClient.getQueryData<Thread>(
    threadKey(`${params.userId ?? opened?.partner.id}`),
  );
  return params.conversationId === id || !!thread?.conversations.some(one => one.id === id);
}

/** Lets a thread open, also offline, that may hold nothing yet but what waits in the outbox. */
export function expectThread(person: Person): void {
  const empty: Thread = { person, conversations: [], writeToId: null, pickups: [] };
  queryClient.setQueryData<Thread>(threadKey(person.id), known => known ?? empty);
}

export async function loadThread(id: string): Promise<void> {
  // An answer that is already on its way may be from before the news.
  await queryClient.cancelQueries({ queryKey: threadKey(id) });
  await queryClient.cancelQueries({ queryKey: messagesKey(id) });
  await Promise.all([
    queryClient.prefetchQuery({
      queryKey: threadKey(id),
      queryFn: () => api('getThread', { params: { id } }),
    }),
    queryClient.prefetchInfiniteQuery({
      queryKey: messagesKey(id),
      queryFn: ({ pageParam }) =>
        api('threadMessages', { params: { id }, query: { cursor: pageParam ?? undefined } }),
      initialPageParam: null as string | null,
      getNextPageParam: (page: Page<ThreadMessage>) => page.nextCursor,
    }),
  ]);
}

/** Puts a new message into its thread, without asking the server where that can be done. */
export async function takeMessage(message: Message): Promise<void> {
  const { id, partnerId, conversationId, copyOf } = message;
  const key = messagesKey(partnerId);
  const { data, fetchStatus } = queryClient.getQueryState<Pages<ThreadMessage>>(key) ?? {};
  const [newest, ...earlier] = data?.pages ?? [];
  const postId = queryClient
    .getQueryData<Thread>(threadKey(partnerId))
    ?.conversations.find(conversation => conversation.id === conversationId)?.postId;
  if (!newest || !postId || fetchStatus !== 'idle') return loadThread(partnerId);

  const known = newest.items.find(item => item.id === (copyOf ?? id));
  if (copyOf && !known) return loadThread(partnerId);
  const taken = { ...(known ?? message), postIds: [...new Set(known?.postIds).add(postId)] };
  const others = newest.items.filter(item => item !== known);
  const items = [taken, ...others].sort((a, b) => b.order - a.order);
  queryClient.setQueryData(key, { ...data, pages: [{ ...newest, items }, ...earlier] });
}

/** Every page that is kept is loaded again when the thread next opens. */
export function trimThread(id: string): void {
  queryClient.setQueryData<Pages<ThreadMessage>>(
    messagesKey(id),
    data =>
      data && {
        pages: data.pages.slice(0, KEPT_PAGES),
        pageParams: data.pageParams.slice(0, KEPT_PAGES),
      },
  );
}
