import { ApiError, LIMITS } from '@giveaway/core';
import { showConversation } from '../chat/conversation-view';
import { messageWritten } from '../chat/messages';
import type { Api } from '../http/api';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { ownPost, showPost, toPost, visiblePost } from '../posts/queries';
import { accountDeleted, userBlocked, userSuspended } from '../safety/events';
import { choiceDue, planChoice } from './choosing';
import { doorstepNotes, saveDoorstepNotes } from './doorstep';
import { countHandovers } from './figures';
import { askFor, followMessage, leaveLine } from './line';
import { showHandover } from './overview';
import { listPickups } from './pickups';
import { listRatings, showProfile } from './profile';
import { earnedChance, rate } from './ratings';
import { dropAnsweredReceipts, dropReceipts, sayReceived } from './receipts';
import { planReminders, reminderDue } from './reminders';
import { listReplies } from './replies';
import { releaseAll } from './reservations';
import { Several } from './several';
import { chooseReceiver, endReservations, handOverAll } from './steps';
import { newsOwed, tellAskers } from './tell-askers';
import { listPostsOf, listThingsFor } from './things';
import { undoHandovers } from './undo';
import { leaveOfferedLines } from './wanted';

const OK = { ok: true } as const;

function registerLine({ ctx, route }: Api): void {
  route('userPosts', ({ viewer, params, query }) =>
    listPostsOf(ctx, viewer, params.id, query.cursor),
  );
  route('askFor', async ({ viewer, params, body }) => {
    const conversationId = await ctx.transact(tx => askFor(tx, viewer.id, params.id, body));
    return showConversation(ctx, viewer.id, conversationId);
  });
  route('leaveLine', ({ viewer, params }) =>
    ctx.transact(async tx => {
      const things = await Several.visible(tx, viewer.id, params.id);
      // They may have been chosen while the question was on their screen.
      if (things.first.reservedForId === viewer.id) await endReservations(tx, things, viewer.id);
      else await leaveLine(tx, things.first, viewer.id);
      return OK;
    }),
  );
  route('replies', async ({ viewer, params, query }) =>
    listReplies(ctx, await ownPost(ctx, viewer.id, params.id), { ...query, size: LIMITS.pageSize }),
  );

  ctx.events.on(messageWritten, followMessage);
  ctx.events.on(postsChanged, tellAskers);
  ctx.events.on(postsChanged, eachChange(planChoice));
  ctx.events.on(postsChanged, eachChange(leaveOfferedLines));
  ctx.jobs.register(newsOwed, choiceDue);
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

  for (const event of [accountDeleted, userSuspended]) {
    ctx.events.on(event, async ({ userId }, tx) => {
      await releaseAll(tx, { reservedForId: userId });
      await releaseAll(tx, { ownerId: userId });
    });
  }
  ctx.events.on(userBlocked, async ({ blockerId, blockedId }, tx) => {
    await releaseAll(tx, { ownerId: blockedId, reservedForId: blockerId });
    await releaseAll(tx, { ownerId: blockerId, reservedForId: blockedId });
  });
}

function registerPickups({ ctx, route }: Api): void {
  route('myPickups', ({ viewer, query }) => listPickups(ctx, viewer, query.cursor));
  route('sayReceived', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      await sayReceived(tx, await Several.visible(tx, viewer.id, params.id, body.also), viewer.id);
      return OK;
    }),
  );
  route('denyReceived', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      const things = await Several.own(tx, viewer.id, params.id, body.also);
      await dropReceipts(tx, things.posts);
      return OK;
    }),
  );
  route('getDoorstep', async ({ viewer }) => ({ notes: await doorstepNotes(ctx, viewer.id) }));
  route('saveDoorstep', async ({ viewer, body }) => {
    await ctx.transact(tx => saveDoorstepNotes(tx, viewer.id, body.notes));
    return OK;
  });

  ctx.events.on(postsChanged, planReminders);
  ctx.events.on(postsChanged, dropAnsweredReceipts);
  ctx.jobs.register(reminderDue);
}

function registerRatings({ ctx, route }: Api): void {
  route('getRating', ({ viewer, params }) => earnedChance(ctx, viewer.id, params.id));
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
  registerRatings(api);
}
