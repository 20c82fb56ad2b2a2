import * as z from 'zod';

// The shapes that leave the reader. They hold no vocabulary, so any screen may import them.

const partSchema = z.object({
  /** Names the part in `ReadingChoices`. The same words keep their id when a title is edited. */
  id: z.string(),
  text: z.string(),
  removed: z.boolean(),
});

/** An offer that is silent about a wish fits; one that contradicts it is a close match. */
const wishSchema = partSchema.extend({
  /** An offer has to say it. Words that decide the kind, like "Harry Potter", start out so. */
  must: z.boolean(),
});

const thingSchema = partSchema.extend({
  /** A few more names that it is found by, in the title's language. */
  otherNames: z.array(z.string()),
  wishes: z.array(wishSchema),
  /** It is ticked off on the Wanted post, and so counts as `removed`. */
  found: z.boolean().optional(),
  /** The entry of `choices.added` that it comes from. */
  added: z.string().optional(),
});

/** What a title asks for: any one of its things. There are none if it names nothing. */
export const readingSchema = z.object({ things: z.array(thingSchema) });
export type Reading = z.infer<typeof readingSchema>;

export const MOST_ADDED_THINGS = 5;

const partIds = z.array(z.string().max(200)).max(40);

/** What a person changed about a reading, by the parts' ids. Unknown ids have no effect. */
export const readingChoicesSchema = z.object({
  removed: partIds.optional(),
  musts: partIds.optional(),
  /** Things to watch for beside those in the title, in the person's words. */
  added: z.array(z.string().trim().min(1).max(60)).max(MOST_ADDED_THINGS).optional(),
});
export type ReadingChoices = z.infer<typeof readingChoicesSchema>;

const CLOSE_KINDS = [
  /** A part of the thing, or something for it. */
  'accessory',
  /** Another size or age; `text` is the offer's, such as "140". */
  'size',
  /** Another colour, material or kind; `text` is the offer's, such as "blue" or "exercise bike". */
  'different',
  /** The offer does not say a must; `text` is that wish. */
  'unstated',
  /** The thing's name is in the post, but the thing is not what is on offer. */
  'mentioned',
  /** A keyword's letters sit inside an unrelated word. */
  'letters',
] as const;

/** Why a match is listed without a push. */
export const closeReasonSchema = z.object({ kind: z.enum(CLOSE_KINDS), text: z.string() });
export type CloseReason = z.infer<typeof closeReasonSchema>;
