import { DAY_MS, HIDING_REPORTS_PER_DAY, LIMITS, type ReportReason } from '@giveaway/core';
import { sql } from 'kysely';
import type { PostRow } from '../db/tables/posts';
import { takeBack } from '../notifications/take-back';
import { BATCH_SIZE, defineJob, inTransaction } from '../platform/jobs';
import { isRecent } from '../platform/clock';
import type { Tx } from '../platform/transaction';
import { postById } from '../posts/queries';
import { isActiveUser } from '../visibility/people';
import { hidePost, unhidePost } from '../hiding/posts';
import { standingActions } from '../hiding/log';
import { snapshotOfPost, versionOf } from './snapshots';
import { tellModerators } from './waiting';

/** For queries on "reports". One from before mailboxes were recorded stands for its account. */
const person = sql<string>`coalesce(mailbox, "reporterId")`;

/** Whether a further report from this mailbox counts towards hiding the post. */
export async function mayStillHide(tx: Tx, mailbox: string, postId: string): Promise<boolean> {
  const { others } = await tx.db
    .selectFrom('reports')
    .select(report => report.fn.count<number>('targetId').distinct().as('others'))
    .where(report => report.and({ mailbox, targetType: 'post', counts: 1 }))
    .where(isRecent('createdAt', tx.now(), DAY_MS))
    .where('targetId', '<>', postId)
    .executeTakeFirstOrThrow();
  return others < HIDING_REPORTS_PER_DAY;
}

/** Whoever a moderator has overruled on this very version of the post does not count again. */
async function hasEnoughReporters(tx: Tx, post: PostRow): Promise<boolean> {
  const lastRestored = tx.db
    .selectFrom('moderationActions')
    .select(action => action.fn.max('undoneAt').as('at'))
    .where(action => action.and({ targetId: post.id, kind: 'autoHide' }))
    .where('undoneById', 'is not', null);
  const overruled = tx.db
    .selectFrom('reports')
    .where('targetId', '=', post.id)
    .where('version', '=', versionOf(snapshotOfPost(post)))
    .where(report =>
      report.or([report('status', '=', 'dismissed'), report('createdAt', '<=', lastRestored)]),
    );
  const { reporters } = await tx.db
    .selectFrom('reports')
    .select(report => report.fn.count<number>(person).distinct().as('reporters'))
    .where(report =>
      report.and({ targetType: 'post', targetId: post.id, status: 'open', counts: 1 }),
    )
    .where(isActiveUser(sql.ref('reports.reporterId')))
    .where('reporterId', 'not in', overruled.select('reporterId'))
    .where(person, 'not in', overruled.select(person.as('person')))
    .executeTakeFirstOrThrow();
  return reporters >= LIMITS.reportsToHide;
}

/** Hides a post while three reporters stand against it, and brings it back when they no longer do. */
export async function reviewHiding(tx: Tx, postId: string, reason: ReportReason): Promise<void> {
  const post = await postById(tx, postId);
  if (!(await hasEnoughReporters(tx, post))) {
    const restored = await unhidePost(tx, post, { kind: 'autoHide', actorId: null });
    if (restored) await takeBack(tx, { refId: postId, kind: 'autoHidden' });
  } else if ((await standingActions(tx, postId, ['autoHide'])).length === 0) {
    await hidePost(tx, post, { kind: 'autoHide', actorId: null, reason });
    await tellModerators(tx, { kind: 'autoHidden', postId, refId: postId }, post.ownerId);
  }
}

/** The open reports of one account, or those that one action closed or its undoing reopened. */
type Which = ({ reporterId: string; status: 'open' } | { actionId: string }) & {
  afterSeq?: number;
};

/** For when many reports stop counting, or count again. */
export const reviewReported = defineJob({
  name: 'moderation.reviewReported',
  step: inTransaction(async (tx, which: Which) => {
    const { afterSeq = 0, ...fields } = which;
    const reports = await tx.db
      .selectFrom('reports')
      .select(['seq', 'targetId', 'reason'])
      .where(report => report.and({ ...fields, targetType: 'post', counts: 1 }))
      .where('seq', '>', afterSeq)
      .orderBy('seq')
      .limit(BATCH_SIZE)
      .execute();
    for (const { targetId, reason } of reports) await reviewHiding(tx, targetId, reason);
    const last = reports[BATCH_SIZE - 1];
    return last && { ...which, afterSeq: last.seq };
  }),
});
