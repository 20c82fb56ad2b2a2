import { boundsAt, DAY_MS, HOUR_MS, MAP_MAX_ZOOM, type Point } from '@giveaway/core';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import Maps, { Circle, Marker, UrlTile, type LatLng, type Region } from 'react-native-maps';
import { size, useColors, useScheme } from '../../libs/theme';
import { useOnline } from '../../services/api/connection';
import { tileFolder } from '../../services/device/map-tiles.service';
import { Icon } from '../basics/Icon';
import { Text } from '../basics/Text';
import {
  markerLooks,
  TILE_POINTS,
  type Camera,
  type MapMarker,
  type MapSurfaceProps,
} from './scene';
import { tileUrl } from './tileUrl';

// iOS keeps whatever was answered as the tile, even a proxy's error page, so it asks again sooner.
const TILE_REFRESH_SECONDS = (Platform.OS === 'ios' ? HOUR_MS : 7 * DAY_MS) / 1000;
const TILE_PIXELS = 2 * TILE_POINTS;
const MIDDLE = { x: 0.5, y: 0.5 };

const toLatLng = ({ lat, lng }: Point): LatLng => ({ latitude: lat, longitude: lng });
const toPoint = ({ latitude, longitude }: LatLng): Point => ({ lat: latitude, lng: longitude });

/** The map fits a region into its frame, so a very flat one leaves the zoom to the width. */
function regionOf({ centre, zoom }: Camera, width: number): Region {
  const longitudeDelta = Math.min(359, (360 * width) / (TILE_POINTS * 2 ** zoom));
  return { ...toLatLng(centre), longitudeDelta, latitudeDelta: longitudeDelta / 100 };
}

export function NativeMap(props: MapSurfaceProps): ReactElement {
  const [width, setWidth] = useState(0);
  return (
    <View
      aria-label={props.label}
      accessible={!props.interactive}
      onLayout={event => setWidth(event.nativeEvent.layout.width)}
      style={StyleSheet.absoluteFill}
    >
      {width > 0 && <MeasuredMap {...props} width={width} />}
    </View>
  );
}

function MeasuredMap(props: MapSurfaceProps & { width: number }): ReactElement {
  const { camera, markers, rings, interactive, onEvent, width } = props;
  const theme = useScheme();
  const { edge } = useColors();
  const online = useOnline();
  const map = useRef<Maps>(null);
  useEffect(() => map.current?.animateToRegion(regionOf(camera, width), 250), [camera, width]);

  function report(region: Region): void {
    // Android reports a negative width for a view across ±180°.
    const degrees = region.longitudeDelta + (region.longitudeDelta < 0 ? 360 : 0);
    const centre = toPoint(region);
    const zoom = Math.log2((360 * width) / (TILE_POINTS * degrees));
    const bounds = boundsAt(centre, region.latitudeDelta, degrees);
    onEvent({ type: 'moved', viewport: { centre, zoom, bounds } });
  }

  return (
    <Maps
      ref={map}
      initialRegion={regionOf(camera, width)}
      // Android hides the vendor's map by type, iOS through `shouldReplaceMapContent` below.
      mapType={Platform.OS === 'android' ? 'none' : 'standard'}
      maxZoomLevel={MAP_MAX_ZOOM}
      scrollEnabled={interactive}
      zoomEnabled={interactive}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      onRegionChangeComplete={report}
      onPress={({ nativeEvent }) => {
        if (nativeEvent.action === 'marker-press') return;
        onEvent({ type: 'pressed', point: toPoint(nativeEvent.coordinate) });
      }}
      style={StyleSheet.absoluteFill}
    >
      <UrlTile
        key={theme}
        urlTemplate={tileUrl(theme)}
        shouldReplaceMapContent
        maximumZ={MAP_MAX_ZOOM}
        tileSize={TILE_PIXELS}
        // Only in this mode is a missing tile enlarged from a kept one of a lower zoom.
        offlineMode={!online}
        tileCachePath={tileFolder(theme)}
        tileCacheMaxAge={TILE_REFRESH_SECONDS}
        zIndex={-1}
      />
      {rings.map(({ centre, metres }) => (
        <Circle key={metres} center={toLatLng(centre)} radius={metres} strokeColor={edge} />
      ))}
      {markers.map(marker => (
        <Marker
          // Android keeps a picture of a marker, so another look needs another marker.
          key={`${marker.id}/${marker.content}/${marker.caption}/${theme}`}
          coordinate={toLatLng(marker.point)}
          anchor={MIDDLE}
          accessibilityLabel={marker.label}
          onPress={() => onEvent({ type: 'markerPressed', id: marker.id })}
        >
          <MarkerFace {...marker} />
        </Marker>
      ))}
    </Maps>
  );
}

function MarkerFace({ look, content, caption }: MapMarker): ReactElement {
  const colors = useColors();
  const face = markerLooks[look];
  const shape = {
    width: face.size,
    height: face.size,
    borderRadius: face.radius,
    borderWidth: 2,
    borderColor: colors[face.edge],
    backgroundColor: colors[face.fill],
  };
  return (
    <View style={[styles.centred, !!caption && styles.withCaption]}>
      {content !== undefined && (
        <View style={[styles.centred, shape]}>
          {typeof content === 'number' ? (
            <Text variant="cardTitle" color={face.content} allowFontScaling={false}>
              {content}
            </Text>
          ) : (
            <Icon name={content} size={20} color={face.content} />
          )}
        </View>
      )}
      {!!caption && (
        <Text
          variant="caption"
          numberOfLines={1}
          allowFontScaling={false}
          style={[styles.caption, !!content && styles.below, { backgroundColor: colors.page }]}
        >
          {caption}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // Android draws nothing outside a marker's frame.
  withCaption: { width: 120, height: 76 },
  caption: { paddingHorizontal: 5, borderRadius: 8, overflow: 'hidden' },
  below: { position: 'absolute', bottom: 0 },
  centred: {
    width: size.touch,
    height: size.touch,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
