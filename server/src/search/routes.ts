import { DAY_MS } from '@giveaway/core';
import type { Api } from '../http/api';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { forgetWords, scheduleForgetWords } from './forget-words';
import { match, readText, searchQuery } from './matcher';
import { followPost, reindexPosts } from './post-index';
import { reindexIfOutdated } from './rebuild';

/** The server is listening by then. */
const WARM_UP_DELAY_MS = 250;

function warmUp(): void {
  match(searchQuery('kids bycicle 20 inch'), readText('Kinderfahrrad mit Korb', 'Also a helmet.'));
}

export async function registerSearch({ ctx }: Api): Promise<void> {
  // Loading the vocabulary takes a fifth of a second, which the first search should not wait for.
  setTimeout(warmUp, WARM_UP_DELAY_MS).unref();
  ctx.events.on(postsChanged, eachChange(followPost));
  ctx.events.on(postsChanged, async (changes, tx) => {
    if (changes.some(({ after }) => after.status === 'deleted'))
      await scheduleForgetWords(tx, DAY_MS);
  });
  ctx.jobs.register(forgetWords, reindexPosts);
  await reindexIfOutdated(ctx, 'posts', reindexPosts);
}
