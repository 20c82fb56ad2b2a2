import * as z from 'zod';
import { acknowledged, id, idParams, pageOf, timestamp } from '../fields';
import { LIMITS } from '../limits';
import { POST_TYPES } from '../vocabulary';
import type { RouteTable } from './route';

export const linkSchema = z.object({
  id: z.string(),
  url: z.string(),
  /** Whatever their state. The page shows those that can be asked for at the time. */
  posts: z.array(z.object({ id: z.string(), title: z.string() })),
  createdAt: timestamp,
});
export type PublicLink = z.infer<typeof linkSchema>;

export const linkRoutes = {
  sharePost: {
    method: 'POST',
    path: '/posts/:id/share',
    access: 'neighbour',
    summary:
      'Make a public link to my post, and to those in `also`. The same posts get the same link',
    params: idParams,
    body: z.object({
      also: z
        .array(id)
        .max(LIMITS.postsPerLink - 1)
        .default([]),
    }),
    response: z.object({ id: z.string(), url: z.string() }),
  },
  unsharePost: {
    method: 'DELETE',
    path: '/posts/:id/share',
    access: 'neighbour',
    summary: 'Take my post out of all its public links',
    params: idParams,
    response: z.object({ url: z.null() }),
  },
  mySharedPosts: {
    method: 'GET',
    path: '/me/shared-posts',
    access: 'neighbour',
    summary: 'Which of my posts have a public link',
    response: z.object({ postIds: z.array(z.string()) }),
  },
  myLinks: {
    method: 'GET',
    path: '/me/links',
    access: 'neighbour',
    summary: 'My public links, newest first',
    response: pageOf(linkSchema),
  },
  deleteLink: {
    method: 'DELETE',
    path: '/me/links/:id',
    access: 'neighbour',
    summary: 'Switch off one of my links, whole and for good',
    params: idParams,
    response: acknowledged,
  },
  sharedPosts: {
    method: 'GET',
    path: '/links/:token/posts',
    access: 'neighbour',
    summary: 'The posts that a public link shows',
    params: z.object({ token: z.string() }),
    response: pageOf(z.object({ id: z.string(), type: z.enum(POST_TYPES), title: z.string() })),
  },
  sharedPost: {
    method: 'GET',
    path: '/links/:token/posts/:id',
    access: 'public',
    summary: 'What a public link shows of one of its posts',
    params: z.object({ token: z.string(), id }),
    response: z.object({
      type: z.enum(POST_TYPES),
      title: z.string(),
      /** From the server's root. */
      photoPath: z.string().nullable(),
    }),
  },
} as const satisfies RouteTable;
