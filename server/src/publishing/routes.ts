import { saveWantedAlert } from '../alerts/write';
import type { Api } from '../http/api';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { ownPost, selectPosts, toPost } from '../posts/queries';
import { createPost } from '../posts/write';
import { helpWith } from './help';
import { offerToSeekers } from './offer';
import { findSeeker, findWaitingOffers, followWantedInLine, lookForSeeker } from './wanted-in-line';

/** Publishing stands above posts, alerts and chats, since it writes to them together. */
export function registerPublishing({ ctx, route }: Api): void {
  route('createPost', ({ viewer, body }) =>
    ctx.transact(async tx => {
      const { seq } = await createPost(tx, viewer, body, ctx.random);
      // Read without the visibility rule: a repeat also answers for a post deleted since.
      const post = await selectPosts(tx).where('posts.seq', '=', seq).executeTakeFirstOrThrow();
      const alertRefusal = body.alert && (await saveWantedAlert(tx, viewer, post, body.alert));
      const offerRefusal =
        post.status === 'waiting' ? undefined : await offerToSeekers(tx, post, body.offerTo ?? []);
      await lookForSeeker(tx, post);
      return { ...toPost(post, viewer, tx.now()), alertRefusal, offerRefusal };
    }),
  );

  route('postHelp', async ({ viewer, params }) =>
    helpWith(ctx, viewer, await ownPost(ctx, viewer.id, params.id)),
  );

  ctx.jobs.register(findSeeker, findWaitingOffers);
  ctx.events.on(postsChanged, eachChange(followWantedInLine));
  ctx.events.on(
    postsChanged,
    eachChange(async ({ before, after }, tx) => {
      if (!before && after.offerTo) await offerToSeekers(tx, after, JSON.parse(after.offerTo));
    }),
  );
}
