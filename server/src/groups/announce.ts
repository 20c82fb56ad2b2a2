import { sql } from 'kysely';
import { announce, type Announcement } from '../alerts/announce';
import { notifyAll } from '../notifications/notify';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { eachChange, postsChanged } from '../posts/lifecycle';
import { postListedFor } from '../visibility/posts';
import { isActiveUser } from '../visibility/people';

/** Small enough that a large group never keeps other requests waiting. */
const BATCH = 50;

interface Arrival {
  postId: string;
  postSeq: number;
  matches?: Announcement;
  /** The last member who was told, once the matches have been announced. */
  afterSeq?: number;
}

async function tellMembers(tx: Tx, arrival: Arrival): Promise<Arrival | undefined> {
  const { postId, afterSeq = 0 } = arrival;
  const member = sql.ref<string>('memberships.userId');
  const readers = await tx.db
    .selectFrom('posts')
    .innerJoin('memberships', 'memberships.groupId', 'posts.groupId')
    .select(['memberships.seq', 'memberships.userId', 'memberships.groupId', 'posts.ownerId'])
    .where('posts.id', '=', postId)
    .where('memberships.status', '=', 'member')
    .where('memberships.seq', '>', afterSeq)
    .whereRef('memberships.userId', '<>', 'posts.ownerId')
    .where(isActiveUser(member))
    .where(postListedFor(member, tx.now()))
    .orderBy('memberships.seq')
    .limit(BATCH)
    .execute();
  await notifyAll(
    tx,
    readers.map(({ userId, groupId, ownerId }) => ({
      userId,
      kind: 'groupPost',
      actorId: ownerId,
      groupId,
      postId,
    })),
  );
  const last = readers[BATCH - 1];
  return last && { ...arrival, afterSeq: last.seq };
}

const postArrived = defineJob<Arrival>({
  name: 'groups.postArrived',
  async step(ctx, arrival) {
    const { postId, postSeq, matches = { postSeq }, afterSeq } = arrival;
    if (afterSeq !== undefined) return ctx.transact(tx => tellMembers(tx, arrival));
    // Jobs run in any order and a push cannot be taken back, so matches are announced first.
    const rest = await announce(ctx, matches);
    return rest ? { postId, postSeq, matches: rest } : { postId, postSeq, afterSeq: 0 };
  },
});

export function announceGroupPosts(ctx: Context): void {
  ctx.events.on(
    postsChanged,
    eachChange(async ({ before, after }, tx) => {
      if (!before && after.groupId) {
        await tx.enqueue(postArrived, { postId: after.id, postSeq: after.seq });
      }
    }),
  );
  ctx.jobs.register(postArrived);
}
