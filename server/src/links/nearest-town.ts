import { boundsAt, metresBetween, type Point } from '@giveaway/core';
import type { Town } from '../location/town-list';
import { towns } from '../location/towns';

const SEARCHED_DEGREES = [0.3, 1, 4];
const PEOPLE_PER_SQUARE_KM = 3000;

/** The list has no borders, so a town counts as a disc that holds its people. */
const radiusInMetres = ({ population }: Town): number =>
  1000 * Math.sqrt(population / PEOPLE_PER_SQUARE_KM / Math.PI);

/**
 * Never a district, which would say more closely where a thing is. The list has many of them as towns,
 * such as Camden Town and Harlem, so the largest town that reaches the point comes first.
 */
export function nearestTown(point: Point): string | undefined {
  for (const degrees of SEARCHED_DEGREES) {
    const around = towns().within(boundsAt(point, degrees, 2 * degrees), 0, false);
    const metresTo = (town: Town): number => metresBetween(point, town);
    const [nearest] = around.toSorted((one, other) => metresTo(one) - metresTo(other));
    const reaching = around.find(
      town => town.country === nearest?.country && metresTo(town) <= radiusInMetres(town),
    );
    if (nearest) return (reaching ?? nearest).name;
  }
}
