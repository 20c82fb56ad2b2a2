import { ApiError } from '@giveaway/core';
import { homeMoved } from '../accounts/profile';
import type { Api } from '../http/api';
import { serveQuestion } from '../notifications/questions';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { ownPost, visiblePost } from '../posts/queries';
import { reindexIfOutdated } from '../search/rebuild';
import { reindexAlerts } from './alert-index';
import { matchPost } from './announce';
import { dismissMatch, learnFrom, ownMatch, restoreMatch, showMatch } from './dismiss';
import { listExisting, listExistingPosts } from './existing';
import { followHome, followPost } from './follow';
import { followReceivedThings } from './found';
import { listAlerts, showAlert } from './lists';
import { listMatches } from './matches';
import { countNewMatches, markMatchesSeen, matchesChanged } from './news';
import { askWhatWasWrong, undoAnswer } from './not-interested';
import { previewOffers, previewReading, previewWanted } from './previews';
import { pruneMatches } from './prune';
import { thingsOf, tickOff } from './things';
import { createAlert, deleteAlert, ownAlert, updateAlert } from './write';

export async function registerAlerts(api: Api): Promise<void> {
  const { ctx, route } = api;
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

  route('deleteAlert', ({ viewer, params }) =>
    ctx.transact(async tx => deleteAlert(tx, await ownAlert(tx, viewer.id, params.id))),
  );

  route('matches', ({ viewer, query }) => listMatches(ctx, viewer, query));

  route('newMatches', async ({ viewer }) => ({ count: await countNewMatches(ctx, viewer.id) }));

  route('markMatchesSeen', ({ viewer, body }) =>
    ctx.transact(tx => markMatchesSeen(tx, viewer.id, body)),
  );

  route('getMatch', async ({ viewer, params }) =>
    showMatch(await ownMatch(ctx, viewer.id, params.postId)),
  );

  route('dismissMatch', ({ viewer, params }) =>
    ctx.transact(async tx => {
      const match = await ownMatch(tx, viewer.id, params.postId);
      await dismissMatch(tx, match);
      return { ok: true as const, ...showMatch(match) };
    }),
  );

  route('refineAlert', async ({ viewer, params, body }) => {
    const alertId = await ctx.transact(async tx =>
      learnFrom(tx, await ownMatch(tx, viewer.id, params.postId), body),
    );
    await listExisting(ctx, alertId);
    return showAlert(ctx, viewer.id, alertId);
  });

  route('restoreMatch', async ({ viewer, params }) => {
    const alertId = await ctx.transact(async tx =>
      restoreMatch(tx, await ownMatch(tx, viewer.id, params.postId)),
    );
    if (alertId) await listExisting(ctx, alertId);
  });

  route('wantedThings', async ({ viewer, params }) =>
    thingsOf(await visiblePost(ctx, viewer.id, params.id)),
  );

  route('setFoundThings', ({ viewer, params, body }) =>
    ctx.transact(async tx => tickOff(tx, await ownPost(tx, viewer.id, params.id), body.found)),
  );

  route('previewReading', ({ viewer, query }) => previewReading(ctx, viewer, query));
  route('previewOffers', ({ viewer, query }) => previewOffers(ctx, viewer, query));
  route('previewWanted', ({ viewer, query }) => previewWanted(ctx, viewer, query));

  serveQuestion(api, 'alert', askWhatWasWrong, undoAnswer);

  ctx.bus.on(matchesChanged, userIds => {
    for (const userId of userIds) ctx.sockets.send(userId, 'matches:update', {});
  });
  ctx.events.on(postsChanged, eachChange(followPost));
  ctx.events.on(homeMoved, ({ userId, home }, tx) => followHome(tx, userId, home));
  followReceivedThings(ctx);
  ctx.jobs.register(matchPost, listExistingPosts, pruneMatches, reindexAlerts);
  await reindexIfOutdated(ctx, 'alerts', reindexAlerts);
}
