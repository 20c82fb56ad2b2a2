import { divIcon, marker as leafletMarker, type Marker } from 'leaflet';
import iconPaths from 'virtual:icon-paths';
import type { Colors } from '../../../libs/theme/tokens';
import { markerLooks, type MapMarker } from '../scene';

const TARGET = 44;

function captionOf({ caption = '' }: MapMarker, colors: Colors): HTMLElement {
  const words = Object.assign(document.createElement('span'), { textContent: caption });
  Object.assign(words.style, { background: colors.page, color: colors.text });
  return words;
}

function faceOf({ look, content = 0 }: MapMarker, colors: Colors): HTMLElement {
  const { size, radius, fill, edge, content: ink } = markerLooks[look];
  const face = document.createElement('div');
  Object.assign(face.style, {
    width: `${size}px`,
    height: `${size}px`,
    borderRadius: `${radius}px`,
    borderColor: colors[edge],
    background: colors[fill],
    color: colors[ink],
  });
  face.innerHTML =
    typeof content === 'number'
      ? String(content)
      : `<svg aria-hidden="true" width="20" height="20" viewBox="0 0 24 24">
          <path fill="currentColor" d="${iconPaths[content]}"/></svg>`;
  return face;
}

export function createMarker(marker: MapMarker, colors: Colors, onPress: () => void): Marker {
  const { label, point } = marker;
  const html = document.createElement('div');
  if (marker.content) html.append(faceOf(marker, colors));
  if (marker.caption) html.append(captionOf(marker, colors));
  const drawn = leafletMarker(point, {
    icon: divIcon({ html, className: 'map-marker', iconSize: [TARGET, TARGET] }),
    interactive: !!label,
    keyboard: !!label,
    title: label,
    zIndexOffset: marker.content ? 0 : -1000,
  });
  if (!label) return drawn;
  return drawn
    .on('add', () => drawn.getElement()?.setAttribute('aria-label', label))
    .on('click', onPress)
    .on('keypress', ({ originalEvent }) => ['Enter', ' '].includes(originalEvent.key) && onPress());
}
