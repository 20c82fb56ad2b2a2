import * as z from 'zod';
import type { RouteTable } from './route';

/** What `giveaway check` looks at. */
export const UPKEEP_TOPICS = [
  'mail',
  'address',
  'map',
  'imprint',
  'moderators',
  'photos',
  'disk',
  'backup',
  'jobs',
] as const;
export type UpkeepTopic = (typeof UPKEEP_TOPICS)[number];

export const systemRoutes = {
  health: {
    method: 'GET',
    path: '/health',
    access: 'public',
    summary: 'Whether server and database answer',
    response: z.object({ ok: z.literal(true), service: z.literal('giveaway') }),
  },
  arrival: {
    method: 'GET',
    path: '/arrival',
    access: 'public',
    summary: 'Which town this request reached, and through how many proxies',
    response: z.object({ fingerprint: z.string(), proxies: z.number() }),
  },
  townFaults: {
    method: 'GET',
    path: '/moderation/faults',
    access: 'moderator',
    summary: 'What the operator has to see to, as of the last minute',
    response: z.object({ faults: z.array(z.enum(UPKEEP_TOPICS)) }),
  },
  openApi: {
    method: 'GET',
    path: '/openapi.json',
    access: 'public',
    summary: 'This reference',
  },
  crashReporting: {
    method: 'GET',
    path: '/crash-reporting',
    access: 'session',
    summary: 'Where the app sends crash reports; null when the operator has set no DSN',
    response: z.object({ dsn: z.string().nullable() }),
  },
} as const satisfies RouteTable;
