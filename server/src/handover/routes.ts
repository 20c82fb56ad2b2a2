import { ApiError, LIMITS } from '@giveaway/core';
import { listReceivedAddresses } from '../chat/addresses';
import type { Api } from '../http/api';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { ownPost, showPost, toPost, visiblePost } from '../posts/queries';
import { accountDeleted, userBlocked, userSuspended } from '../safety/events';
import { endWithLapsed, takeBackAddress } from './addresses';
import { choiceDue, planChoice } from './choosing';
import { deleteUndoably, deleteUnlessUndone } from './delete-later';
import { countHandovers } from './figures';
import { leaveLine } from './line';
import { showHandover } from './overview';
import { listPickups } from './pickup-view';
import { listRatings, showProfile } from './profile';
import { earnedChance, rate } from './ratings';
import { denyReceived, dropAnsweredReceipts, sayReceived } from './receipts';
import { remind } from './reminders';
import { listReplies } from './replies';
import { part, remove } from './reservations';
import { listSavedAddresses, saveAddress, savedAddressAt } from './saved-addresses';
import { Several } from './several';
import { chooseReceiver, endReservations, handOverAll } from './steps';
import { tellLine, tellLines } from './tell-line';
import { listPostsOf, listThingsFor } from './things';
import { undoHandovers } from './undo';
import { leaveOfferedLines } from './wanted';

function registerLine({ ctx, route }: Api): void {
  route('userPosts', ({ viewer, params, query }) =>
    listPostsOf(ctx, viewer, params.id, query.cursor),
  );
  route('leaveLine', ({ viewer, params }) =>
    ctx.transact(async tx => {
      const things = await Several.visible(tx, viewer.id, params.id);
      // They may have been chosen while the question was on their screen.
      if (things.first.reservedForId === viewer.id) await endReservations(tx, things, viewer.id);
      else await leaveLine(tx, things.first, viewer.id);
    }),
  );
  route('replies', async ({ viewer, params, query }) =>
    listReplies(ctx, await ownPost(ctx, viewer.id, params.id), { ...query, size: LIMITS.pageSize }),
  );

  ctx.events.on(postsChanged, tellLines);
  ctx.events.on(postsChanged, eachChange(planChoice));
  ctx.events.on(postsChanged, eachChange(leaveOfferedLines));
  ctx.jobs.register(tellLine, choiceDue);
}

function registerSteps({ ctx, route }: Api): void {
  /** Everyone in line hears of these steps, so going back and forth has a limit. */
  async function assertNotDithering(viewerId: string, postId: string): Promise<void> {
    if (await ctx.rates.spend('reservations', `${viewerId}:${postId}`))
      throw new ApiError('reservation_limit');
  }

  route('getHandover', async ({ viewer, params }) =>
    showHandover(ctx, viewer, await visiblePost(ctx, viewer.id, params.id)),
  );
  route('thingsFor', ({ viewer, params }) => listThingsFor(ctx, viewer, params.id));

  route('reservePost', async ({ viewer, params, body }) => {
    await assertNotDithering(viewer.id, params.id);
    return ctx.transact(async tx => {
      await chooseReceiver(tx, await Several.own(tx, viewer.id, params.id, body.also), body);
      return showPost(tx, viewer, params.id);
    });
  });
  route('releasePost', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      const things = await Several.visible(tx, viewer.id, params.id, body.also);
      const after = await endReservations(tx, things, viewer.id, body.noShow);
      // Not looked up again: someone who withdrew may no longer see a post that has to wait.
      return toPost({ ...things.first, ...after }, viewer, tx.now());
    }),
  );
  route('handOverPost', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      await handOverAll(tx, await Several.own(tx, viewer.id, params.id, body.also), body.userId);
      return showPost(tx, viewer, params.id);
    }),
  );
  route('undoHandover', async ({ viewer, params, body }) => {
    await assertNotDithering(viewer.id, params.id);
    return ctx.transact(async tx => {
      await undoHandovers(tx, await Several.own(tx, viewer.id, params.id, body.also));
      return showPost(tx, viewer, params.id);
    });
  });
  route('deletePost', ({ viewer, params, query }) =>
    ctx.transact(async tx => {
      const post = await ownPost(tx, viewer.id, params.id);
      if (query.undoable && post.status === 'reserved') await deleteUndoably(tx, post);
      else await remove(tx, post);
    }),
  );
  ctx.jobs.register(deleteUnlessUndone);

  for (const event of [accountDeleted, userSuspended])
    ctx.events.on(event, ({ userId }, tx) => part(tx, userId));
  ctx.events.on(userBlocked, ({ blockerId, blockedId }, tx) => part(tx, blockerId, blockedId));
}

function registerPickups({ ctx, route }: Api): void {
  route('myPickups', ({ viewer, query }) => listPickups(ctx, viewer, query));
  route('sayReceived', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      await sayReceived(tx, await Several.visible(tx, viewer.id, params.id, body.also), viewer.id);
    }),
  );
  route('denyReceived', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      const things = await Several.own(tx, viewer.id, params.id, body.also);
      await denyReceived(tx, things.posts);
    }),
  );

  ctx.events.on(postsChanged, dropAnsweredReceipts);
  ctx.jobs.register(remind);
}

function registerAddresses({ ctx, route }: Api): void {
  route('receivedAddresses', ({ viewer }) => listReceivedAddresses(ctx, viewer.id));
  route('takeBackAddress', ({ viewer, params }) =>
    ctx.transact(tx => takeBackAddress(tx, viewer.id, params.id)),
  );
  ctx.events.on(postsChanged, eachChange(endWithLapsed));
  route('savedAddresses', async ({ viewer }) => ({
    items: await listSavedAddresses(ctx, viewer.id),
  }));
  route('getDoorstep', async ({ viewer }) => ({
    notes: (await savedAddressAt(ctx, viewer.id, viewer.home))?.words ?? '',
  }));
  route('saveDoorstep', async ({ viewer, body: { notes: words } }) => {
    const address = words ? { words, pin: null } : undefined;
    await ctx.transact(tx => saveAddress(tx, viewer.id, viewer.home, address));
  });
}

function registerRatings({ ctx, route }: Api): void {
  route('getRating', ({ viewer, params, query }) =>
    earnedChance(ctx, viewer.id, params.id, query.rateeId),
  );
  route('rate', ({ viewer, params, body }) =>
    ctx.transact(tx => rate(tx, viewer.id, params.id, body)),
  );
  route('myFigures', ({ viewer }) => countHandovers(ctx, viewer.id));
  route('getUser', ({ viewer, params }) => showProfile(ctx, viewer.id, params.id));
  route('userRatings', ({ viewer, params, query }) =>
    listRatings(ctx, viewer.id, params.id, query.cursor),
  );
}

export function registerHandover(api: Api): void {
  registerLine(api);
  registerSteps(api);
  registerPickups(api);
  registerAddresses(api);
  registerRatings(api);
}
