import * as z from 'zod';
import { feedQuerySchema } from './posts';
import type { RouteTable } from './route';

/** What the app is called in a town. */
export function appName(town?: string | null): string {
  return town ? `Giveaway ${town}` : 'Giveaway';
}

const box = z.object({ south: z.number(), west: z.number(), north: z.number(), east: z.number() });

const homeTownSchema = z.object({
  name: z.string().nullable(),
  /** The address to invite people to. */
  url: z.string(),
  /** Where a map opens for someone who has no home yet. */
  area: box.nullable(),
  /** What the street map covers. */
  streets: box.nullable(),
});
export type HomeTown = z.infer<typeof homeTownSchema>;

const filters = feedQuerySchema.pick({ q: true, type: true, category: true });

export const townRoutes = {
  getTown: {
    method: 'GET',
    path: '/town',
    access: 'public',
    summary: 'The town that this server is for',
    offline: true,
    response: homeTownSchema,
  },
  newestInFeed: {
    method: 'GET',
    path: '/feed/newest',
    access: 'neighbour',
    summary: 'The id of the post that heads my feed, to learn cheaply whether there are new ones',
    query: filters,
    response: z.object({ id: z.string().nullable() }),
  },
  widerFeed: {
    method: 'GET',
    path: '/feed/wider',
    access: 'neighbour',
    summary: 'The next radius beyond mine that holds posts, with their number up to a page',
    query: filters,
    response: z.object({
      wider: z.object({ radiusKm: z.number(), count: z.number(), more: z.boolean() }).nullable(),
    }),
  },
} as const satisfies RouteTable;

/** The radii that the app offers with one tap. */
export const RADIUS_STEPS_KM = [2, 5, 10, 25, 50] as const;
