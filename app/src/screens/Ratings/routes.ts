import type { FeatureRoutes } from '../../libs/routing';

export type RatingsParams = {
  Rate: { postId: string; rateeId?: string };
};

export const ratingsRoutes: FeatureRoutes<RatingsParams> = {
  Rate: { path: 'posts/:postId/rate', load: () => import('./RateScreen') },
};
