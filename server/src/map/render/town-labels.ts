import type { SKRSContext2D } from '@napi-rs/canvas';
import { latitudeAt, longitudeAt, mercatorX, mercatorY } from '@giveaway/core';
import type { TownList } from '../../location/town-list';
import { labelFont, palettes } from './palette';
import { TILE_SIZE, tileBox, type Tile } from './tile';

/** By zoom. From the end of the list on, every town is a candidate. */
const MIN_POPULATION = [Infinity, 8e6, 3e6, 1e6, 500_000, 200_000, 100_000, 40_000, 15_000, 5_000];
const DISTRICTS_FROM_ZOOM = 12;
const CLEAR_WIDTH = 96;
const CLEAR_HEIGHT = 32;

/**
 * A town is named unless a larger one is close by. The rule needs nothing beyond the tile's
 * margin, so neighbouring tiles agree on the names that cross their seam.
 */
export function drawTowns(context: SKRSContext2D, tile: Tile, townList: TownList): void {
  const palette = palettes[tile.theme];
  const world = TILE_SIZE * 2 ** tile.z;
  const { minX, minY, maxX, maxY } = tileBox(tile, CLEAR_WIDTH * 2);
  const box = {
    west: longitudeAt(minX / world),
    east: longitudeAt(maxX / world),
    north: latitudeAt(minY / world),
    south: latitudeAt(maxY / world),
  };
  const towns = townList
    .within(box, MIN_POPULATION[tile.z] ?? 0, tile.z >= DISTRICTS_FROM_ZOOM)
    .map(town => ({
      ...town,
      x: mercatorX(town.lng) * world - tile.x * TILE_SIZE,
      y: mercatorY(town.lat) * world - tile.y * TILE_SIZE,
    }));

  // Close up, a pin set by the town search stands on the dot and must not cover the name.
  const lift = tile.z >= DISTRICTS_FROM_ZOOM ? 24 : 6;
  context.textAlign = 'center';
  context.strokeStyle = palette.land;
  context.lineWidth = 3;
  towns.forEach((town, rank) => {
    const firstHere = towns.findIndex(
      other =>
        Math.abs(other.x - town.x) < CLEAR_WIDTH && Math.abs(other.y - town.y) < CLEAR_HEIGHT,
    );
    if (firstHere < rank) return;
    const isLarge = town.population >= 100_000 && tile.z > 5;
    context.font = labelFont(isLarge ? 13 : 11);
    context.fillStyle = isLarge ? palette.label : palette.mutedLabel;
    context.strokeText(town.name, town.x, town.y - lift);
    context.fillText(town.name, town.x, town.y - lift);
    context.beginPath();
    context.arc(town.x, town.y, 2, 0, 2 * Math.PI);
    context.fill();
  });
}
