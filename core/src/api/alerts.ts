import * as z from 'zod';
import type { ErrorCode } from '../errors';
import { LIMITS } from '../limits';
import {
  acknowledged,
  id,
  idParams,
  pageOf,
  pageQuery,
  queryFlag,
  radiusKm,
  refusal,
  timestamp,
} from '../fields';
import { refinementSchema } from '../refinements';
import { CATEGORIES, POST_TYPES, type Category } from '../vocabulary';
import { isOnlyFiller } from '../words/filler';
import {
  closeReasonSchema,
  readingChoicesSchema,
  readingSchema,
  type Reading,
  type ReadingChoices,
} from '../words/reading';
import { feedQuerySchema, keywordsField, postSchema } from './posts';
import type { RouteTable } from './route';

export { MOST_ADDED_THINGS } from '../words/reading';

/** Every keyword must be found, so a longer list would hardly ever match. */
export const MOST_KEYWORDS = 12;

export const alertSchema = z.object({
  id: z.string(),
  userId: z.string(),
  /** As typed, or the things that it reads in its Wanted post's title. */
  keywords: z.string(),
  /** What it reads in that title, for as long as it follows it; null for typed keywords. */
  reading: readingSchema.nullable(),
  choices: readingChoicesSchema,
  /** Words and phrases that rule a post out, separated by commas. */
  exclude: z.string(),
  /** For typed keywords: parts and accessories are listed without a push, as for a title. */
  withoutParts: z.boolean(),
  /** Whether other names for the thing count, like "couch" for "sofa". */
  similar: z.boolean(),
  category: z.enum(CATEGORIES).nullable(),
  types: z.array(z.enum(POST_TYPES)),
  radiusKm: z.number(),
  /** False when switched off, and also while `paused`. */
  enabled: z.boolean(),
  /** The Wanted post that the alert belongs to and is centred on; otherwise its centre is home. */
  postId: z.string().nullable(),
  postTitle: z.string().nullable(),
  /** Its Wanted post is waiting, done, hidden or expired. */
  paused: z.boolean(),
  lastNotifiedAt: timestamp.nullable(),
  lastMatchAt: timestamp.nullable(),
  createdAt: timestamp,
});
export type Alert = z.infer<typeof alertSchema>;

/**
 * Why a match was not pushed: the day's ten are spent, the rest of them are kept for other alerts,
 * or its giver has deleted two posts that were pushed that day.
 */
export const HOLD_REASONS = ['limit', 'kept', 'giver'] as const;
export type HoldReason = (typeof HOLD_REASONS)[number];

export const matchSchema = z.object({
  alertId: z.string(),
  /** The alert's keywords. */
  keywords: z.string(),
  post: postSchema,
  /** A near miss, which is listed and never pushed. `reason` says why. */
  loose: z.boolean(),
  reason: closeReasonSchema.nullable(),
  /** Still available, and seen neither in the list nor as a notification. */
  isNew: z.boolean(),
  heldBack: z.enum(HOLD_REASONS).nullable(),
  /** The post's words that matched, as written there. Empty for an alert without keywords. */
  word: z.string(),
  available: z.boolean(),
  createdAt: timestamp,
});
export type Match = z.infer<typeof matchSchema>;

/** What stays of a match whatever becomes of its post. */
const knownMatchSchema = z.object({
  title: z.string(),
  /** My alert that is on and looks for such a thing. */
  alertId: z.string().nullable(),
  /** What sets this offer apart, for that alert to learn. */
  refinements: z.array(refinementSchema),
});
export type KnownMatch = z.infer<typeof knownMatchSchema>;

export const alertFields = z.object({
  keywords: keywordsField.optional(),
  /** For a Wanted post's alert. Keywords of one's own end it, and `true` takes it up again. */
  followTitle: z.boolean().optional(),
  choices: readingChoicesSchema.optional(),
  exclude: keywordsField.optional(),
  withoutParts: z.boolean().optional(),
  similar: z.boolean().optional(),
  category: z.enum(CATEGORIES).nullish(),
  types: z
    .array(z.enum(POST_TYPES))
    .min(1, refusal('alert_types_required'))
    .overwrite(types => [...new Set(types)])
    .optional(),
  radiusKm: radiusKm.optional(),
  enabled: z.boolean().optional(),
});

