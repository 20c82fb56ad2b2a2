import { ruleOf, type Notification } from '@giveaway/core';
import { destinationOf } from '../screens/Inbox/openNotification';
import { threadShows } from '../services/chat';
import { navigationRef } from './navigationRef';

interface Showing {
  name?: string;
  params: Record<string, unknown>;
}

function showing(): Showing {
  const route = navigationRef.isReady() ? navigationRef.getCurrentRoute() : undefined;
  return { name: route?.name, params: { ...route?.params } };
}

/** Whether the screen that the notification opens is showing, so that it has been seen. */
export function isOpened(notification: Notification): boolean {
  const { name, params } = showing();
  const [screen, wanted = {}] = destinationOf(notification);
  // The inbox marks its own, after it has labelled them as new.
  if (screen === 'Inbox') return false;
  if (screen === 'Tabs') return 'screen' in wanted && wanted.screen === name;
  return screen === name && Object.entries(wanted).every(([key, id]) => params[key] === id);
}

/** Whether the screen that is showing tells the same news, which a toast would only cover. */
export function isOnScreen(notification: Notification): boolean {
  const { kind, things, conversationId } = notification;
  const { name, params } = showing();
  const { pickup, opens } = ruleOf(kind);
  const isItsPost = things.some(({ id }) => id === params.postId);
  const inThread = threadShows(params, conversationId);
  const tellsIt: Partial<Record<string, boolean>> = {
    Inbox: true,
    Matches: kind === 'alert',
    AlertMatches: kind === 'alert',
    Chats: opens === 'chat',
    Chat: inThread,
    Thread: inThread,
    Pickups: pickup,
    Replies: isItsPost,
    Rate: isItsPost,
    // A post does not show its messages.
    PostDetail: isItsPost && kind !== 'chat',
  };
  return isOpened(notification) || Boolean(name && tellsIt[name]);
}
