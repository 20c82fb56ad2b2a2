import { boundsAt, metresBetween, type Point } from '@giveaway/core';
import type { Town } from './town-list';
import { towns } from './towns';

const SEARCHED_DEGREES = [0.5, 1, 4];
const PEOPLE_PER_SQUARE_KM = 3000;
/** The largest cities are denser, and end about this far from their middle. */
const MOST_METRES = 24_000;

/** The list has no borders, so a town counts as a disc that holds its people. */
const radiusInMetres = ({ population }: Town): number =>
  Math.min(MOST_METRES, 1000 * Math.sqrt(population / PEOPLE_PER_SQUARE_KM / Math.PI));

/**
 * Never a district, which would say more closely where a thing is. The list has many of them as towns,
 * such as Camden Town and Harlem, so the largest town that reaches the point and lies in no other comes first.
 */
export function nearestTown(point: Point): string | undefined {
  for (const degrees of SEARCHED_DEGREES) {
    const around = towns().within(boundsAt(point, degrees, 2 * degrees), 0, false);
    const metresTo = (town: Town): number => metresBetween(point, town);
    const [nearest] = around.toSorted((one, other) => metresTo(one) - metresTo(other));
    if (!nearest) continue;
    const holding = (spot: Point): Town | undefined =>
      around.find(
        town =>
          town === spot ||
          (town.country === nearest.country &&
            metresBetween(spot, town) <= radiusInMetres(town) &&
            holding(town) === town),
      );
    return (holding(point) ?? holding(nearest))?.name;
  }
}

/** About two kilometres. */
const DISTRICT_DEGREES = 0.04;

/** For neighbours, who may know the district too: "Kreuzberg, Berlin". */
export function areaName(point: Point): string | undefined {
  const [district] = towns()
    .within(boundsAt(point, DISTRICT_DEGREES, 2 * DISTRICT_DEGREES), 0, true)
    .toSorted((one, other) => metresBetween(point, one) - metresBetween(point, other));
  const town = nearestTown(point);
  return district && town && !district.name.includes(town)
    ? `${district.name}, ${town}`
    : (district?.name ?? town);
}
