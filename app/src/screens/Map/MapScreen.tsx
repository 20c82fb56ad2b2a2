import { useNavigation } from '@react-navigation/native';
import { useMemo, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Banner, Column, EmptyState, IconButton, PagedList, Screen, Sheet } from '../../components';
import { MapButton, MapView, useHasStreets } from '../../components/map';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { useKept } from '../../stores/kept.store';
import { useMe } from '../../stores/session.store';
import { clusterAt } from './cluster';
import { FindRow } from './FindRow';
import { LayerChips } from './LayerChips';
import { MapNotice } from './MapNotice';
import { markerOf } from './markerOf';
import { LAYERS, useFinds, type Find, type Layer } from './useFinds';
import { useMapCamera } from './useMapCamera';
import { useRings } from './useRings';

/** A cluster this small is listed at once, which is quicker than zooming until it falls apart. */
const LISTED_CLUSTER = 6;
const CLOSE_ZOOM = 17;

function Neighbourhood(): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const { camera, shown, bounds, moveTo, goHome, onMove } = useMapCamera();
  const [layers, setLayers] = useKept<readonly Layer[]>('mapLayers', LAYERS);
  const [asList, setAsList] = useState(false);
  const [listed, setListed] = useState<Find[]>([]);
  const hasLayers = layers.length > 0;
  const finds = useFinds(bounds, layers);
  // On a phone, the zoom that is worked out from the view wavers slightly with every drag.
  const zoom = Math.floor(shown.zoom * 4 + 0.1) / 4;
  const clusters = useMemo(() => clusterAt(finds.items, zoom), [finds.items, zoom]);
  const isBare = !useHasStreets(shown.centre);
  const { rings, labels } = useRings(zoom, isBare);
  const suggest = {
    label: t('places.suggest'),
    onPress: () => navigation.navigate('SuggestPlace'),
  };

  function open(find: Find): void {
    setListed([]);
    if ('post' in find) navigation.navigate('PostDetail', { postId: find.id });
    else navigation.navigate('PlaceDetail', { placeId: find.id });
  }

  function pressMarker(id: string): void {
    const cluster = clusters.find(([first]) => first.id === id);
    if (!cluster) return;
    if (cluster.length === 1) open(cluster[0]);
    else if (cluster.length <= LISTED_CLUSTER || zoom >= CLOSE_ZOOM) setListed(cluster);
    else moveTo({ centre: cluster[0].point, zoom: Math.min(zoom + 2, CLOSE_ZOOM) });
  }

  function switchView(): void {
    moveTo(shown);
    setAsList(!asList);
  }

  return (
    <Screen
      title={t('common.tabs.Map')}
      offlineText={t('map.offline')}
      left={<IconButton icon="map-marker-plus-outline" {...suggest} />}
      actions={
        <IconButton
          icon={asList ? 'map-outline' : 'format-list-bulleted'}
          label={t(asList ? 'map.showMap' : 'map.showList')}
          onPress={switchView}
        />
      }
    >
      <Column style={styles.chips}>
        <LayerChips layers={layers} onChange={setLayers} />
      </Column>
      {asList ? (
        <PagedList
          list={finds}
          renderItem={find => <FindRow find={find} onOpen={open} />}
          footer={finds.isPartial && !finds.hasNextPage && <Banner text={t('map.zoomForAll')} />}
          empty={
            <EmptyState
              icon={hasLayers ? 'map-search-outline' : 'layers-outline'}
              title={t(hasLayers ? 'map.emptyTitle' : 'map.noLayers')}
              hint={t(hasLayers ? 'map.emptyHint' : 'map.noLayersHint')}
              action={hasLayers ? suggest : undefined}
            />
          }
        />
      ) : (
        <Column grow>
          <MapView
            camera={camera}
            label={t('map.label')}
            markers={[...labels, ...clusters.map(cluster => markerOf(cluster, t, isBare))]}
            rings={rings}
            onMove={onMove}
            onMarkerPress={pressMarker}
            controls={<MapButton icon="home-map-marker" label={t('map.goHome')} onPress={goHome} />}
            style={styles.map}
          />
          <MapNotice finds={finds} hasLayers={hasLayers} />
        </Column>
      )}
      <Sheet
        visible={listed.length > 0}
        title={t('map.cluster', { count: listed.length })}
        onClose={() => setListed([])}
      >
        {listed.map(find => (
          <FindRow key={find.id} find={find} onOpen={open} />
        ))}
      </Sheet>
    </Screen>
  );
}

/** Starts afresh for a new home or radius, since a map that is out of sight reports no move. */
export default function MapScreen(): ReactElement {
  const { homeLat, homeLng, radiusKm } = useMe();
  return <Neighbourhood key={`${homeLat} ${homeLng} ${radiusKm}`} />;
}

const styles = StyleSheet.create({ chips: { paddingVertical: space.xs }, map: { flex: 1 } });
