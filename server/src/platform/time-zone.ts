import type { Point } from '@giveaway/core';
import { find } from 'geo-tz/all';

/** The IANA name, such as "Europe/Berlin". Near a border, a fuzzed point may lie beyond it. */
export type TimeZoneAt = (point: Point) => string;

/** By the zones' real borders, unless the operator has set one zone for all places. */
export function timeZoneFinder(TIME_ZONE?: string): TimeZoneAt {
  return ({ lat, lng }) => TIME_ZONE ?? find(lat, lng)[0] ?? 'UTC';
}
