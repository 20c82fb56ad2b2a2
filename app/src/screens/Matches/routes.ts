import type { FeatureRoutes } from '../../libs/routing';

export type MatchesParams = {
  Alerts: undefined;
  Matches: undefined;
  AlertMatches: { alertId: string };
  GoneMatch: { postId: string };
};

export const matchesRoutes: FeatureRoutes<MatchesParams> = {
  Alerts: { path: 'alerts', load: () => import('./AlertsAndMatchesScreen') },
  Matches: { path: 'matches', load: () => import('./AlertsAndMatchesScreen') },
  GoneMatch: { path: 'matches/:postId', load: () => import('./GoneMatchScreen') },
  AlertMatches: { path: 'alerts/:alertId/matches', load: () => import('./AlertMatchesScreen') },
};
