import { ApiError } from '@giveaway/core';
import type { Api } from '../http/api';
import { sweepExpiry } from './expiry';
import { ownPost, showPost } from './queries';
import { renewPost } from './slots';
import { publishNow, takeTurns } from './turns';
import { editPost } from './write';

export function registerPosts({ ctx, route }: Api): void {
  route('getPost', ({ viewer, params }) => showPost(ctx, viewer, params.id));

  route('updatePost', async ({ viewer, params, body }) => {
    // Each time to choose leaves a reminder behind, as each pickup time does.
    if (
      body.chooseAt &&
      (await ctx.rates.spend('reservations', `choice:${viewer.id}:${params.id}`))
    )
      throw new ApiError('choose_limit', 'chooseAt');
    return ctx.transact(async tx => {
      await editPost(tx, await ownPost(tx, viewer.id, params.id), body, ctx.random);
      return showPost(tx, viewer, params.id);
    });
  });

  route('renewPost', ({ viewer, params, body }) =>
    ctx.transact(async tx => {
      await renewPost(tx, await ownPost(tx, viewer.id, params.id), body);
      return showPost(tx, viewer, params.id);
    }),
  );

  route('publishNow', ({ viewer, params }) =>
    ctx.transact(async tx => {
      await publishNow(tx, await ownPost(tx, viewer.id, params.id));
      return showPost(tx, viewer, params.id);
    }),
  );

  ctx.jobs.register(sweepExpiry, takeTurns);
}
