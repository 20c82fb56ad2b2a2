import { randomUUID } from 'node:crypto';
import { DAY_MS, kindsWhere, ruleOf, type NotificationKind } from '@giveaway/core';
import { sql, type ExpressionBuilder, type Expression, type SqlBool } from 'kysely';
import { flag } from '../db/columns';
import type { Tables } from '../db/database';
import { isAmongIds } from '../db/lists';
import { stillTrue } from '../inbox/queries';
import { allowedFrom, type SentMail } from '../notifications/mail/times';
import { CLOCK_SLACK_MS, isRecent } from '../platform/clock';
import type { Context } from '../platform/context';
import { groupBy } from '../platform/group-by';
import { BATCH_SIZE, defineJob } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { needsMail } from './calendar';
import { stepMailAllowedFrom } from './ceiling';
import { MOST_IN_BUNDLE, readersAmong, sendMail } from './send';

const URGENCIES = ['urgent', 'whenDue', 'ifUnseen'] as const;

interface Due {
  id: string;
  userId: string;
  kind: NotificationKind;
  isNeeded: SqlBool;
  /** When its reader's earlier mails let it follow. */
  allowedAt: number;
  /** Whose step on a pickup it tells of, unless they have caused enough mail for today. */
  causedBy: string | null;
}

const readersOf = (news: { userId: string }[]): string[] => [
  ...new Set(news.map(({ userId }) => userId)),
];

function among(some: { id: string }[]): (one: Due) => boolean {
  const ids = new Set(some.map(({ id }) => id));
  return ({ id }) => ids.has(id);
}

/** Nothing waits longer than the cap's day, unless a wrong clock planned it. */
function isDue(now: number) {
  return (row: ExpressionBuilder<Tables, 'notifications'>): Expression<SqlBool> =>
    row.or([row('mailDueAt', '<=', now), row('mailDueAt', '>', now + DAY_MS + CLOCK_SLACK_MS)]);
}

function recentMails(tx: Tx, userIds: string[]): Promise<SentMail[]> {
  return tx.db
    .selectFrom('notificationMails')
    .selectAll()
    .where(isAmongIds(tx.engine, sql`"userId"`, userIds))
    .where(isRecent('sentAt', tx.now(), DAY_MS))
    .orderBy('sentAt', 'desc')
    .execute();
}

async function dueFor(tx: Tx, userIds: string[]): Promise<Due[]> {
  const due = await tx.db
    .selectFrom('notifications')
    .select(['id', 'userId', 'kind', 'actorId', 'detail', needsMail(tx.now()).as('isNeeded')])
    .where(isAmongIds(tx.engine, sql`"userId"`, userIds))
    .where(isDue(tx.now()))
    .limit(MOST_IN_BUNDLE * userIds.length)
    .execute();
  const recent = await recentMails(tx, userIds);
  const timed: Due[] = [];
  // A notice in a chat, which has a detail, comes of a step too.
  const stepperOf = (one: (typeof due)[number]): string | null =>
    ruleOf(one.kind).pickup || one.detail ? one.actorId : null;
  for (const alike of groupBy(due, one => [one.userId, stepperOf(one)])) {
    const [userId, actorId] = [alike[0].userId, stepperOf(alike[0])];
    const theirs = recent.filter(sent => sent.userId === userId);
    const heldUntil = actorId ? await stepMailAllowedFrom(tx, { userId, actorId }, theirs) : 0;
    for (const one of alike) {
      const allowedAt = Math.max(heldUntil, allowedFrom(one.kind, theirs));
      const causedBy = ruleOf(one.kind).pickup && heldUntil <= tx.now() ? actorId : null;
      timed.push({ ...one, allowedAt, causedBy });
    }
  }
  return timed;
}

