import * as z from 'zod';
import { id, idParams, pageOf, pageQuery, paragraph, timestamp, wholeNumber } from '../fields';
import { LIMITS } from '../limits';
import { personSchema } from './accounts';
import type { RouteTable } from './route';

const STARS = { min: 1, max: 5 };

export const ratingSchema = z.object({
  id: z.string(),
  postId: z.string(),
  raterId: z.string(),
  rateeId: z.string(),
  stars: z.number(),
  comment: z.string().nullable(),
  createdAt: timestamp,
});
export type Rating = z.infer<typeof ratingSchema>;

/** Whom I may rate for the visit in which a post changed hands, and what I said so far. */
export const ratingChanceSchema = z.object({
  postId: z.string(),
  ratee: personSchema,
  /** The titles of all that the rating is for. */
  things: z.array(z.string()),
  rating: ratingSchema.nullable(),
  /** False once a rating is past its seven days. */
  editable: z.boolean(),
});
export type RatingChance = z.infer<typeof ratingChanceSchema>;

export const ratingFields = z.object({
  stars: wholeNumber(STARS, 'stars_range'),
  comment: paragraph(LIMITS.ratingComment, 'comment_length').nullish(),
});

export const publicProfileSchema = personSchema.extend({
  handovers: z.number(),
  /** On my own profile only: what givers see beside my replies. */
  recentNoShows: z.number().optional(),
  createdAt: timestamp,
});
export type PublicProfile = z.infer<typeof publicProfileSchema>;

export const receivedRatingSchema = ratingSchema
  .pick({ id: true, stars: true, comment: true, createdAt: true })
  .extend({
    rater: personSchema,
    thingCount: z.number(),
    /** Their titles, for the two people only: nobody else learns who got what. */
    things: z.array(z.string()),
    /** Set on a rating of mine that I can still change. */
    editablePostId: z.string().nullable(),
  });
export type ReceivedRating = z.infer<typeof receivedRatingSchema>;

/** Which of those who borrowed a thing in turn. Without it, the latest. */
const whom = z.object({ rateeId: id.optional() });

const aboutOne = { access: 'neighbour', params: idParams } as const;

export const ratingRoutes = {
  getRating: {
    ...aboutOne,
    method: 'GET',
    path: '/posts/:id/rating',
    summary: 'Whom I may rate for a post, and my rating',
    query: whom,
    response: ratingChanceSchema,
  },
  rate: {
    ...aboutOne,
    method: 'PUT',
    path: '/posts/:id/rating',
    summary: 'Rate the visit in which a post changed hands, or change my rating within seven days',
    body: ratingFields.extend({ id: id.optional(), ...whom.shape }),
    response: ratingSchema,
  },
  myFigures: {
    method: 'GET',
    path: '/me/figures',
    access: 'neighbour',
    summary: 'How many things I have passed on and received',
    response: z.object({ given: z.number(), received: z.number() }),
  },
  getUser: {
    ...aboutOne,
    method: 'GET',
    path: '/users/:id',
    summary: 'A public profile',
    response: publicProfileSchema,
  },
  userRatings: {
    ...aboutOne,
    method: 'GET',
    path: '/users/:id/ratings',
    summary: 'The ratings that someone received, newest first',
    query: pageQuery,
    response: pageOf(receivedRatingSchema),
  },
} as const satisfies RouteTable;
