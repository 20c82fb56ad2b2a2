import type { Place } from '@giveaway/core';
import type { ReactElement } from 'react';
import {
  Banner,
  Button,
  Column,
  IconButton,
  IconDisc,
  QueryView,
  Row,
  Screen,
  Text,
  toast,
  type IconName,
} from '../../components';
import { AreaMap } from '../../components/map';
import { formatDateTime, formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiQuery } from '../../services/api';
import { openDirections } from '../../services/device/directions.service';
import { useMe } from '../../stores/session.store';
import { placeIcons, placeName } from '../../components/places/placeLook';
import { ReviewButtons } from '../../components/places/ReviewButtons';

export default function PlaceDetailScreen({
  navigation,
  route,
}: ScreenProps<'PlaceDetail'>): ReactElement {
  const t = useT();
  const { placeId } = route.params;
  const query = useApiQuery('getPlace', { params: { id: placeId } });
  const place = query.data;
  const isModerator = useMe().role === 'moderator';
  return (
    <Screen
      scroll
      title={t(place ? `places.kind.${place.kind}` : 'places.title')}
      actions={
        place &&
        isModerator && (
          <IconButton
            icon="pencil-outline"
            label={t('places.edit')}
            onPress={() => navigation.navigate('EditPlace', { placeId })}
          />
        )
      }
      footer={
        place && (
          <Button
            icon="directions"
            label={t('handover.next.showWay')}
            onPress={() => openDirections(place).catch(() => toast(t('places.noMapApp')))}
          />
        )
      }
    >
      <QueryView query={query}>{shown => <PlaceFacts place={shown} />}</QueryView>
      {place && isModerator && <ReviewButtons place={place} />}
    </Screen>
  );
}

function PlaceFacts({ place }: { place: Place }): ReactElement {
  const t = useT();
  const { kind, status, startsAt, endsAt, hours, addressText } = place;
  return (
    <>
      <AreaMap exact point={place} icon={placeIcons[kind]} />
      <Column gap="xs">
        <Text role="heading" aria-level={2} variant="title">
          {placeName(place, t)}
        </Text>
        <Text variant="callout" color="accent">
          {t('places.fromHome', { distance: formatDistance(place.distanceKm) })}
        </Text>
      </Column>
      {status !== 'approved' && <Banner text={t(`places.status.${status}`)} />}
      {!!startsAt && (
        <Fact
          icon="calendar-start-outline"
          label={t('places.starts')}
          value={formatDateTime(startsAt)}
        />
      )}
      {!!endsAt && (
        <Fact icon="calendar-end-outline" label={t('places.ends')} value={formatDateTime(endsAt)} />
      )}
      {(kind !== 'event' || !!hours) && (
        <Fact icon="clock-outline" label={t('places.hours')} value={hours} />
      )}
      <Fact icon="map-marker-outline" label={t('places.address')} value={addressText} />
    </>
  );
}

function Fact({
  icon,
  label,
  value,
}: {
  icon: IconName;
  label: string;
  value: string | null;
}): ReactElement {
  const t = useT();
  return (
    <Row gap="md">
      <IconDisc icon={icon} />
      <Column grow>
        <Text variant="secondary">{label}</Text>
        <Text selectable color={value ? 'title' : 'muted'}>
          {value || t('places.unknown')}
        </Text>
      </Column>
    </Row>
  );
}
