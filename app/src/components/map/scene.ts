import {
  EARTH_RADIUS_M,
  MAP_MAX_ZOOM,
  RADIANS_PER_DEGREE,
  type Bounds,
  type Point,
} from '@giveaway/core';
import type { ColorName } from '../../libs/theme/tokens';
import type { IconName } from '../basics/Icon';

export const TILE_POINTS = 256;
export const MIN_ZOOM = 1;

export interface Camera {
  centre: Point;
  zoom: number;
}

export interface MapViewport extends Camera {
  bounds: Bounds;
}

interface MarkerLook {
  size: number;
  radius: number;
  fill: ColorName;
  content: ColorName;
  edge: ColorName;
}

/** Posts are round and orange, places square and dark, so that shape alone tells them apart. */
export const markerLooks = {
  post: { size: 36, radius: 18, fill: 'accentFill', content: 'onAccentFill', edge: 'page' },
  place: { size: 36, radius: 10, fill: 'button', content: 'onButton', edge: 'page' },
  cluster: { size: 40, radius: 20, fill: 'soft', content: 'title', edge: 'accentFill' },
} as const satisfies Record<string, MarkerLook>;

export interface MapMarker {
  id: string;
  point: Point;
  look: keyof typeof markerLooks;
  /** An icon, or the number of things in a cluster. Without it there is only the caption. */
  content?: IconName | number;
  /** Written below it. */
  caption?: string;
  /** Makes it a button of this name. */
  label?: string;
}

export interface MapRing {
  centre: Point;
  metres: number;
}

/** What a map shows, whichever library draws it. */
export interface MapScene {
  /** The map moves whenever it is given another object. */
  camera: Camera;
  label: string;
  markers: MapMarker[];
  rings: MapRing[];
  interactive: boolean;
}

export type MapEvent =
  | { type: 'moved'; viewport: MapViewport }
  | { type: 'pressed'; point: Point }
  | { type: 'markerPressed'; id: string };

export interface MapSurfaceProps extends MapScene {
  onEvent: (event: MapEvent) => void;
}

export const clampZoom = (zoom: number): number => Math.max(MIN_ZOOM, Math.min(MAP_MAX_ZOOM, zoom));

/** How many points of the screen a distance takes around the camera's centre. */
export function pointsFor(metres: number, { centre, zoom }: Camera): number {
  const parallel = 2 * Math.PI * EARTH_RADIUS_M * Math.cos(centre.lat * RADIANS_PER_DEGREE);
  return (metres / parallel) * TILE_POINTS * 2 ** zoom;
}

/** The closest zoom at which a circle fits into so many points of the screen. */
export function zoomToFit(centre: Point, metres: number, points: number): number {
  return clampZoom(Math.floor(Math.log2(points / pointsFor(2 * metres, { centre, zoom: 0 }))));
}
