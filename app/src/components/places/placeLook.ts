import type { Place, PlaceKind } from '@giveaway/core';
import type { IconName } from '..';
import type { Translate } from '../../libs/i18n';

export const placeIcons: Record<PlaceKind, IconName> = {
  freeshop: 'storefront-outline',
  repaircafe: 'tools',
  lendinglibrary: 'bookshelf',
  event: 'calendar-star-outline',
};

export function placeName(place: Place, t: Translate): string {
  return place.name || t(`places.kind.${place.kind}`);
}
