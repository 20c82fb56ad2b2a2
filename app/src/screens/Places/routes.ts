import type { FeatureRoutes } from '../../libs/routing';

export type PlacesParams = {
  PlaceDetail: { placeId: string };
  SuggestPlace: undefined;
  EditPlace: { placeId: string };
};

export const placesRoutes: FeatureRoutes<PlacesParams> = {
  SuggestPlace: { path: 'suggest-place', load: () => import('./PlaceFormScreen') },
  PlaceDetail: { path: 'places/:placeId', load: () => import('./PlaceDetailScreen') },
  EditPlace: { path: 'places/:placeId/edit', load: () => import('./PlaceFormScreen') },
};
