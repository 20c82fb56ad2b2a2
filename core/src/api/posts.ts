import * as z from 'zod';
import {
  acknowledged,
  id,
  idParams,
  latitude,
  line,
  longitude,
  pageOf,
  pageQuery,
  paragraph,
  queryFlag,
  queryNumber,
  radiusKm,
  refusal,
  timestamp,
  wholeNumber,
} from '../fields';
import type { ErrorCode } from '../errors';
import { LIMITS } from '../limits';
import { CATEGORIES, isOffer, POST_STATUSES, POST_TYPES, type PostType } from '../vocabulary';
import { readingChoicesSchema } from '../words/reading';
import { personSchema } from './accounts';
import type { RouteTable } from './route';

export const postSchema = z.object({
  id: z.string(),
  ownerId: z.string(),
  owner: personSchema,
  type: z.enum(POST_TYPES),
  title: z.string(),
  description: z.string(),
  category: z.enum(CATEGORIES),
  photoKeys: z.array(z.string()),
  /** A blurred stand-in for the first photo while it loads, in base64. */
  thumbhash: z.string().nullable(),
  approxLat: z.number(),
  approxLng: z.number(),
  geohash5: z.string(),
  /** Rounded up to 0.5; anything below 1 reads "<1 km". */
  distanceKm: z.number(),
  wantsInExchange: z.string().nullable(),
  maxLendDays: z.number().nullable(),
  groupId: z.string().nullable(),
  status: z.enum(POST_STATUSES),
  /** Like `pickupAt`, known only to the owner and the chosen person. It stays once done. */
  reservedForId: z.string().nullable(),
  pickupAt: timestamp.nullable(),
  /** When the giver will choose among those who asked. */
  chooseAt: timestamp.nullable(),
  /** When it must be gone. The post ends then. */
  goBy: timestamp.nullable(),
  expired: z.boolean(),
  /**
   * For its owner: it is up next. One that has never been out has the status `waiting`, one that has
   * had a turn is `active`, and one that was renewed or came back from a deal is `active` and expired.
   */
  waiting: z.boolean(),
  createdAt: timestamp,
  expiresAt: timestamp,
});
export type Post = z.infer<typeof postSchema>;

export const myPostSchema = postSchema.extend({
  replyCount: z.number(),
  /** Of the replies, those with unread messages. */
  newReplyCount: z.number(),
  /** Of the replies, those who are still waiting. */
  inLineCount: z.number(),
  /** I may rate the person who got it, and have not done so. */
  ratingDue: z.boolean(),
  /** It is a post for a group that its owner is no longer in. */
  leftGroup: z.boolean(),
});
export type MyPost = z.infer<typeof myPostSchema>;

/** The tabs of My posts. Lent posts count as reserved. */
export const POST_SHELVES = ['active', 'waiting', 'reserved', 'done', 'expired', 'hidden'] as const;
export type PostShelf = (typeof POST_SHELVES)[number];

export const keywordsField = line(LIMITS.keywords, 'keywords_too_long');

const postFields = z.object({
  title: line(LIMITS.title, 'title_length'),
  description: paragraph(LIMITS.description, 'description_length').optional(),
  category: z.enum(CATEGORIES).optional(),
  photoKeys: z
    .array(id)
    .max(LIMITS.photosPerPost, refusal('too_many_photos'))
    .overwrite(keys => [...new Set(keys)])
    .optional(),
  lat: latitude.optional(),
  lng: longitude.optional(),
  wantsInExchange: line(LIMITS.wantsInExchange, 'exchange_length').nullish(),
  maxLendDays: wholeNumber(LIMITS.lendDays, 'lend_days_range').nullish(),
  /** For an offer: a time within the post's 30 days. */
  chooseAt: z.iso.datetime({ offset: true, ...refusal('choose_range') }).nullish(),
  /** A time within the next 30 days, at which the post ends. */
  goBy: z.iso.datetime({ offset: true, ...refusal('go_by_range') }).nullish(),
});

interface TypedPost {
  type: PostType;
  photoKeys?: readonly string[];
  wantsInExchange?: string | null;
  maxLendDays?: number | null;
}

/** What a post of its type still lacks. */
export function missingForType(post: TypedPost): { field: string; code: ErrorCode }[] {
  const needs = [
    {
      field: 'photoKeys',
      code: 'photo_required',
      lacks: isOffer(post.type) && !post.photoKeys?.length,
    },
    {
      field: 'wantsInExchange',
      code: 'exchange_length',
      lacks: post.type === 'swap' && !post.wantsInExchange,
    },
    {
      field: 'maxLendDays',
      code: 'lend_days_range',
      lacks: post.type === 'lend' && !post.maxLendDays,
    },
  ] as const;
  return needs.filter(need => need.lacks);
}

