import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { merge, mesh } from 'topojson-client';
import type { GeometryCollection, MultiPolygon, Polygon, Topology } from 'topojson-specification';
import type { WorldOutlines } from '../src/location/data-files';
import { mercatorX, mercatorY } from '@giveaway/core';

type Atlas = Topology<{ countries: GeometryCollection }>;

const rounded = (value: number): number => Math.round(value * 1e6) / 1e6;

/** The atlas joins shapes across ±180°, so such a line goes on past the edge of the square. */
function project(line: number[][]): number[] {
  const projected: number[] = [];
  let previousX = mercatorX(line[0]?.[0] ?? 0);
  for (const [lng = 0, lat = 0] of line) {
    const x = mercatorX(lng);
    previousX = x + Math.round(previousX - x);
    projected.push(rounded(previousX), rounded(mercatorY(lat)));
  }
  return projected;
}

/** Antarctica's coast circles the pole and ends a world away from its start. */
function closeAtPole(ring: number[]): number[] {
  const [firstX = 0] = ring;
  const lastX = ring.at(-2) ?? 0;
  return Math.abs(lastX - firstX) > 0.5 ? [...ring, lastX, 1, firstX, 1] : ring;
}

export function worldOutlines(scale: '50m' | '10m'): WorldOutlines {
  const file = createRequire(import.meta.url).resolve(`world-atlas/countries-${scale}.json`);
  const atlas = JSON.parse(readFileSync(file, 'utf8')) as Atlas;
  const { countries } = atlas.objects;
  const land = merge(atlas, countries.geometries as (Polygon | MultiPolygon)[]);
  const borders = mesh(atlas, countries, (one, other) => one !== other);
  return {
    land: land.coordinates.flat().map(project).map(closeAtPole),
    borders: borders.coordinates.map(project),
  };
}
