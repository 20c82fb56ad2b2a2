import * as z from 'zod';
import {
  acknowledged,
  id,
  idParams,
  line,
  pageOf,
  pageQuery,
  paragraph,
  refusal,
  timestamp,
} from '../fields';
import { personSchema } from './accounts';
import { keywordsField, postSchema } from './posts';
import type { RouteTable } from './route';

export const GROUP_KINDS = ['club', 'neighbourhood', 'foodsaving'] as const;
export type GroupKind = (typeof GROUP_KINDS)[number];

export const MEMBERSHIP_STATUSES = ['pending', 'member', 'removed'] as const;
export type MembershipStatus = (typeof MEMBERSHIP_STATUSES)[number];

export const groupSchema = z.object({
  id: z.string(),
  name: z.string(),
  kind: z.enum(GROUP_KINDS),
  description: z.string(),
  memberCount: z.number(),
  /** The caller's own membership. */
  myStatus: z.enum(MEMBERSHIP_STATUSES).nullable(),
  /** Empty for non-members. */
  adminIds: z.array(z.string()),
  /** Join requests that wait for an answer; 0 for all but admins. */
  pendingCount: z.number(),
});
export type Group = z.infer<typeof groupSchema>;

export const membershipSchema = z.object({
  groupId: z.string(),
  userId: z.string(),
  /** Null for a member behind a block or a suspension, whom only admins get listed. */
  user: personSchema.nullable(),
  status: z.enum(MEMBERSHIP_STATUSES),
  isAdmin: z.boolean(),
  /** Sent with a join request, and dropped once that is answered. */
  message: z.string(),
  createdAt: timestamp,
});
export type Membership = z.infer<typeof membershipSchema>;

export const newGroupSchema = z.object({
  id: id.optional(),
  name: line({ min: 3, max: 60 }, 'group_name_length'),
  kind: z.enum(GROUP_KINDS, refusal('group_kind_required')),
  description: paragraph({ min: 0, max: 1000 }, 'description_length').optional(),
});

export const groupChangesSchema = newGroupSchema.omit({ id: true }).partial();

export const joinRequestSchema = z.object({
  message: paragraph({ min: 0, max: 300 }, 'join_message_length').optional(),
});

const memberAction = {
  method: 'POST',
  access: 'neighbour',
  params: z.object({ id, userId: id }),
  response: acknowledged,
} as const;

const postAction = {
  method: 'POST',
  access: 'neighbour',
  params: z.object({ id, postId: id }),
  response: acknowledged,
} as const;

const onOne = { access: 'neighbour', params: idParams, response: groupSchema } as const;

export const groupRoutes = {
  myGroups: {
    method: 'GET',
    path: '/me/groups',
    access: 'neighbour',
    offline: true,
    summary: 'The groups that I am in or have asked to join, by name, on one page',
    query: z.object({ status: z.enum(['member', 'pending']).optional() }),
    response: pageOf(groupSchema),
  },
  groups: {
    method: 'GET',
    path: '/groups',
    access: 'neighbour',
    offline: true,
    summary: 'Groups whose name holds every word of q, newest first',
    query: pageQuery.extend({ q: keywordsField.optional() }),
    response: pageOf(groupSchema),
  },
  createGroup: {
    method: 'POST',
    path: '/groups',
    access: 'neighbour',
    summary: 'Create a closed group, with me as its admin',
    body: newGroupSchema,
    response: groupSchema,
  },
  getGroup: {
    ...onOne,
    method: 'GET',
    path: '/groups/:id',
    summary: 'One group',
  },
  updateGroup: {
    ...onOne,
    method: 'PATCH',
    path: '/groups/:id',
    summary: 'For admins: correct the name, kind or description',
    body: groupChangesSchema,
  },
  closeGroup: {
    ...onOne,
    method: 'DELETE',
    path: '/groups/:id',
    summary: 'For its only member: close the group for good',
    response: acknowledged,
  },
  joinGroup: {
    ...onOne,
    method: 'POST',
    path: '/groups/:id/join',
    summary: 'Ask to join',
    body: joinRequestSchema,
  },
  groupMembers: {
    ...onOne,
    method: 'GET',
    path: '/groups/:id/members',
    summary: 'For members: who is in the group. For admins also: who asks to join',
    query: pageQuery.extend({ status: z.enum(['member', 'pending']).optional() }),
    response: pageOf(membershipSchema),
  },
  approveMember: {
    ...memberAction,
    path: '/groups/:id/members/:userId/approve',
    summary: 'For admins: approve a join request',
  },
  removeMember: {
    ...memberAction,
    path: '/groups/:id/members/:userId/remove',
    summary: 'For admins: decline a request or remove a member. With my own id: leave',
  },
  nameAdmin: {
    ...memberAction,
    path: '/groups/:id/members/:userId/admin',
    summary: 'For admins: make a member an admin',
  },
  groupPosts: {
    ...onOne,
    method: 'GET',
    path: '/groups/:id/posts',
    summary:
      'For members: active posts at any distance. For admins also: the posts that admins hid',
    query: pageQuery.extend({ status: z.enum(['active', 'hidden']).optional() }),
    response: pageOf(postSchema),
  },
  hideGroupPost: {
    ...postAction,
    path: '/groups/:id/posts/:postId/hide',
    summary: 'For admins: hide a post of the group',
  },
  restoreGroupPost: {
    ...postAction,
    path: '/groups/:id/posts/:postId/restore',
    summary: 'For admins: show a post again that an admin hid',
  },
} as const satisfies RouteTable;
