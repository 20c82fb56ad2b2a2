import * as z from 'zod';
import { id, idParams, line, pageOf, pageQuery, refusal, timestamp } from '../fields';
import { LIMITS } from '../limits';
import type { PostType } from '../vocabulary';
import { personSchema } from './accounts';
import { postSchema } from './posts';
import type { RouteTable } from './route';

export const SWAP_STATUSES = ['pending', 'accepted', 'declined', 'withdrawn'] as const;
export type SwapStatus = (typeof SWAP_STATUSES)[number];

/** One person's unanswered swap proposals for one post, and likewise their loan requests. */
export const OPEN_REQUESTS_PER_POST = 5;

/** Things that change hands for good, on either side of a swap. */
export function isSwappable(type: PostType): boolean {
  return type === 'swap' || type === 'give';
}

export const swapProposalSchema = z.object({
  id: z.string(),
  postId: z.string(),
  ownerId: z.string(),
  proposerId: z.string(),
  proposer: personSchema,
  conversationId: z.string(),
  offeredPostId: z.string().nullable(),
  /** Null for free text, and once the caller may no longer see the offered post. */
  offeredPost: postSchema.nullable(),
  offeredText: z.string().nullable(),
  /** The titles as they were proposed. Null while a post is hidden or out of the caller's reach. */
  wantedTitle: z.string().nullable(),
  offeredTitle: z.string().nullable(),
  /** One of the posts has got a new title or photo since, which withdraws a pending proposal. */
  changed: z.boolean(),
  /** Why it cannot go ahead for now: a post is reserved for someone else, hidden or expired. */
  hitch: z.enum(['offeredTaken', 'offeredAway', 'wantedTaken', 'wantedAway']).nullable(),
  status: z.enum(SWAP_STATUSES),
  /** Whose half of an accepted swap has changed hands. Free text goes along with the owner's. */
  handedOver: z.object({ byOwner: z.boolean(), byProposer: z.boolean() }),
  createdAt: timestamp,
});
export type SwapProposal = z.infer<typeof swapProposalSchema>;

export const newSwapProposalSchema = z
  .object({
    id: id.optional(),
    offeredPostId: id.nullish(),
    offeredText: line({ ...LIMITS.wantsInExchange, min: 0 }, 'offer_length').nullish(),
  })
  .refine(body => Boolean(body.offeredPostId) !== Boolean(body.offeredText), {
    ...refusal('offer_required'),
    path: ['offeredText'],
  });

const onOne = { access: 'neighbour', params: idParams, response: swapProposalSchema } as const;

export const swapRoutes = {
  proposeSwap: {
    ...onOne,
    method: 'POST',
    path: '/posts/:id/swap-proposals',
    summary: 'Offer one of my active posts, or free text, for a swap or give post',
    body: newSwapProposalSchema,
  },
  swapProposals: {
    ...onOne,
    method: 'GET',
    path: '/posts/:id/swap-proposals',
    summary: 'Pending and accepted proposals: all for the owner, my own for anyone else',
    query: pageQuery,
    response: pageOf(swapProposalSchema),
  },
  getSwapProposal: {
    ...onOne,
    method: 'GET',
    path: '/swap-proposals/:id',
    summary: 'A proposal that I made or received',
  },
  acceptSwap: {
    ...onOne,
    method: 'POST',
    path: '/swap-proposals/:id/accept',
    summary: 'For the owner: reserve both posts, and decline competing proposals',
  },
  declineSwap: {
    ...onOne,
    method: 'POST',
    path: '/swap-proposals/:id/decline',
    summary: 'For the owner: decline a pending proposal',
  },
  withdrawSwap: {
    ...onOne,
    method: 'POST',
    path: '/swap-proposals/:id/withdraw',
    summary: 'For the proposer: take a pending proposal back',
  },
} as const satisfies RouteTable;
