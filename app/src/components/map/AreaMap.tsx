import { AREA_RADIUS_M, type Point } from '@giveaway/core';
import { useMemo, type ReactElement, type ReactNode } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { useT } from '../../libs/i18n';
import { radius } from '../../libs/theme';
import { useApiQuery } from '../../services/api';
import type { IconName } from '../basics/Icon';
import { IconDisc } from '../basics/IconDisc';
import { roomForWords, Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { AreaCircle } from './AreaCircle';
import { MapView } from './MapView';
import { pointsFor, zoomToFit, type MapMarker } from './scene';
import { useHasStreets } from './useHasStreets';

const HEIGHT = 180;
const STREET_ZOOM = 16;

interface AreaMapProps {
  point: Point;
  /** Marks the very spot, in place of the circle around a fuzzed point. */
  exact?: boolean;
  /** The marker of a place. */
  icon?: IconName;
  style?: StyleProp<ViewStyle>;
}

function NamedArea({ point }: { point: Point }): ReactNode {
  const t = useT();
  const name = useApiQuery('areaName', { query: point }, { staleTime: Infinity }).data?.name;
  if (!name) return null;
  return (
    <Row gap="md">
      <IconDisc icon="map-marker-radius-outline" />
      <Text color="title" style={roomForWords}>
        {t('map.near', { name })}
      </Text>
    </Row>
  );
}

/** A band of map that only shows where something is. An area without streets gets its name instead. */
export function AreaMap({ point: { lat, lng }, exact, icon, style }: AreaMapProps): ReactElement {
  const t = useT();
  const hasStreets = useHasStreets({ lat, lng });
  const camera = useMemo(() => {
    const centre = { lat, lng };
    return { centre, zoom: exact ? STREET_ZOOM : zoomToFit(centre, AREA_RADIUS_M, HEIGHT - 8) };
  }, [lat, lng, exact]);
  if (!exact && !hasStreets) return <NamedArea point={{ lat, lng }} />;
  const pin: MapMarker = {
    id: 'spot',
    point: camera.centre,
    look: icon ? 'place' : 'post',
    content: icon ?? 'map-marker',
  };
  return (
    <MapView
      still
      camera={camera}
      label={t(exact ? 'map.exactSpot' : 'map.area')}
      markers={exact ? [pin] : []}
      style={[{ height: HEIGHT, borderRadius: radius.card }, style]}
    >
      {!exact && <AreaCircle radius={pointsFor(AREA_RADIUS_M, camera)} />}
    </MapView>
  );
}
