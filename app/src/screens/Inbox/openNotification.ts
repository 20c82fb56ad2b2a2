import { notificationLink, type Notification, type NotificationTarget } from '@giveaway/core';
import { StackActions, type NavigationAction } from '@react-navigation/native';
import type { RootParams } from '../../libs/routing';
import { markSeen } from '../../services/push/markSeen';

type Destination = { [Name in keyof RootParams]: [Name, RootParams[Name]] }[keyof RootParams];

const DESTINATIONS: Record<NotificationTarget, (id: string, about: Notification) => Destination> = {
  post: postId => ['PostDetail', { postId }],
  replies: postId => ['Replies', { postId }],
  rating: (postId, { actorId }) => ['Rate', { postId, rateeId: actorId ?? undefined }],
  chat: conversationId => ['Chat', { conversationId }],
  group: groupId => ['Group', { groupId }],
  place: placeId => ['PlaceDetail', { placeId }],
  pickups: () => ['Pickups', undefined],
  myPosts: () => ['MyPosts', { tab: 'waiting' }],
  moderation: () => ['Tabs', { screen: 'Moderation' }],
  inbox: () => ['Inbox', undefined],
};

export function destinationOf(notification: Notification): Destination {
  const { target, id } = notificationLink(notification);
  return DESTINATIONS[target](id, notification);
}

export function openNotification(
  notification: Notification,
  navigation: { dispatch: (action: NavigationAction) => void },
): void {
  const [screen, params] = destinationOf(notification);
  navigation.dispatch((screen === 'Tabs' ? StackActions.popTo : StackActions.push)(screen, params));
  if (!notification.seen) markSeen({ id: notification.id });
}
