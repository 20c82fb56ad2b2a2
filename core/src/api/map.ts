import * as z from 'zod';
import { latitude, line, longitude, pageOf, pageQuery, queryNumber, refusal } from '../fields';
import { LOCALES } from '../vocabulary';
import { postSchema } from './posts';
import type { RouteTable } from './route';

export const MAP_THEMES = ['light', 'dark'] as const;
export type MapTheme = (typeof MAP_THEMES)[number];
export const MAP_MAX_ZOOM = 18;
export const MAP_PAGE_SIZE = 200;

export const boundsQuery = z.object({
  south: queryNumber(latitude),
  west: queryNumber(longitude),
  north: queryNumber(latitude),
  east: queryNumber(longitude),
});

const tileIndex = queryNumber(z.int().min(0));

export const mapPostSchema = postSchema.pick({
  id: true,
  type: true,
  title: true,
  category: true,
  photoKeys: true,
  thumbhash: true,
  approxLat: true,
  approxLng: true,
  distanceKm: true,
});
export type MapPost = z.infer<typeof mapPostSchema>;

export const townSchema = z.object({
  kind: z.enum(['town', 'place']),
  name: z.string(),
  /** What tells it from others of its name: a larger neighbour and the country, or the address. */
  detail: z.string(),
  lat: z.number(),
  lng: z.number(),
});
export type TownResult = z.infer<typeof townSchema>;

export const mapRoutes = {
  mapTile: {
    method: 'GET',
    path: '/map/tiles/:theme/:z/:x/:y',
    access: 'public',
    summary: 'A map tile of 256 points, as a PNG of 512 pixels',
    params: z
      .object({
        theme: z.enum(MAP_THEMES),
        z: queryNumber(z.int().min(0).max(MAP_MAX_ZOOM)),
        x: tileIndex,
        y: tileIndex,
      })
      .refine(tile => Math.max(tile.x, tile.y) < 2 ** tile.z),
  },
  areaName: {
    method: 'GET',
    path: '/towns/nearest',
    access: 'neighbour',
    summary: 'The name of the district or town that is nearest to a point',
    query: z.object({
      lat: z.coerce.number<number>().min(-90).max(90),
      lng: z.coerce.number<number>().min(-180).max(180),
    }),
    response: z.object({ name: z.string().nullable() }),
  },
  searchTowns: {
    method: 'GET',
    path: '/towns',
    access: 'public',
    summary: 'Towns and stored places by the start of their name',
    query: z.object({
      q: line({ min: 0, max: 100 }, 'invalid'),
      locale: z.enum(LOCALES).default('en'),
    }),
    response: pageOf(townSchema).extend({
      /** A street or a mere postcode was typed, so the person has to move the pin there. */
      isTooExact: z.boolean(),
    }),
  },
  mapPosts: {
    method: 'GET',
    path: '/map/posts',
    access: 'neighbour',
    summary: 'Active posts whose fuzzed point is in the box, newest first',
    query: boundsQuery
      .extend(pageQuery.shape)
      .refine(({ south, north }) => south <= north, refusal('place_invalid')),
    response: pageOf(mapPostSchema),
  },
} as const satisfies RouteTable;
