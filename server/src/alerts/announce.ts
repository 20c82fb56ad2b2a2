import { sql } from 'kysely';
import { isAmong } from '../db/lists';
import type { Context } from '../platform/context';
import { groupBy } from '../platform/group-by';
import { defineJob } from '../platform/jobs';
import { matchingAlerts } from './alert-index';
import { readPost, tell, type ReadPost } from './tell';

/** People per transaction: the first hear at once, and other requests get their turn. */
const BATCH = 50;

/** The `seq` of the alerts for each transaction. */
type Batches = number[][];

/** Those whose app is connected to this process hear first. */
type Audience = Record<'listening' | 'absent', Batches>;

export interface Announcement {
  postSeq: number;
  editedAt?: number;
  /** Who has yet to hear. The first step finds them. */
  audience?: Audience;
}

/** A person's alerts go together, so that the one push is stamped on all of them. */
async function audienceOf(ctx: Context, { post, text, listing }: ReadPost): Promise<Audience> {
  const asking = post.listed ? await matchingAlerts(ctx, post, text) : [];
  const alerts = await ctx.db
    .selectFrom('alerts')
    .select(['seq', 'userId'])
    .where(isAmong(ctx.engine, sql`seq`, [...asking, ...listing]))
    .execute();
  const byOwner = groupBy(alerts, alert => alert.userId);
  function batchesOf(isListening: boolean): Batches {
    const queue = byOwner.filter(([{ userId }]) => ctx.sockets.countOf(userId) > 0 === isListening);
    const batches: Batches = [];
    while (queue.length > 0)
      batches.push(queue.splice(0, BATCH).flatMap(own => own.map(alert => alert.seq)));
    return batches;
  }
  return { listening: batchesOf(true), absent: batchesOf(false) };
}

/** Tells one batch of the people whose alerts a post matches. */
export async function announce(
  ctx: Context,
  announcement: Announcement,
): Promise<Announcement | undefined> {
  const read = await readPost(ctx, announcement.postSeq, announcement.editedAt);
  if (!read) return undefined;
  const { listening, absent } = announcement.audience ?? (await audienceOf(ctx, read));
  const batch = listening.shift() ?? absent.shift();
  if (batch) await tell(ctx, read, batch);
  const isDone = listening.length + absent.length === 0;
  return isDone ? undefined : { ...announcement, audience: { listening, absent } };
}

export const matchPost = defineJob<Announcement>({
  name: 'alert.matchPost',
  // Telling those who are away must not delay the next post.
  priority: ({ audience }) => (audience?.listening.length === 0 ? 'normal' : 'urgent'),
  step: announce,
});