const hasWholePlace = (body: { lat?: number; lng?: number }): boolean =>
  (body.lat === undefined) === (body.lng === undefined);
const halfPlace = { ...refusal('place_invalid'), path: ['lat'] };

export const newPostSchema = postFields
  .extend({
    id: id.optional(),
    type: z.enum(POST_TYPES),
    groupId: id.nullish(),
    /** Past the limit of active posts it waits for a free slot, instead of being refused. */
    wait: z.boolean().optional(),
    /** For a Wanted post: an alert that follows its title unless it has keywords. A refusal never loses the post. */
    alert: z
      .object({
        keywords: z.string().max(4000).optional(),
        choices: readingChoicesSchema.optional(),
        radiusKm: radiusKm.optional(),
      })
      .optional(),
    /** For an offer: Wanted posts whose owners get it in a chat. A refusal never loses the post. */
    offerTo: z.array(id).max(LIMITS.offersPerPost).optional(),
  })
  .refine(hasWholePlace, halfPlace)
  .superRefine((post, context) => {
    for (const { field, code } of missingForType(post)) {
      context.addIssue({ code: 'custom', path: [field], message: code });
    }
  });
export type NewPost = z.input<typeof newPostSchema>;

export const feedQuerySchema = pageQuery.extend({
  geohash5: z
    .string()
    .toLowerCase()
    .regex(/^[0-9b-hjkmnp-z]{5}$/)
    .optional(),
  radiusKm: queryNumber(radiusKm).optional(),
  q: keywordsField.optional(),
  type: z.enum(POST_TYPES).optional(),
  category: z.enum(CATEGORIES).optional(),
  /** Lists the loose matches of `q` in place of the others. */
  loose: queryFlag.optional(),
});

export const postRoutes = {
  feed: {
    method: 'GET',
    path: '/feed',
    access: 'neighbour',
    offline: true,
    summary: 'Active posts within the radius, newest first',
    query: feedQuerySchema,
    response: pageOf(postSchema),
  },
  createPost: {
    method: 'POST',
    path: '/posts',
    access: 'neighbour',
    summary: 'Publish a post; its place defaults to home',
    body: newPostSchema,
    response: postSchema.extend({
      /** The error code, if the post's alert could not be saved. */
      alertRefusal: z.string().optional(),
      /** The error code, if one of `offerTo` could not be written to. */
      offerRefusal: z.string().optional(),
    }),
  },
  getPost: {
    method: 'GET',
    path: '/posts/:id',
    access: 'neighbour',
    offline: true,
    summary: 'One post',
    params: idParams,
    response: postSchema,
  },
  updatePost: {
    method: 'PATCH',
    path: '/posts/:id',
    access: 'neighbour',
    summary: 'Edit my post; type and audience are fixed',
    params: idParams,
    body: postFields
      .partial()
      .extend({ type: z.enum(POST_TYPES).optional(), groupId: id.nullish() })
      .refine(hasWholePlace, halfPlace),
    response: postSchema,
  },
  deletePost: {
    method: 'DELETE',
    path: '/posts/:id',
    access: 'neighbour',
    summary: 'Delete my post. With `undoable`, a reserved one can be brought back for a minute',
    params: idParams,
    query: z.object({ undoable: queryFlag.optional() }),
    response: acknowledged,
  },
  renewPost: {
    method: 'POST',
    path: '/posts/:id/renew',
    access: 'neighbour',
    summary: 'Give my post another 30 days, and drop its `goBy`',
    params: idParams,
    body: z.object({
      /** Without a free slot it is up next. It always is while other posts wait. */
      wait: z.boolean().optional(),
    }),
    response: postSchema,
  },
  publishNow: {
    method: 'POST',
    path: '/posts/:id/publish',
    access: 'neighbour',
    summary: 'Put my waiting post out now, in place of the offer that has lain unanswered longest',
    params: idParams,
    response: postSchema,
  },
  myPosts: {
    method: 'GET',
    path: '/me/posts',
    access: 'neighbour',
    offline: true,
    summary:
      'My posts, newest first. On a shelf new replies come first; waiting posts are in line order',
    query: pageQuery.extend({ shelf: z.enum(POST_SHELVES).optional() }),
    response: pageOf(myPostSchema),
  },
} as const satisfies RouteTable;
