import type { Api } from '../http/api';
import { defineJob, inTransaction } from '../platform/jobs';
import { endGroupPostsOf } from '../posts/lifecycle';
import { groupHidingChanged } from './hiding';
import { accessLost, accountDeleted, userReinstated, userSuspended } from '../safety/events';
import { clearMembersDevices, followGroupHiding, releaseInGroup } from './access';
import { announceGroupPosts } from './announce';
import { approveMember, askToJoin, createGroup, editGroup, nameAdmin } from './joining';
import {
  closeGroup,
  declineRequests,
  keepGroupsRunning,
  leaveAllGroups,
  removeMember,
} from './leaving';
import { memberLeft } from './membership';
import { onParting } from './parting';
import { hideGroupPost, restoreGroupPost } from './posts';
import { listGroupPosts, listMembers, listMyGroups, searchGroups, showGroup } from './queries';

const SEAT_ACTIONS = [
  ['approveMember', approveMember],
  ['removeMember', removeMember],
  ['nameAdmin', nameAdmin],
] as const;

const POST_ACTIONS = [
  ['hideGroupPost', hideGroupPost],
  ['restoreGroupPost', restoreGroupPost],
] as const;

/** The migration from 0.2.0 orders this for former members whose posts are still listed. */
const repeatLeaving = defineJob<{ groupId: string; userId: string }>({
  name: memberLeft.name,
  step: inTransaction((tx, seat) => tx.emit(memberLeft, seat)),
});

export function registerGroups({ ctx, route }: Api): void {
  route('myGroups', ({ viewer, query }) => listMyGroups(ctx, viewer.id, query));
  route('groups', ({ viewer, query }) => searchGroups(ctx, viewer.id, query));
  route('getGroup', ({ viewer, params }) => showGroup(ctx, viewer.id, params.id));
  route('groupPosts', ({ viewer, params, query }) => listGroupPosts(ctx, viewer, params.id, query));
  route('groupMembers', ({ viewer, params, query }) =>
    listMembers(ctx, viewer.id, params.id, query),
  );

  route('createGroup', ({ viewer, body }) =>
    ctx.transact(async tx => showGroup(tx, viewer.id, await createGroup(tx, viewer.id, body))),
  );

  route('updateGroup', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      await editGroup(tx, params.id, viewer.id, body);
      return showGroup(tx, viewer.id, params.id);
    }),
  );

  route('closeGroup', ({ viewer, params }) =>
    ctx.transact(tx => closeGroup(tx, params.id, viewer.id)),
  );

  route('joinGroup', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      const { id } = await showGroup(tx, viewer.id, params.id);
      await askToJoin(tx, id, viewer.id, body.message);
      return showGroup(tx, viewer.id, id);
    }),
  );

  for (const [name, act] of SEAT_ACTIONS) {
    route(name, ({ viewer, params: { id: groupId, userId } }) =>
      ctx.transact(tx => act(tx, { groupId, userId, actorId: viewer.id })),
    );
  }

  for (const [name, act] of POST_ACTIONS) {
    route(name, ({ viewer, params: { id: groupId, postId } }) =>
      ctx.transact(tx => act(tx, { groupId, postId, actorId: viewer.id })),
    );
  }

  ctx.events.on(accountDeleted, ({ userId }, tx) => leaveAllGroups(tx, userId));
  ctx.events.on(memberLeft, async ({ groupId, userId }, tx) => {
    await endGroupPostsOf(tx, groupId, userId);
    await releaseInGroup(tx, groupId, userId);
    await tx.broadcast(accessLost, { userId });
  });
  for (const event of [userSuspended, userReinstated]) {
    ctx.events.on(event, ({ userId }, tx) => keepGroupsRunning(tx, userId));
  }
  ctx.events.on(groupHidingChanged, async ({ groupId }, tx) => {
    await tx.start(followGroupHiding, { groupId });
    await tx.start(clearMembersDevices, { groupId });
  });
  // After the commit, by when a group that lost its last admin has a new one.
  onParting(ctx, (tx, parting) => tx.enqueue(declineRequests, parting));
  ctx.jobs.register(declineRequests, followGroupHiding, clearMembersDevices, repeatLeaving);
  announceGroupPosts(ctx);
}
