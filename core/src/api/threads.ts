import * as z from 'zod';
import { acknowledged, idParams, pageOf, pageQuery, timestamp } from '../fields';
import { personSchema } from './accounts';
import { CHAT_SHELVES, conversationSchema, messageSchema } from './chat';
import { pickupSchema } from './pickups';
import { keywordsField } from './posts';
import type { RouteTable } from './route';

// A thread is all the conversations of two people. Its id is the other person's.

export const THINGS_IN_ROW = 4;

export const threadRowSchema = z.object({
  person: personSchema,
  shelf: z.enum(CHAT_SHELVES),
  unreadCount: z.number(),
  /** The latest message, passing over the automatic notices that my own steps caused. */
  preview: messageSchema.nullable(),
  lastMessageAt: timestamp.nullable(),
  /** The first few, unfinished ones first. */
  conversations: z.array(conversationSchema),
  conversationCount: z.number(),
});
export type ThreadRow = z.infer<typeof threadRowSchema>;

export const threadSchema = z.object({
  person: personSchema,
  /** One for each thing, unfinished ones first, up to 100. */
  conversations: z.array(conversationSchema),
  /** Where a message goes that is about no one thing. Null once all of them are closed. */
  writeToId: z.string().nullable(),
  /** Soonest first. */
  pickups: z.array(pickupSchema),
});
export type Thread = z.infer<typeof threadSchema>;

/** With the posts of its own conversation and of all its copies. */
export const threadMessageSchema = messageSchema.extend({ postIds: z.array(z.string()) });
export type ThreadMessage = z.infer<typeof threadMessageSchema>;

const withOne = { access: 'neighbour', params: idParams } as const;

export const threadRoutes = {
  myThreads: {
    method: 'GET',
    path: '/me/threads',
    access: 'neighbour',
    summary: 'One row for each person, by shelf; `q` searches names, titles and messages',
    offline: true,
    query: pageQuery.extend({ q: keywordsField.optional() }),
    response: pageOf(threadRowSchema),
  },
  getThread: {
    ...withOne,
    method: 'GET',
    path: '/users/:id/thread',
    summary: 'My conversations and pickups with one person',
    offline: true,
    response: threadSchema,
  },
  threadMessages: {
    ...withOne,
    method: 'GET',
    path: '/users/:id/messages',
    summary: 'All messages between us, newest first and without copies',
    offline: true,
    query: pageQuery,
    response: pageOf(threadMessageSchema),
  },
  readThread: {
    ...withOne,
    method: 'POST',
    path: '/users/:id/read',
    summary: 'Mark our messages as read, up to the one with this `order` or else all',
    body: z.object({ order: z.int().min(0).optional() }),
    response: acknowledged,
  },
} as const satisfies RouteTable;
