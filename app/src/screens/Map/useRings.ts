import { travel } from '@giveaway/core';
import { pointsFor, type MapMarker, type MapRing } from '../../components/map/scene';
import { useHome } from '../../hooks/useHome';
import { formatNumber } from '../../libs/format';
import { useT } from '../../libs/i18n';

const RINGS_KM = [0.5, 1, 2, 5, 10, 25, 50];
/** A smaller ring would crowd its label against the next one's. */
const LEAST_POINTS = 40;

/** Distances from home, which give a map without streets its scale. */
export function useRings(zoom: number, isBare: boolean): { rings: MapRing[]; labels: MapMarker[] } {
  const t = useT();
  const centre = useHome();
  if (!isBare) return { rings: [], labels: [] };
  const rings = RINGS_KM.map(km => ({ centre, metres: km * 1000 })).filter(
    ({ metres }) => pointsFor(metres, { centre, zoom }) >= LEAST_POINTS,
  );
  const labels = rings.map(({ metres }): MapMarker => ({
    id: `ring/${metres}`,
    point: travel(centre, metres, 0),
    look: 'place',
    caption: t('common.km', { km: formatNumber(metres / 1000) }),
  }));
  return { rings, labels };
}
