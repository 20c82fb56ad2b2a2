import * as z from 'zod';
import { acknowledged, id, idParams, moment, pageOf, pageQuery, timestamp } from '../fields';
import { personSchema } from './accounts';
import { addressFields, COLLECT_TIMES, conversationSchema, messageText } from './chat';
import { postSchema } from './posts';
import { ratingChanceSchema } from './ratings';
import type { RouteTable } from './route';

export const HANDOVER_LIMITS = {
  pickupDays: 90,
  noShowDays: 90,
  /** All that changes hands between two people within this time is one visit. */
  visitHours: 12,
  thingsPerStep: 30,
  /** The most pickup mails that one person's steps cause for another. */
  mailsPerDay: 6,
} as const;

export const REPLY_STATES = ['waiting', 'chosen', 'withdrew', 'noShow'] as const;
export type ReplyState = (typeof REPLY_STATES)[number];

export const replySchema = z.object({
  user: personSchema,
  conversationId: z.string(),
  askedAt: timestamp,
  /** The message with which they joined the line. */
  text: z.string(),
  /** They are in line because I offered it for their Wanted post. */
  offered: z.boolean(),
  /** Meant from the day of `collectSaidAt`. */
  collect: z.enum(COLLECT_TIMES).nullable(),
  collectSaidAt: timestamp.nullable(),
  /** Between the approximate places of the post and of their home, rounded like any distance. */
  distanceKm: z.number(),
  /** A public Wanted post of theirs that asks for this thing. */
  wantedPostId: z.string().nullable(),
  /** My other posts for which they are in line, or which they are to collect. */
  alsoAsked: z.array(postSchema.pick({ id: true, title: true })),
  handovers: z.number(),
  recentNoShows: z.number(),
  unreadCount: z.number(),
  state: z.enum(REPLY_STATES),
});
export type Reply = z.infer<typeof replySchema>;

export const handoverSchema = z.object({
  /** A visitor's own conversation; for the owner, the one with the chosen person. */
  conversationId: z.string().nullable(),
  /** For its two people, while it is reserved. */
  pickupId: z.string().nullable(),
  /** I have asked for it, and have not left the line. */
  inLine: z.boolean(),
  /** How many are in line, once the owner has said when they will choose. */
  askedCount: z.number().nullable(),
  /** The owner's other posts in the same pickup or, once handed over, in the same visit. */
  together: z.array(postSchema),
  /** Who says that they have got it: me, or for the owner anybody. */
  receivedBy: personSchema.nullable(),
  /** Those of this post and `together` of which they say so. */
  receivedIds: z.array(z.string()),
  /** The fields from here to `next` are filled for the owner only. */
  chosen: personSchema.nullable(),
  replyCount: z.number(),
  /** For a Wanted post: whom I asked for one of its matches. */
  givers: z.array(personSchema),
  /** The agreed pickup time has passed or, without one, three days have. */
  askIfCollected: z.boolean(),
  /** False before an agreed pickup time, and once anything was collected. */
  mayReportNoShow: z.boolean(),
  /** It was handed over and nobody has rated that yet, or went elsewhere less than a day ago. */
  mayUndo: z.boolean(),
  /** The earliest of those who are still waiting. */
  next: replySchema.nullable(),
  ratingChance: ratingChanceSchema.nullable(),
});
export type Handover = z.infer<typeof handoverSchema>;

/** Further posts for the same step. It is all or nothing; `also.2` in a refusal is the third. */
export const also = z
  .array(id)
  .max(HANDOVER_LIMITS.thingsPerStep - 1)
  .optional();

export const askFields = z.object({ text: messageText, collect: z.enum(COLLECT_TIMES).optional() });

/** `aheadCount` people in line asked for it before this neighbour did. */
const thingToAddSchema = postSchema.extend({ aheadCount: z.number() });

const aboutOne = { access: 'neighbour', params: idParams } as const;

export const handoverRoutes = {
  userPosts: {
    ...aboutOne,
    method: 'GET',
    path: '/users/:id/posts',
    summary: 'The active posts of a neighbour, newest first',
    query: pageQuery,
    response: pageOf(postSchema.extend({ inLine: z.boolean() })),
  },
  askFor: {
    ...aboutOne,
    method: 'POST',
    path: '/posts/:id/ask',
    summary: 'Join the line for one or several posts of a neighbour, with one message',
    body: askFields.extend({ id: id.optional(), also }),
    response: conversationSchema,
  },
  leaveLine: {
    ...aboutOne,
    method: 'POST',
    path: '/posts/:id/leave',
    summary: 'Leave the line for a post; writing again joins it at its end',
    response: acknowledged,
  },
  replies: {
    ...aboutOne,
    method: 'GET',
    path: '/posts/:id/replies',
    summary: 'Everyone who wrote about my post or was offered it, in order of arrival',
    query: pageQuery,
    response: pageOf(replySchema),
  },
  getHandover: {
    ...aboutOne,
    method: 'GET',
    path: '/posts/:id/handover',
    summary: 'Where the handover of a post stands for me',
    response: handoverSchema,
  },
  thingsFor: {
    ...aboutOne,
    method: 'GET',
    path: '/users/:id/things',
    summary: 'Those of my things that this neighbour could take along',
    response: z.object({
      reserved: z.array(postSchema),
      asked: z.array(thingToAddSchema),
      others: z.array(thingToAddSchema),
    }),
  },
  reservePost: {
    ...aboutOne,
    method: 'POST',
    path: '/posts/:id/reserve',
    summary:
      'Reserve my post; to reassign it or move the time, `replaces` names the current person',
    body: z.object({
      userId: id,
      pickupAt: moment.nullish(),
      replaces: id.optional(),
      /** The person replaced did not come. */
      noShow: z.boolean().optional(),
      address: addressFields.optional(),
      also,
    }),
    response: postSchema,
  },
  releasePost: {
    ...aboutOne,
    method: 'POST',
    path: '/posts/:id/release',
    summary: 'End a reservation: the owner releases it, or the chosen person withdraws',
    body: z.object({ noShow: z.boolean().optional(), also }),
    response: postSchema,
  },
  handOverPost: {
    ...aboutOne,
    method: 'POST',
    path: '/posts/:id/handover',
    summary: 'Close my post; `userId` defaults to the chosen person, and null means gone elsewhere',
    body: z.object({ userId: id.nullish(), also }),
    response: postSchema,
  },
  undoHandover: {
    ...aboutOne,
    method: 'POST',
    path: '/posts/:id/undo-handover',
    summary:
      'Put my post back as it was: until its handover is rated, or for a day if it went elsewhere',
    body: z.object({ also }),
    response: postSchema,
  },
} as const satisfies RouteTable;
