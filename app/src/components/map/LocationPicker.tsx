import { centreOf, metresBetween, type Bounds, type Point } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useT } from '../../libs/i18n';
import { radius } from '../../libs/theme';
import {
  locateDevice,
  openLocationSettings,
  type LocationFault,
} from '../../services/device/location.service';
import { InlineError } from '../basics/InlineError';
import { Column } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Button } from '../controls/Button';
import { Banner } from '../layout/Banner';
import { MapView } from './MapView';
import { zoomToFit, type Camera } from './scene';
import { TownSearch } from './TownSearch';

const WORLD: Camera = { centre: { lat: 35, lng: -20 }, zoom: 1 };
const TOWN_ZOOM = 13;
const STREET_ZOOM = 15;
const MAP_HEIGHT = 260;

function overviewOf(area: Bounds | undefined): Camera {
  if (!area) return WORLD;
  const centre = centreOf(area);
  const reach = metresBetween(centre, { ...centre, lat: area.north });
  return { centre, zoom: zoomToFit(centre, reach, MAP_HEIGHT) };
}

interface LocationPickerProps {
  value: Point | null;
  onChange: (point: Point) => void;
  /** Where the map opens while there is no value. */
  near?: Point;
  /** What it shows where there is no such point either. */
  within?: Bounds;
  /** For a door, which no town's name finds. */
  exact?: boolean;
  error?: string;
}

/** Three ways to the same pin: the device's location, a town's name, or a tap on the map. */
export function LocationPicker({
  value,
  onChange,
  near,
  within,
  exact,
  error,
}: LocationPickerProps): ReactElement {
  const t = useT();
  const start = value ?? near;
  const [camera, setCamera] = useState(
    start ? { centre: start, zoom: exact ? STREET_ZOOM : TOWN_ZOOM + 1 } : overviewOf(within),
  );
  const [status, setStatus] = useState<string>();
  const [locating, setLocating] = useState(false);
  const [fault, setFault] = useState<LocationFault>();

  function pin({ lat, lng }: Point, how: string, zoom?: number): void {
    onChange({ lat, lng });
    setStatus(how);
    setFault(undefined);
    if (zoom) setCamera({ centre: { lat, lng }, zoom });
  }

  async function locate(): Promise<void> {
    setLocating(true);
    const found = await locateDevice();
    setLocating(false);
    if (typeof found === 'string') setFault(found);
    else pin(found, t('map.picker.atDevice'), STREET_ZOOM);
  }

  // From far out a tap can be many kilometres off, so the map comes closer for the next one.
  function tap(point: Point, zoom: number): void {
    const closer = zoom < TOWN_ZOOM - 1 ? Math.min(zoom + 4, TOWN_ZOOM) : undefined;
    pin(point, t(closer ? 'map.picker.rough' : 'map.picker.atTap'), closer);
  }

  return (
    <Column gap="md">
      {!exact && (
        <TownSearch
          onChoose={town => {
            const zoom = town.kind === 'town' ? TOWN_ZOOM : STREET_ZOOM;
            pin(town, t('map.picker.atTown', { name: town.name }), zoom);
          }}
        />
      )}
      <Button
        small
        variant="outline"
        icon="crosshairs-gps"
        label={t('map.picker.locate')}
        busy={locating}
        onPress={locate}
      />
      {fault && (
        <Banner icon="map-marker-off-outline" text={t(`map.picker.${fault}`)}>
          {fault === 'denied' && openLocationSettings && (
            <Button
              small
              variant="outline"
              label={t('map.picker.openSettings')}
              onPress={openLocationSettings}
            />
          )}
        </Banner>
      )}
      <InlineError error={error} />
      {!error && (
        <Text role="status" variant="secondary">
          {status ?? t(value ? 'map.picker.move' : 'map.picker.place')}
        </Text>
      )}
      <MapView
        camera={camera}
        label={t('map.picker.map')}
        markers={value ? [{ id: 'pin', point: value, look: 'post', content: 'map-marker' }] : []}
        onPress={tap}
        style={styles.map}
      />
    </Column>
  );
}

const styles = StyleSheet.create({ map: { height: MAP_HEIGHT, borderRadius: radius.card } });
