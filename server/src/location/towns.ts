import { boundsAround, metresBetween, type Point } from '@giveaway/core';
import { builtPath } from '../platform/paths';
import { TownList } from './town-list';

let opened: TownList | undefined;

/** The bundled list, opened on first use. */
export function towns(): TownList {
  return (opened ??= new TownList(builtPath('map')));
}

/** A point that was picked from the list, or is the operator's own town, is nobody's door. */
export function isTownCentre(point: Point, ownTown: Point | undefined): boolean {
  if (ownTown && metresBetween(point, ownTown) < 1) return true;
  return towns().within(boundsAround(point, 1), 0, true).length > 0;
}
