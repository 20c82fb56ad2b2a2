import type * as z from 'zod';
import { accountRoutes } from './accounts';
import { alertRoutes } from './alerts';
import { chatRoutes } from './chat';
import { groupRoutes } from './groups';
import { handoverRoutes } from './handover';
import { helpRoutes } from './help';
import { identityRoutes } from './identity';
import { linkRoutes } from './links';
import { loanRoutes } from './loans';
import { mapRoutes } from './map';
import { moderationRoutes } from './moderation';
import { notificationRoutes } from './notifications';
import { photoRoutes } from './photos';
import { pickupRoutes } from './pickups';
import { placeRoutes } from './places';
import { postRoutes } from './posts';
import { privacyRoutes } from './privacy';
import { ratingRoutes } from './ratings';
import { safetyRoutes } from './safety';
import { swapRoutes } from './swaps';
import { systemRoutes } from './system';
import { threadRoutes } from './threads';
import { townRoutes } from './town';

/** Every route under `/api`. Server, app client and the OpenAPI file all derive from this table. */
export const routes = {
  ...systemRoutes,
  ...accountRoutes,
  ...identityRoutes,
  ...privacyRoutes,
  ...photoRoutes,
  ...postRoutes,
  ...helpRoutes,
  ...townRoutes,
  ...linkRoutes,
  ...alertRoutes,
  ...notificationRoutes,
  ...chatRoutes,
  ...handoverRoutes,
  ...pickupRoutes,
  ...threadRoutes,
  ...ratingRoutes,
  ...swapRoutes,
  ...loanRoutes,
  ...groupRoutes,
  ...mapRoutes,
  ...placeRoutes,
  ...safetyRoutes,
  ...moderationRoutes,
} as const;

export type Routes = typeof routes;
export type RouteName = keyof Routes;
type Part = 'params' | 'query' | 'body' | 'response';

/** A part of a call as its sender writes it. */
export type Sent<Name extends RouteName, Key extends Part> =
  Routes[Name] extends Record<Key, infer Schema> ? z.input<Schema> : undefined;

/** A part of a call as its receiver reads it. */
export type Received<Name extends RouteName, Key extends Part> =
  Routes[Name] extends Record<Key, infer Schema> ? z.output<Schema> : undefined;

/** The address of a call, relative to the server. */
export function routeUrl(name: RouteName, params: object = {}, query: object = {}): string {
  const values = new Map(Object.entries(params));
  const path = routes[name].path.replace(/:(\w+)/g, (_, key: string) =>
    encodeURIComponent(values.get(key)),
  );
  const search = Object.entries(query)
    .filter(([, value]) => value != null)
    .map(([key, value]) => `${key}=${encodeURIComponent(value)}`)
    .join('&');
  return `/api${path}${search && `?${search}`}`;
}
