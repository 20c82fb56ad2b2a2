import type { FeatureRoutes } from '../../libs/routing';

export type ShareParams = {
  Ask: { postId: string };
  SharedLink: { token: string };
};

export const shareRoutes: FeatureRoutes<ShareParams> = {
  Ask: { path: 'posts/:postId/ask', load: () => import('./AskScreen'), leadsTo: 'Chat' },
  SharedLink: { path: 's/:token', load: () => import('./SharedLinkScreen') },
};