/** Those that are still news, for readers who want mail. */
async function worthMailing(tx: Tx, due: Due[]): Promise<Due[]> {
  if (due.length === 0) return [];
  const readers = await readersAmong(tx, { userIds: readersOf(due) });
  const wanted = due.filter(one => one.isNeeded && readers.some(({ id }) => id === one.userId));
  return wanted.filter(among(await stillTrue(tx, wanted)));
}

/** Once one notification may go, all that wait for the same person go along in its mail. */
async function startMails(tx: Tx, news: Due[]): Promise<void> {
  if (news.length === 0) return;
  const mailKey = randomUUID();
  await tx.db
    .updateTable('notifications')
    .set({ mailDueAt: null, mailKey })
    .where(isAmongIds(tx.engine, sql`"userId"`, readersOf(news)))
    .where(needsMail(tx.now()))
    .where('mailDueAt', 'is not', null)
    .execute();
  const mails = groupBy(news, one => one.userId).map(theirs => {
    const rules = theirs.map(({ kind }) => ruleOf(kind));
    return {
      userId: theirs[0].userId,
      // It counts from now, so that mails held up by an outage cannot pile up past the cap.
      sentAt: tx.now(),
      urgency: URGENCIES.find(level => rules.some(rule => rule.mail === level)),
      isCounted: flag(
        !theirs.some(one => one.causedBy || (ruleOf(one.kind).pickup && one.allowedAt <= tx.now())),
      ),
      actorId: theirs.find(one => one.causedBy)?.causedBy,
    };
  });
  await tx.db.insertInto('notificationMails').values(mails).execute();
  for (const { userId, urgency, isCounted } of mails) {
    const counted = urgency === 'ifUnseen' ? 'low' : 'normal';
    await tx.enqueue(sendMail, { userId, mailKey, priority: isCounted ? counted : 'urgent' });
  }
}

async function setDue(tx: Tx, some: Due[], mailDueAt: number | null): Promise<void> {
  const ids = some.map(({ id }) => id);
  await tx.db
    .updateTable('notifications')
    .set({ mailDueAt })
    .where(isAmongIds(tx.engine, sql`id`, ids))
    .execute();
}

async function bundle(tx: Tx, userIds: string[]): Promise<void> {
  const ofReadersWhoseTurnItIs = (news: Due[]): Due[] => {
    const readers = readersOf(news.filter(({ allowedAt }) => allowedAt <= tx.now()));
    return news.filter(({ userId }) => readers.includes(userId));
  };
  const due = await dueFor(tx, userIds);
  // What has to wait anyway is checked when its time has come.
  const checked = ofReadersWhoseTurnItIs(due);
  const wanted = await worthMailing(tx, checked);
  const going = ofReadersWhoseTurnItIs(wanted);
  await startMails(tx, going);

  const [isChecked, isWanted, isGoing] = [among(checked), among(wanted), among(going)];
  const nextTry = (one: Due): number | null =>
    isChecked(one) && !isWanted(one) ? null : one.allowedAt;
  const staying = due.filter(one => !isGoing(one));
  for (const alike of groupBy(staying, nextTry)) await setDue(tx, alike, nextTry(alike[0]));
}

function nextDue(ctx: Context): Promise<{ userId: string }[]> {
  const routine = kindsWhere(rule => rule.mail === 'ifUnseen');
  return ctx.db
    .selectFrom('notifications')
    .select('userId')
    .where(isDue(ctx.now()))
    .orderBy(row => row('kind', 'in', routine))
    .orderBy('mailDueAt')
    .limit(BATCH_SIZE)
    .execute();
}

/** Turns the notifications that are due into mails to send, the urgent ones first. */
export const bundleMail = defineJob<object>({
  name: 'notifications.bundleMail',
  when: async ctx => (await nextDue(ctx)).length > 0,
  async step(ctx) {
    const due = await nextDue(ctx);
    if (due.length === 0) return undefined;
    await ctx.transact(tx => bundle(tx, readersOf(due)));
    return due.length === BATCH_SIZE ? {} : undefined;
  },
});
