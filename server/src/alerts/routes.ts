import { ApiError } from '@giveaway/core';
import { homeMoved } from '../accounts/profile';
import type { Api } from '../http/api';
import { postChanged } from '../posts/lifecycle';
import { readTitle } from '../search/matcher';
import { reindexIfOutdated } from '../search/rebuild';
import { reindexAlerts } from './alert-index';
import { matchPost } from './announce';
import { listExisting, listExistingPosts } from './existing';
import { followHome, followPost } from './follow';
import { askSeekersToClose } from './found';
import { listAlerts, showAlert } from './lists';
import { dismissMatch, listMatches } from './matches';
import { countNewMatches, markMatchesSeen, matchesChanged } from './news';
import { previewOffers, previewWanted } from './previews';
import { pruneMatches } from './prune';
import { createAlert, deleteAlert, ownAlert, updateAlert } from './write';

export async function registerAlerts({ ctx, route }: Api): Promise<void> {
  route('alerts', async ({ viewer }) => ({
    items: await listAlerts(ctx, viewer.id),
    nextCursor: null,
  }));

  route('createAlert', async ({ viewer, body }) => {
    const { id } = await ctx.transact(tx => createAlert(tx, viewer, body));
    await listExisting(ctx, id);
    return showAlert(ctx, viewer.id, id);
  });

  route('updateAlert', async ({ viewer, params: { id }, body }) => {
    await ctx.transact(async tx => {
      const alert = await ownAlert(tx, viewer.id, id);
      const onlySwitchesOn = body.enabled && Object.keys(body).length === 1;
      if (onlySwitchesOn && (await showAlert(tx, viewer.id, id)).paused)
        throw new ApiError('alert_paused');
      await updateAlert(tx, alert, body);
    });
    await listExisting(ctx, id);
    return showAlert(ctx, viewer.id, id);
  });

  route('deleteAlert', async ({ viewer, params }) => {
    await ctx.transact(async tx => deleteAlert(tx, await ownAlert(tx, viewer.id, params.id)));
    return { ok: true as const };
  });

  route('matches', ({ viewer, query }) => listMatches(ctx, viewer, query));

  route('newMatches', async ({ viewer }) => ({ count: await countNewMatches(ctx, viewer.id) }));

  route('markMatchesSeen', async ({ viewer, body }) => {
    await ctx.transact(tx => markMatchesSeen(tx, viewer.id, body));
    return { ok: true as const };
  });

  route('dismissMatch', async ({ viewer, params }) => {
    await ctx.transact(tx => dismissMatch(tx, viewer.id, params.postId));
    return { ok: true as const };
  });

  route('previewReading', async ({ query }) => readTitle(query.q));
  route('previewOffers', ({ viewer, query }) => previewOffers(ctx, viewer, query));
  route('previewWanted', ({ viewer, query }) => previewWanted(ctx, viewer, query));

  ctx.bus.on(matchesChanged, userIds => {
    for (const userId of userIds) ctx.sockets.send(userId, 'matches:update', {});
  });
  ctx.events.on(postChanged, followPost);
  ctx.events.on(homeMoved, ({ userId, home }, tx) => followHome(tx, userId, home));
  askSeekersToClose(ctx);
  ctx.jobs.register(matchPost, listExistingPosts, pruneMatches, reindexAlerts);
  await reindexIfOutdated(ctx, 'alerts', reindexAlerts);
}
