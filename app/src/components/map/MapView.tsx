import type { Point } from '@giveaway/core';
import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, raised, space } from '../../libs/theme';
import type { IconName } from '../basics/Icon';
import { Text } from '../basics/Text';
import { IconButton } from '../controls/IconButton';
import { MapSurface } from './MapSurface';
import { clampZoom, type MapEvent, type MapScene, type MapViewport } from './scene';

interface MapViewProps extends Pick<MapScene, 'camera' | 'label'> {
  markers?: MapScene['markers'];
  rings?: MapScene['rings'];
  /** A picture of a spot, which lets every gesture through. */
  still?: boolean;
  onMove?: (viewport: MapViewport) => void;
  onPress?: (point: Point, zoom: number) => void;
  onMarkerPress?: (id: string) => void;
  /** More buttons, above those that zoom. */
  controls?: ReactNode;
  /** Drawn over the map. */
  children?: ReactNode;
  style?: StyleProp<ViewStyle>;
}

export function MapView(props: MapViewProps): ReactElement {
  const { camera, label, markers = [], rings = [], still = false } = props;
  const t = useT();
  const styles = useStyles();
  const shown = useRef(camera);
  // A step of the zoom buttons holds until the caller points the camera elsewhere.
  const [zoomed, setZoomed] = useState({ from: camera, to: camera });

  function zoomBy(step: number): void {
    shown.current = { centre: shown.current.centre, zoom: clampZoom(shown.current.zoom + step) };
    setZoomed({ from: camera, to: shown.current });
  }

  function handle(event: MapEvent): void {
    if (event.type === 'markerPressed') return props.onMarkerPress?.(event.id);
    if (event.type === 'pressed') return props.onPress?.(event.point, shown.current.zoom);
    shown.current = event.viewport;
    props.onMove?.(event.viewport);
  }

  return (
    <View style={[styles.frame, still && styles.still, props.style]}>
      <MapSurface
        camera={zoomed.from === camera ? zoomed.to : camera}
        label={label}
        markers={markers}
        rings={rings}
        interactive={!still}
        onEvent={handle}
      />
      {props.children}
      {!still && (
        <View style={styles.controls}>
          {props.controls}
          <MapButton icon="plus" label={t('map.zoomIn')} onPress={() => zoomBy(1)} />
          <MapButton icon="minus" label={t('map.zoomOut')} onPress={() => zoomBy(-1)} />
        </View>
      )}
      <Text variant="caption" maxFontSizeMultiplier={1.3} style={styles.credits}>
        {t('map.credits')}
      </Text>
    </View>
  );
}

export function MapButton(props: {
  icon: IconName;
  label: string;
  onPress: () => void;
}): ReactElement {
  return <IconButton {...props} fill="page" style={useStyles().button} />;
}

const useStyles = makeStyles(colors => ({
  frame: { overflow: 'hidden', backgroundColor: colors.card },
  still: { pointerEvents: 'none' },
  controls: { position: 'absolute', right: space.md, bottom: 28, gap: space.sm },
  button: { ...raised, borderWidth: 1, borderColor: colors.edge },
  credits: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    paddingHorizontal: space.sm,
    borderTopLeftRadius: radius.thumb,
    fontSize: 10,
    color: colors.muted,
    backgroundColor: colors.page,
  },
}));
