import type { Notification } from './api/notifications';
import { appPath } from './app-links';
import { ruleOf, type NotificationTarget } from './notification-kinds';

export interface NotificationLink {
  target: NotificationTarget;
  /** Of the post, chat, group or place; empty for a target that needs none. */
  id: string;
}

function idFor(target: NotificationTarget, notification: Notification): string | null {
  const { post, postId, conversationId, groupId, refId } = notification;
  const openablePostId = post && postId;
  return {
    post: openablePostId,
    replies: openablePostId,
    rating: postId,
    chat: conversationId,
    group: groupId,
    place: refId,
    pickups: '',
    myPosts: '',
    moderation: '',
    inbox: '',
  }[target];
}

/** What a notification opens: its kind's target, or else the nearest thing that is still there. */
export function notificationLink(notification: Notification): NotificationLink {
  for (const target of [ruleOf(notification.kind).opens, 'chat', 'post'] as const) {
    const id = idFor(target, notification);
    if (id !== null) return { target, id };
  }
  return { target: 'inbox', id: '' };
}

/** The address that opens a notification from outside the app. */
export function notificationPath(notification: Notification): string {
  const { target, id } = notificationLink(notification);
  const whom = target === 'rating' ? `?rateeId=${notification.actorId}` : '';
  return appPath(target, id) + whom;
}
