import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { EmptyState, PagedList } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { PlaceRow } from '../../components/places/PlaceRow';
import { ReviewButtons } from '../../components/places/ReviewButtons';

/** The moderators' queue of suggestions. */
export function SuggestedPlaces(): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  return (
    <PagedList
      list={useApiList('suggestedPlaces')}
      renderItem={place => (
        <PlaceRow
          place={place}
          onPress={() => navigation.navigate('PlaceDetail', { placeId: place.id })}
        >
          <ReviewButtons key={place.id} place={place} />
        </PlaceRow>
      )}
      empty={
        <EmptyState
          icon="map-marker-check-outline"
          title={t('places.review.emptyTitle')}
          hint={t('places.review.emptyHint')}
        />
      }
    />
  );
}