/** Why an alert cannot look for these keywords, for form and server alike. */
export function keywordRefusal(keywords: string, category?: Category | null): ErrorCode | null {
  const words = keywords.split(/[\s,;]+/).filter(Boolean);
  if (words.length > MOST_KEYWORDS) return 'too_many_keywords';
  if (keywords.trim() === '') return category ? null : 'keywords_required';
  return isOnlyFiller(keywords) ? 'keywords_only_filler' : null;
}

/** The list with the entry at its end, or without it. */
export function withId<Id extends string>(ids: Id[] = [], id: Id, included: boolean): Id[] {
  const others = ids.filter(other => other !== id);
  return included ? [...others, id] : others;
}

/**
 * Marks the person's choices in a reading. Choices outlive edits of the title, so they may come to
 * leave nothing: then the things that were removed count again, and failing that, those found.
 */
export function withChoices({ things }: Reading, choices: ReadingChoices): Reading {
  const { removed = [], musts = [] } = choices;
  const unfound = things.filter(thing => !thing.found);
  const kept = unfound.filter(thing => !removed.includes(thing.id));
  const watched = [kept, unfound].find(some => some.length > 0) ?? things;
  return {
    things: things.map(thing => ({
      ...thing,
      found: !!thing.found && !watched.includes(thing),
      removed: !watched.includes(thing),
      wishes: thing.wishes.map(wish => ({
        ...wish,
        removed: removed.includes(wish.id),
        must: wish.must || musts.includes(wish.id),
      })),
    })),
  };
}

/** The things that are still asked for, each with the words that an offer has to say. */
export function watchedThings({ things }: Reading): string[] {
  return things
    .filter(thing => !thing.removed)
    .map(thing =>
      [...thing.wishes.filter(wish => wish.must && !wish.removed), thing]
        .map(part => part.text)
        .join(' '),
    );
}

export const newAlertSchema = alertFields.extend({
  id: id.optional(),
  /** Ties the alert to one of my Wanted posts. Without keywords it follows that post's title. */
  postId: id.nullish(),
  /** One of my alerts to delete in the same step, to make room. */
  replaces: id.optional(),
});
export type NewAlert = z.input<typeof newAlertSchema>;

const previewQuery = feedQuerySchema.pick({ geohash5: true, radiusKm: true, cursor: true }).extend({
  q: keywordsField,
  /** For a page shorter than others. */
  limit: z.coerce.number<number | string>().int().min(1).max(LIMITS.pageSize).optional(),
});

const choicesAsJson = z
  .string()
  .max(4000)
  .transform((text, context): unknown => {
    try {
      return JSON.parse(text);
    } catch {
      context.addIssue({ code: 'custom', message: 'invalid' });
      return z.NEVER;
    }
  })
  .pipe(readingChoicesSchema);

const wantedQuery = z.object({
  /** An alert's `choices`, as JSON. */
  choices: choicesAsJson.optional(),
  /** The Wanted post's, which may give a size. */
  description: z.string().max(4000).optional(),
});

const matchParams = z.object({ postId: id });

