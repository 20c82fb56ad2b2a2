import { boundsAt, MAP_MAX_ZOOM, wrapLongitude, type MapTheme, type Point } from '@giveaway/core';
import { circle, map as leafletMap, tileLayer, type Layer, type Marker } from 'leaflet';
import 'leaflet/dist/leaflet.css';
import type { Colors } from '../../../libs/theme/tokens';
import { MIN_ZOOM, type Camera, type MapEvent, type MapScene } from '../scene';
import './map.css';
import { createMarker } from './markers';

export interface LeafletScene extends Omit<MapScene, 'camera'> {
  theme: MapTheme;
  colors: Colors;
  online: boolean;
  tileUrl: string;
  /** Tiles on the device. They lie under the server's, and show where those are missing. */
  bundled?: { tileUrl: string; maxZoom: number };
}

export interface LeafletMap {
  look: (camera: Camera) => void;
  show: (scene: LeafletScene) => void;
  remove: () => void;
}

const wrapped = ({ lat, lng }: Point): Point => ({ lat, lng: wrapLongitude(lng) });

/** Enlarged any further, a tile is only a blur. */
const MOST_STEPS_ENLARGED = 4;
const TILES = { maxZoom: MAP_MAX_ZOOM, updateWhenZooming: false };

/** Call `look` before the first `show`. */
export function createMap(element: HTMLElement, onEvent: (event: MapEvent) => void): LeafletMap {
  const map = leafletMap(element, {
    minZoom: MIN_ZOOM,
    maxZoom: MAP_MAX_ZOOM,
    zoomControl: false,
    attributionControl: false,
    trackResize: false,
  });
  let layers = new Map<string, Layer | Marker>();

  /** The copy of a point in the world that is in view, which matters near ±180°. */
  function inView({ lat, lng }: Point): Point {
    return { lat, lng: lng + 360 * Math.round((map.getCenter().lng - lng) / 360) };
  }

  function report(): void {
    const box = map.getBounds();
    const [height, width] = [box.getNorth() - box.getSouth(), box.getEast() - box.getWest()];
    const bounds = boundsAt(box.getCenter(), height, width);
    const viewport = { centre: wrapped(map.getCenter()), zoom: map.getZoom(), bounds };
    if (width > 0) onEvent({ type: 'moved', viewport });
  }

  /** Layers are keyed by all that they show, so that the unchanged ones keep their focus. */
  function show(scene: LeafletScene): void {
    const { colors, interactive, bundled } = scene;
    const before = layers;
    layers = new Map();
    const keep = (shown: unknown, create: () => Layer): void => {
      const key = JSON.stringify([scene.theme, shown]);
      layers.set(key, before.get(key) ?? create().addTo(map));
    };

    keep([scene.tileUrl, scene.online], () => tileLayer(scene.tileUrl, TILES));
    if (bundled) {
      const maxZoom = bundled.maxZoom + MOST_STEPS_ENLARGED;
      const options = { ...TILES, maxZoom, maxNativeZoom: bundled.maxZoom, zIndex: 0 };
      keep(bundled, () => tileLayer(bundled.tileUrl, options));
    }
    for (const { centre, metres: radius } of scene.rings) {
      const look = { radius, color: colors.edge, weight: 1, fill: false, interactive: false };
      keep([inView(centre), radius], () => circle(inView(centre), look));
    }
    for (const { point, ...rest } of scene.markers) {
      const marker = { ...rest, point: inView(point) };
      const press = (): void => onEvent({ type: 'markerPressed', id: marker.id });
      keep(marker, () => createMarker(marker, colors, press));
    }
    for (const [key, layer] of before) if (!layers.has(key)) layer.remove();

    element.setAttribute('role', interactive ? 'group' : 'img');
    element.setAttribute('aria-label', scene.label);
    if (!interactive) element.removeAttribute('tabindex');
  }

  map.on('moveend', report);
  map.on('click', ({ latlng }) => onEvent({ type: 'pressed', point: wrapped(latlng) }));
  map.on('keypress', ({ originalEvent: { key, target } }) => {
    if (key !== 'Enter' || target !== element) return;
    onEvent({ type: 'pressed', point: wrapped(map.getCenter()) });
  });
  // A screen behind another has no size, and must find its map as it left it.
  const resizes = new ResizeObserver(() => element.clientWidth > 0 && map.invalidateSize());
  resizes.observe(element);

  return {
    show,
    look({ centre, zoom }) {
      map.setView(layers.size > 0 ? inView(centre) : centre, zoom, { animate: false });
    },
    remove() {
      resizes.disconnect();
      map.remove();
    },
  };
}
