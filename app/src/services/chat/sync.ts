import { HOUR_MS, type Message, type RouteName } from '@giveaway/core';
import {
  api,
  invalidate,
  listKey,
  queryClient,
  queryKey,
  wipeCachedContent,
  type Output,
} from '../api';
import { onSocketEvent } from '../socket';
import { checkAddresses, dropEndedAddresses, takeAddressEnd } from './addresses';
import { loadThread, takeMessage, threadKey } from './threads';
import { upgradeSavedChats } from './upgrade';

/** So many of the latest chats are loaded ahead, to be readable offline. */
const RECENT_CHATS = 8;
/** One reservation can bring an update for each of a hundred chats. */
const GATHER_MS = 100;

const SHOW_CHATS: RouteName[] = [
  'myThreads',
  'getThread',
  'myPosts',
  'unreadMessages',
  'replies',
  'getHandover',
  'myPickups',
];
const SHOW_MODERATION: RouteName[] = [
  'moderationWaiting',
  'openReports',
  'suggestedPlaces',
  'moderationLog',
];
const SHOW_DEALS: RouteName[] = [
  'getPost',
  'getSwapProposal',
  'swapProposals',
  'getLoan',
  'loans',
  'takenDays',
];

/** Loaded ahead, so that an address can be sent without a connection. */
function loadSavedAddresses(): Promise<void> {
  const queryFn = (): Promise<unknown> => api('savedAddresses');
  return queryClient.prefetchQuery({ queryKey: queryKey('savedAddresses'), queryFn });
}

/** The socket is only a hint, so every connect asks for what it may have missed. */
async function catchUpAll(): Promise<void> {
  // This comes first, or it would take an address that has just been loaded for an ended one.
  await checkAddresses().catch(() => undefined);
  void invalidate(
    'getConversation',
    'threadMessages',
    ...SHOW_CHATS,
    ...SHOW_DEALS,
    ...SHOW_MODERATION,
  );
  void loadSavedAddresses();
  const { pages } = await queryClient.fetchInfiniteQuery({
    queryKey: listKey('myThreads'),
    queryFn: ({ pageParam: cursor }) => api('myThreads', { query: { cursor } }),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: (page: Output<'myThreads'>) => page.nextCursor,
  });
  const latestFirst = pages
    .flatMap(page => page.items)
    .sort((a, b) => (b.lastMessageAt ?? '').localeCompare(a.lastMessageAt ?? ''));
  for (const { person, lastMessageAt } of latestFirst.slice(0, RECENT_CHATS)) {
    const saved = queryClient.getQueryData<Output<'getThread'>>(threadKey(person.id));
    const isCurrent =
      saved?.person.deleted === person.deleted &&
      saved.conversations.some(conversation => conversation.lastMessageAt === lastMessageAt);
    if (!isCurrent) await loadThread(person.id);
  }
}

/** Keeps what is shown about chats, handovers and reports current, until the returned function is called. */
export function syncChats(): () => void {
  const outdated = new Set<RouteName>();
  let timer: ReturnType<typeof setTimeout> | undefined;

  function reloadSoon(names: RouteName[]): void {
    if (outdated.size === 0) {
      timer = setTimeout(() => {
        void invalidate(...outdated);
        outdated.clear();
      }, GATHER_MS);
    }
    for (const name of names) outdated.add(name);
  }

  function take(message: Message): void {
    const { partnerId, senderId, refId, kind } = message;
    if (senderId || queryClient.getQueryData(threadKey(partnerId))) void takeMessage(message);
    if (!senderId || refId || message.position === 1) reloadSoon(SHOW_DEALS);
    if (kind === 'pin' && senderId !== partnerId) void loadSavedAddresses();
  }

  upgradeSavedChats();
  dropEndedAddresses();
  const sweeping = setInterval(() => dropEndedAddresses(), HOUR_MS);
  const stops = [
    // If this fails the socket fails too, and the next connect tries again.
    onSocketEvent('ready', () => catchUpAll().catch(() => undefined)),
    onSocketEvent('message:new', take),
    onSocketEvent('message:update', message => {
      takeAddressEnd(message);
      reloadSoon(['threadMessages', ...SHOW_CHATS]);
    }),
    onSocketEvent('conversation:update', () =>
      reloadSoon([...SHOW_CHATS, 'getSwapProposal', 'swapProposals']),
    ),
    onSocketEvent('read', () => reloadSoon(['getThread'])),
    onSocketEvent('notification:new', ({ kind }) => {
      if (kind === 'pickupCheck' || kind === 'rate') reloadSoon(SHOW_CHATS);
    }),
    onSocketEvent('moderation:changed', () => reloadSoon(SHOW_MODERATION)),
    onSocketEvent('access:changed', wipeCachedContent),
  ];
  return () => {
    clearTimeout(timer);
    clearInterval(sweeping);
    for (const stop of stops) stop();
  };
}