export const alertRoutes = {
  alerts: {
    method: 'GET',
    path: '/alerts',
    access: 'neighbour',
    summary: 'My search alerts, newest first',
    response: pageOf(alertSchema),
  },
  createAlert: {
    method: 'POST',
    path: '/alerts',
    access: 'neighbour',
    summary: 'Save a search alert; posts that exist already are listed without a push',
    body: newAlertSchema,
    response: alertSchema,
  },
  updateAlert: {
    method: 'PATCH',
    path: '/alerts/:id',
    access: 'neighbour',
    summary: 'Edit my alert, or switch it on or off',
    params: idParams,
    body: alertFields,
    response: alertSchema,
  },
  deleteAlert: {
    method: 'DELETE',
    path: '/alerts/:id',
    access: 'neighbour',
    summary: 'Delete my alert',
    params: idParams,
    response: acknowledged,
  },
  matches: {
    method: 'GET',
    path: '/matches',
    access: 'neighbour',
    summary: 'Posts that my alerts matched, each once, newest match first',
    query: pageQuery.extend({
      alertId: id.optional(),
      loose: queryFlag.optional(),
      /** Only those that are still available. */
      available: queryFlag.optional(),
    }),
    response: pageOf(matchSchema),
  },
  newMatches: {
    method: 'GET',
    path: '/matches/new',
    access: 'neighbour',
    summary: 'How many of my matches are new, pushed or not, up to 100',
    response: z.object({ count: z.number() }),
  },
  markMatchesSeen: {
    method: 'POST',
    path: '/matches/seen',
    access: 'neighbour',
    summary: 'Mark a match and those before it as seen, with their notifications',
    body: z.object({ throughPostId: id, alertId: id.optional() }),
    response: acknowledged,
  },
  dismissMatch: {
    method: 'DELETE',
    path: '/matches/:postId',
    access: 'neighbour',
    summary: '"Not interested": take a post off my matches',
    params: matchParams,
    response: acknowledged.extend(knownMatchSchema.shape),
  },
  refineAlert: {
    method: 'PUT',
    path: '/matches/:postId/refinement',
    access: 'neighbour',
    summary: 'Dismiss a match, and give its alert one of its `refinements`',
    params: matchParams,
    body: refinementSchema.omit({ text: true }),
    response: alertSchema,
  },
  restoreMatch: {
    method: 'POST',
    path: '/matches/:postId/restore',
    access: 'neighbour',
    summary: 'Undo "Not interested", and what an alert learned from it',
    params: matchParams,
    response: acknowledged,
  },
  getMatch: {
    method: 'GET',
    path: '/matches/:postId',
    access: 'neighbour',
    summary: 'The title and alert of a match, also once its post has gone',
    params: matchParams,
    response: knownMatchSchema,
  },
  wantedThings: {
    method: 'GET',
    path: '/posts/:id/things',
    access: 'neighbour',
    summary: 'The things that a Wanted post asks for, and which are found',
    params: idParams,
    response: readingSchema,
  },
  setFoundThings: {
    method: 'PUT',
    path: '/posts/:id/things',
    access: 'neighbour',
    summary: 'Tick off things on my Wanted post; it and its alert go on for the rest',
    params: idParams,
    body: z.object({ found: z.array(z.string().max(200)).max(40) }),
    response: readingSchema,
  },
  previewReading: {
    method: 'GET',
    path: '/previews/reading',
    access: 'neighbour',
    summary: 'What an alert would watch for if it followed the Wanted title `q`',
    query: wantedQuery.extend({
      q: keywordsField,
      /** My Wanted post, for what is found already and for its description. */
      postId: id.optional(),
    }),
    response: readingSchema,
  },
  previewOffers: {
    method: 'GET',
    path: '/previews/offers',
    access: 'neighbour',
    summary: 'Offers nearby that an alert for the Wanted title `q` would push',
    query: previewQuery.extend({
      /** Reads `q` as typed keywords. */
      typed: queryFlag.optional(),
      ...wantedQuery.shape,
    }),
    response: pageOf(postSchema),
  },
  previewWanted: {
    method: 'GET',
    path: '/previews/wanted',
    access: 'neighbour',
    summary: 'Wanted posts nearby that ask for the thing titled `q`, longest waiting first',
    query: previewQuery.extend({ groupId: id.optional() }),
    response: pageOf(postSchema).extend({
      /** How many people are looking, over all pages. Private alerts never count. */
      total: z.number(),
    }),
  },
} as const satisfies RouteTable;
