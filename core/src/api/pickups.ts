import * as z from 'zod';
import { acknowledged, idParams, pageOf, pageQuery, timestamp } from '../fields';
import { personSchema } from './accounts';
import { addressWords, pinSchema } from './chat';
import { also } from './handover';
import { postSchema } from './posts';
import type { RouteTable } from './route';

export const addressSchema = z.object({
  /** That of its message. */
  id: z.string(),
  words: z.string(),
  pin: pinSchema.nullable(),
});
export type Address = z.infer<typeof addressSchema>;

/** Two people, their things, a time and an address. Its id stays while these change. */
export const pickupSchema = z.object({
  id: z.string(),
  /** Names its entry in calendars, from mail and app alike. */
  calendarId: z.string(),
  person: personSchema,
  pickupAt: timestamp.nullable(),
  /** Those that are still reserved, mine and theirs. */
  posts: z.array(postSchema),
  /** Those of them that are half of a swap, which ends with their reservation. */
  swappedIds: z.array(z.string()),
  /** Of its chats, the one in which most was said. */
  conversationId: z.string().nullable(),
  /** What the other person sent. */
  address: addressSchema.nullable(),
  /** The address that I sent and have not taken back. */
  sentAddressId: z.string().nullable(),
  /** `address`, if it has a pin. */
  spot: pinSchema.extend({ notes: z.string() }).nullable(),
  /** The chat into which I can send an address, since one of the posts is mine. */
  spotChatId: z.string().nullable(),
  /** There is a `sentAddressId`. */
  spotSent: z.boolean(),
  /** The posts of which their collector says that they have got them. */
  receivedIds: z.array(z.string()),
  /** The agreed time has passed or, without one, three days have. */
  due: z.boolean(),
  /** False before an agreed time, and once anything was collected. */
  mayReportNoShow: z.boolean(),
});
export type Pickup = z.infer<typeof pickupSchema>;

/** What I last sent for one place. Its pin is one that I placed myself. */
export const savedAddressSchema = addressSchema.omit({ id: true }).extend({
  /** My unfinished posts at that place. */
  postIds: z.array(z.string()),
});
export type SavedAddress = z.infer<typeof savedAddressSchema>;

export const doorstepFields = z.object({ notes: addressWords });

export const pickupRoutes = {
  myPickups: {
    method: 'GET',
    path: '/me/pickups',
    access: 'neighbour',
    summary: 'My pickups as giver and as collector, soonest first and those without a time last',
    offline: true,
    query: pageQuery,
    response: pageOf(pickupSchema),
  },
  sayReceived: {
    method: 'POST',
    path: '/posts/:id/received',
    access: 'neighbour',
    summary: 'Say that I have got what was reserved for me, which asks its owner to confirm',
    params: idParams,
    body: z.object({ also }),
    response: acknowledged,
  },
  denyReceived: {
    method: 'POST',
    path: '/posts/:id/not-received',
    access: 'neighbour',
    summary: 'Answer that my post has not been collected after all',
    params: idParams,
    body: z.object({ also }),
    response: acknowledged,
  },
  savedAddresses: {
    method: 'GET',
    path: '/me/saved-addresses',
    access: 'neighbour',
    summary: 'The addresses that I have saved, for the places of my unfinished posts',
    offline: true,
    response: z.object({ items: z.array(savedAddressSchema) }),
  },
  receivedAddresses: {
    method: 'GET',
    path: '/me/received-addresses',
    access: 'neighbour',
    summary: 'The addresses of others that I may still read; a device drops all the rest',
    response: z.object({
      items: z.array(z.object({ id: z.string(), endsAt: timestamp.nullable() })),
    }),
  },
  takeBackAddress: {
    method: 'DELETE',
    path: '/addresses/:id',
    access: 'neighbour',
    summary: 'Take back an address that I sent, by the id of its message',
    params: idParams,
    response: acknowledged,
  },
  getDoorstep: {
    method: 'GET',
    path: '/me/doorstep',
    access: 'neighbour',
    summary: 'The words of the address that I have saved for my home',
    response: z.object({ notes: z.string() }),
  },
  saveDoorstep: {
    method: 'PUT',
    path: '/me/doorstep',
    access: 'neighbour',
    summary: 'Save the words of the address for my home; empty ones remove it',
    body: doorstepFields,
    response: acknowledged,
  },
} as const satisfies RouteTable;
