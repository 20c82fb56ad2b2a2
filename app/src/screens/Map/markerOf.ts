import { typeIcons } from '../../components';
import type { MapMarker } from '../../components/map';
import type { Translate } from '../../libs/i18n';
import { placeIcons, placeName } from '../../components/places/placeLook';
import type { Cluster } from './cluster';
import type { Find } from './useFinds';

export function markerOf(cluster: Cluster<Find>, t: Translate, namesPlaces: boolean): MapMarker {
  const [find] = cluster;
  const { id, point } = find;
  const count = cluster.length;
  if (count > 1) {
    return { id, point, look: 'cluster', content: count, label: t('map.cluster', { count }) };
  }
  if ('post' in find) {
    const { title, type } = find.post;
    const label = `${title}, ${t(`common.types.${type}`)}`;
    return { id, point, look: 'post', content: typeIcons[type], label };
  }
  const { kind } = find.place;
  const name = placeName(find.place, t);
  const label = `${name}, ${t(`places.kind.${kind}`)}`;
  return {
    id,
    point,
    look: 'place',
    content: placeIcons[kind],
    label,
    caption: namesPlaces ? name : undefined,
  };
}
