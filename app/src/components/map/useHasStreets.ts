import type { Point } from '@giveaway/core';
import { useTown } from '../../hooks/useTown';

/** Whether the server's street map reaches this point. Elsewhere a map is bare land. */
export function useHasStreets({ lat, lng }: Point): boolean {
  const box = useTown()?.streets;
  return !!box && lat >= box.south && lat <= box.north && lng >= box.west && lng <= box.east;
}
