import { DAY_MS } from '@giveaway/core';
import { defineJob } from '../platform/jobs';

const KEPT_MS = 365 * DAY_MS;

/** Forgets closed cases and places that nobody can see any more. What is in force stays. */
export const pruneModeration = defineJob<object>({
  name: 'moderation.prune',
  every: 7 * DAY_MS,
  async step({ db, now }) {
    const longAgo = now() - KEPT_MS;
    // A hiding can be undone, and a dismissal keeps the same people from hiding the post again.
    const postsConcerned = db
      .selectFrom('posts')
      .select('id')
      .where(post => post.or([post('status', '=', 'hidden'), post('expiresAt', '>', longAgo)]));
    await db
      .deleteFrom('moderationActions')
      .where('createdAt', '<', longAgo)
      .where(action =>
        action.or([
          action('undoneAt', '<', longAgo),
          action('undoneAt', 'is', null).and('kind', 'not in', ['suspend', 'hideGroup']),
        ]),
      )
      .where('targetId', 'not in', postsConcerned)
      .execute();
    const actions = db.selectFrom('moderationActions').select('id');
    await db
      .deleteFrom('reports')
      .where('closedAt', '<', longAgo)
      .where('snapshot', 'is', null)
      .where(report =>
        report.or([report('actionId', 'is', null), report('actionId', 'not in', actions)]),
      )
      .execute();
    await db
      .deleteFrom('places')
      .where('createdAt', '<', longAgo)
      .where(place => place.or([place('status', '=', 'rejected'), place('endsAt', '<', longAgo)]))
      .where('id', 'not in', db.selectFrom('moderationActions').select('targetId'))
      .execute();
  },
});
