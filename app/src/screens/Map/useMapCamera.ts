import { boundsAround, metresBetween, type Bounds } from '@giveaway/core';
import { useState } from 'react';
import { zoomToFit, type Camera, type MapViewport } from '../../components/map';
import { useHome } from '../../hooks/useHome';
import { useMe } from '../../stores/session.store';

/** About the height of a phone's map, which the radius should fill. */
const MAP_POINTS = 700;

interface MapCamera {
  camera: Camera;
  /** Where the map stands now. */
  shown: Camera;
  /** What to search: a square over the view, so that a short drag finds its markers there. */
  bounds: Bounds;
  moveTo: (camera: Camera) => void;
  goHome: () => void;
  onMove: (viewport: MapViewport) => void;
}

function squareOver({ centre, bounds }: MapViewport): Bounds {
  const up = metresBetween(centre, { lat: bounds.south, lng: centre.lng });
  const across = metresBetween(centre, { lat: centre.lat, lng: bounds.west });
  return across > up ? bounds : boundsAround(centre, up);
}

/** Starts over the person's radius. */
export function useMapCamera(): MapCamera {
  const home = useHome();
  const metres = useMe().radiusKm * 1000;
  const overHome = { centre: home, zoom: zoomToFit(home, metres, MAP_POINTS) };
  const [camera, setCamera] = useState(overHome);
  const [viewport, setViewport] = useState<MapViewport>();
  const moveTo = ({ centre, zoom }: Camera): void => setCamera({ centre, zoom });
  return {
    camera,
    shown: viewport ?? camera,
    bounds: viewport ? squareOver(viewport) : boundsAround(home, metres),
    moveTo,
    goHome: () => moveTo(overHome),
    onMove: setViewport,
  };
}
