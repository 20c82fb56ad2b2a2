import { appName, ruleOf, STEP_KINDS, type Notification } from '@giveaway/core';
import { sql } from 'kysely';
import { deliver } from '../accounts/deliver';
import { isAmongIds } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import type { Priority } from '../db/tables/platform';
import { exactPointOf } from '../location/post-place';
import { stillTrue } from '../inbox/queries';
import { unsubscribeUrl } from '../notifications/mail/unsubscribe';
import { answerUrl } from '../inbox/answers';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import { calendarFiles, needsMail } from './calendar';
import { composeMail, isQuestion, type Item } from './compose';

export const MOST_IN_BUNDLE = 100;
/** The rest are counted, with a link to the inbox. Questions all show, each with its link. */
const MOST_SHOWN = 10;

interface Bundle {
  userId: string;
  mailKey: string;
}

export const sendMail = defineJob<Bundle & { priority: Priority }>({
  name: 'notifications.sendMail',
  queue: 'mail',
  priority: ({ priority }) => priority,
  step: sendBundle,
});

/** Those who want mail. */
export const readersAmong = prepared(({ db, engine }, { userIds }: Blanks<{ userIds: string[] }>) =>
  db
    .selectFrom('users')
    .select(['id', 'email', 'locale'])
    .where(isAmongIds(engine, sql`id`, userIds))
    .where('notifyEmail', '=', 1)
    .where('email', 'is not', null)
    .$narrowType<{ email: string }>(),
);

const neededIn = prepared(({ db }, { userId, mailKey, now }: Blanks<Bundle & { now: number }>) =>
  db
    .selectFrom('notifications')
    .select(['id', 'kind', 'actorId', 'createdAt'])
    .where(row => row.and({ userId, mailKey }))
    .where(needsMail(now))
    .orderBy('seq', 'desc')
    .limit(sql.lit(MOST_IN_BUNDLE)),
);

/** A reservation that stands, then other news of pickups, then questions, then what cannot wait. */
function weightOf({ kind }: Notification): number {
  const rule = ruleOf(kind);
  const marks = [
    kind === 'reservedForYou',
    rule.while === 'reserved' && rule.mail === 'urgent',
    rule.while === 'reserved',
    rule.pickup,
    rule.asks === 'first',
    rule.mail !== 'ifUnseen',
  ];
  return [...marks, true].findIndex(Boolean);
}

/** The weightiest first, and of each thing in a pickup only how it stands now. */
function inOrder(newestFirst: Notification[]): Notification[] {
  const told = new Set<string>();
  return newestFirst
    .toSorted((a, b) => weightOf(a) - weightOf(b))
    .flatMap(one => {
      if (!ruleOf(one.kind).pickup || one.things.length === 0) return one;
      const things = one.things.filter(({ id }) => !told.has(id));
      for (const { id } of things) told.add(id);
      return things.length > 0 ? { ...one, things } : [];
    });
}

async function timeZoneOf(ctx: Context, { at, things }: Notification): Promise<string | undefined> {
  if (!at || !things[0]) return undefined;
  const post = await ctx.db
    .selectFrom('posts')
    .select(['exactLat', 'exactLng'])
    .where('id', '=', things[0].id)
    .executeTakeFirst();
  return post && ctx.timeZoneAt(exactPointOf(post));
}

/** A photo store that is down must not hold up the news. */
async function photoOf(ctx: Context, { kind, post }: Notification): Promise<Buffer | undefined> {
  const key = post?.photoKeys[0];
  if (!key || (kind !== 'alert' && kind !== 'offer')) return undefined;
  return ctx.photos.get(key, 'thumb').catch(() => undefined);
}

async function toItem(ctx: Context, notification: Notification): Promise<Item> {
  return {
    notification,
    timeZone: await timeZoneOf(ctx, notification),
    photo: await photoOf(ctx, notification),
  };
}

/** Checks everything afresh, since a mail server that is down makes this run much later. */
async function sendBundle(ctx: Context, { userId, mailKey }: Bundle): Promise<void> {
  const [reader] = await readersAmong(ctx, { userIds: [userId] });
  if (!reader) return;
  const needed = await neededIn(ctx, { userId, mailKey, now: ctx.now() });
  const news = inOrder(await stillTrue(ctx, needed));
  const [first, ...others] = await Promise.all(
    news.filter((one, index) => index < MOST_SHOWN || isQuestion(one)).map(one => toItem(ctx, one)),
  );
  if (!first) return;
  const steps = needed.filter(({ kind }) => STEP_KINDS.includes(kind));
  const calendars = await calendarFiles(ctx, reader, steps);
  const mail = composeMail([first, ...others], {
    to: reader.email,
    locale: reader.locale,
    total: news.length,
    sender: appName(ctx.settings.TOWN_NAME),
    publicUrl: ctx.publicUrl,
    unsubscribeUrl: unsubscribeUrl(ctx, reader),
    answerUrl: id => answerUrl(ctx, id, reader.email),
    calendars,
  });
  const isAboutPickup = news.some(({ kind }) => ruleOf(kind).pickup);
  await deliver(ctx, { ...mail, id: mailKey }, isAboutPickup ? 'essential' : 'news');
}
