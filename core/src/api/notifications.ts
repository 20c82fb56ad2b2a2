import * as z from 'zod';
import { acknowledged, id, pageOf, pageQuery, queryFlag, timestamp } from '../fields';
import { NOTIFICATION_KINDS } from '../notification-kinds';
import { postSchema } from './posts';
import type { RouteTable } from './route';

/** Holds only what its reader may see at the moment of reading, and never a place or chat text. */
export const notificationSchema = z.object({
  id: z.string(),
  kind: z.enum(NOTIFICATION_KINDS),
  postId: z.string().nullable(),
  conversationId: z.string().nullable(),
  groupId: z.string().nullable(),
  /** The place, loan or reported thing that it is about. */
  refId: z.string().nullable(),
  actorId: z.string().nullable(),
  actorName: z.string().nullable(),
  groupName: z.string().nullable(),
  /** Null without a post, and once the reader may no longer open it. */
  post: postSchema
    .pick({ type: true, title: true, category: true, photoKeys: true, distanceKm: true })
    .nullable(),
  /** All the posts that it names, as the several of one pickup. A deleted one keeps its title. */
  things: z.array(postSchema.pick({ id: true, title: true })),
  /** The time of the pickup or of the expiry, as it stands now. */
  at: timestamp.nullable(),
  /** A code or name that the wording needs. */
  detail: z.string().nullable(),
  /** How many chat messages it stands for. */
  count: z.number(),
  seen: z.boolean(),
  createdAt: timestamp,
});
export type Notification = z.infer<typeof notificationSchema>;

export const PUSH_PLATFORMS = ['ios', 'android', 'web'] as const;
export type PushPlatform = (typeof PUSH_PLATFORMS)[number];

const pushToken = z
  .string()
  .trim()
  .max(1024)
  .regex(/^\P{Cc}+$/u);

export const notificationRoutes = {
  notifications: {
    method: 'GET',
    path: '/notifications',
    access: 'neighbour',
    summary:
      'My inbox, newest first; `unseen` counts over all pages, up to 100. `chats=false` leaves chat messages out of the list',
    query: pageQuery.extend({ chats: queryFlag.optional() }),
    response: pageOf(notificationSchema).extend({
      unseen: z.number(),
      unseenBesideChats: z.number(),
    }),
  },
  markSeen: {
    method: 'POST',
    path: '/notifications/seen',
    access: 'neighbour',
    summary: 'Mark as seen those of my notifications that fit all the given fields',
    body: z.object({
      id: id.optional(),
      /** This notification and all before it. */
      throughId: id.optional(),
      kind: z.enum(NOTIFICATION_KINDS).optional(),
      postId: id.optional(),
      /** False leaves those of chat messages unseen. */
      chats: z.boolean().optional(),
    }),
    response: acknowledged,
  },
  registerPushToken: {
    method: 'PUT',
    path: '/push-tokens',
    access: 'session',
    summary: 'Store the push token of this device, for as long as this session lasts',
    body: z.object({ token: pushToken, platform: z.enum(PUSH_PLATFORMS) }),
    response: acknowledged,
  },
  unregisterPushToken: {
    method: 'DELETE',
    path: '/push-tokens',
    access: 'session',
    summary: 'Remove one of my push tokens',
    body: z.object({ token: pushToken }),
    response: acknowledged,
  },
} as const satisfies RouteTable;
