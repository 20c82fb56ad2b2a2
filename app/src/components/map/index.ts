export { AreaMap } from './AreaMap';
export { LocationPicker } from './LocationPicker';
export { MapButton, MapView } from './MapView';
export { zoomToFit, type Camera, type MapMarker, type MapViewport } from './scene';
export { useHasStreets } from './useHasStreets';
