import { deliver } from '../accounts/deliver';
import { homeOf, isSetUp } from '../http/viewer';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import type { Scope } from '../platform/transaction';
import { composeDigest } from './compose';
import { newsFor } from './news';

export async function newestPostSeq({ db }: Scope): Promise<number> {
  const newest = await db
    .selectFrom('posts')
    .select('seq')
    .orderBy('seq', 'desc')
    .limit(1)
    .executeTakeFirst();
  return newest?.seq ?? 0;
}

/** Reads everything afresh, since other mail goes first and a mail server can be down. */
async function send(ctx: Context, { userId }: { userId: string }): Promise<void> {
  const user = await ctx.db
    .selectFrom('users')
    .selectAll()
    .where(row => row.and({ id: userId, status: 'active', notifyEmail: 1 }))
    .executeTakeFirst();
  const home = user && isSetUp(user) && homeOf(user);
  if (!home) return;
  const { email, digest } = user;
  if (!email || !digest || digest === 'off') return;

  const digestSeq = await newestPostSeq(ctx);
  const news = await newsFor(ctx, { ...user, home }, digestSeq);
  const mail = await composeDigest(ctx, { ...user, email, digest }, news);
  if (mail) await deliver(ctx, { ...mail, id: `digest ${user.digestDueAt}` }, 'digest');
  await ctx.db.updateTable('users').set({ digestSeq }).where('id', '=', userId).execute();
}

export const sendDigest = defineJob<{ userId: string }>({
  name: 'digests.send',
  queue: 'mail',
  priority: 'low',
  key: ({ userId }) => userId,
  step: send,
});
