import { ApiError, DAY_MS, errorMessage } from '@giveaway/core';
import type { FastifyReply } from 'fastify';
import type { Api } from '../http/api';
import { askedLocale, sendPage, type HtmlPage } from '../http/html-page';
import type { Asked, Askers } from '../notifications/questions';
import type { Context } from '../platform/context';
import type { Tx } from '../platform/transaction';
import { stillTrue } from './queries';
import { serveMailLinks, type OpenedLink } from '../notifications/mail/links';
import { closedPage, questionPage, resultPage, UNDO } from './question-pages';
import { markSeen } from '../notifications/seen';

const LINK_LIFE_MS = 30 * DAY_MS;

/** It covers the address, so links in a mailbox that was given up stop working. */
const signatureOf = (ctx: Context, id: string, email: string): string =>
  ctx.keyedHash('answer', `${id}:${email}`);

export function answerUrl(ctx: Context, notificationId: string, email: string): string {
  return `${ctx.publicUrl}/answer/${notificationId}/${signatureOf(ctx, notificationId, email)}`;
}

async function setAnswer(tx: Tx, id: string, answer: string | null): Promise<void> {
  await tx.db.updateTable('notifications').set({ answer }).where('id', '=', id).execute();
}

async function pageFor(
  tx: Tx,
  askers: Askers,
  reader: Omit<Asked, 'notification'>,
  { id, form }: OpenedLink,
): Promise<HtmlPage | undefined> {
  const [notification] = await stillTrue(tx, [{ id }]);
  const asker = notification && askers.get(notification.kind);
  if (!asker) return undefined;
  const asked = { ...reader, notification };
  const value = form?.get('answer');
  const { answer: earlier } = await tx.db
    .selectFrom('notifications')
    .select('answer')
    .where('id', '=', id)
    .executeTakeFirstOrThrow();
  if (earlier !== null) {
    if (value !== UNDO || !asker.undo) return undefined;
    await asker.undo(tx, asked, earlier);
    await setAnswer(tx, id, null);
  }

  const question = await asker.ask(tx, asked);
  const answer = question?.answers.find(one => one.value === value);
  if (!answer) return question && questionPage(asked, question);
  await setAnswer(tx, id, answer.value);
  await markSeen(tx, reader.userId, { id });
  return resultPage(asked, await answer.act(), !!asker.undo);
}

/** A link answers one question once, for whoever holds it, and signs nobody in. */
export async function serveAnswers({ ctx, fastify }: Api): Promise<void> {
  const askers: Askers = new Map();
  fastify.decorate('askers', askers);

  await serveMailLinks(fastify, '/answer', async (link, reply): Promise<FastifyReply> => {
    const sendClosed = (): FastifyReply =>
      sendPage(reply.status(404), closedPage(askedLocale(reply.request) ?? 'en'));
    const reader = await ctx.db
      .selectFrom('notifications')
      .innerJoin('users', 'users.id', 'notifications.userId')
      .select(['userId', 'locale', 'email'])
      .where('notifications.id', '=', link.id)
      .where('notifications.createdAt', '>', ctx.now() - LINK_LIFE_MS)
      .executeTakeFirst();
    if (!reader?.email || !link.isSigned(signatureOf(ctx, link.id, reader.email)))
      return sendClosed();

    const { userId, locale } = reader;
    try {
      const page = await ctx.transact(tx => pageFor(tx, askers, { userId, locale }, link));
      return page ? sendPage(reply, page) : sendClosed();
    } catch (error) {
      if (!(error instanceof ApiError) || error.status >= 500) throw error;
      const page = closedPage(locale, errorMessage(error.code, locale));
      return sendPage(reply.status(error.status), page);
    }
  });
}
