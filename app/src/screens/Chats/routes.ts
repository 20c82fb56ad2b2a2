import type { FeatureRoutes } from '../../libs/routing';

export type ChatsParams = {
  /** The thread with a person. */
  Thread: { userId: string };
  /** The same, reached from one of its things. */
  Chat: { conversationId: string };
};

export const chatsRoutes: FeatureRoutes<ChatsParams> = {
  Thread: { path: 'chats/with/:userId', load: () => import('./ChatScreen') },
  Chat: { path: 'chats/:conversationId', load: () => import('./ChatScreen') },
};
