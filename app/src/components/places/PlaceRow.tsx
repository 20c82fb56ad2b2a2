import type { Place } from '@giveaway/core';
import type { ReactElement, ReactNode } from 'react';
import { IconDisc, RowCard } from '..';
import { formatDateTime, formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { placeIcons, placeName } from './placeLook';

interface PlaceRowProps {
  place: Place;
  onPress: () => void;
  children?: ReactNode;
}

export function PlaceRow({ place, ...card }: PlaceRowProps): ReactElement {
  const t = useT();
  return (
    <RowCard
      {...card}
      leading={<IconDisc icon={placeIcons[place.kind]} size={56} />}
      title={placeName(place, t)}
      status={`${t(`places.kind.${place.kind}`)} · ${formatDistance(place.distanceKm)}`}
      detail={place.startsAt ? formatDateTime(place.startsAt) : (place.hours ?? place.addressText)}
    />
  );
}
