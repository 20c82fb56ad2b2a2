import { fuzz, geohash5Of, Grid, inSamePrivacyCell, type Point } from '@giveaway/core';
import type { CellColumn } from '../db/newest-in-cells';
import type { PostRow } from '../db/tables/posts';

/** Three sizes, so that any radius is covered by about 30 cells at most. */
export const POST_GRIDS: Record<CellColumn, Grid> = {
  smallCell: new Grid(1500),
  mediumCell: new Grid(6000),
  largeCell: new Grid(24_000),
};

export function cellColumnFor(radiusKm: number): CellColumn {
  if (radiusKm <= 3) return 'smallCell';
  return radiusKm <= 12 ? 'mediumCell' : 'largeCell';
}

export function approxPointOf(post: Pick<PostRow, 'approxLat' | 'approxLng'>): Point {
  return { lat: post.approxLat, lng: post.approxLng };
}

export function exactPointOf(post: Pick<PostRow, 'exactLat' | 'exactLng'>): Point {
  return { lat: post.exactLat, lng: post.exactLng };
}

type PlaceColumns = Pick<
  PostRow,
  'exactLat' | 'exactLng' | 'approxLat' | 'approxLng' | 'geohash5' | CellColumn
>;

/**
 * Everything but the exact point itself derives from the fuzzed one. An edit within the same cell
 * keeps that, so that neighbours cannot tell that the pin moved.
 */
export function placeColumns(exact: Point, random: () => number, earlier?: PostRow): PlaceColumns {
  const stays = earlier && inSamePrivacyCell(exactPointOf(earlier), exact);
  const approx = stays ? approxPointOf(earlier) : fuzz(exact, random);
  return {
    exactLat: exact.lat,
    exactLng: exact.lng,
    approxLat: approx.lat,
    approxLng: approx.lng,
    geohash5: geohash5Of(approx),
    smallCell: POST_GRIDS.smallCell.cellOf(approx),
    mediumCell: POST_GRIDS.mediumCell.cellOf(approx),
    largeCell: POST_GRIDS.largeCell.cellOf(approx),
  };
}
