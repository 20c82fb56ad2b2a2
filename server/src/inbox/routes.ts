import type { Api } from '../http/api';
import { countUnseen, inboxPage } from './queries';
import { deliverLive } from './live';
import { serveUnsubscribe } from '../notifications/mail/unsubscribe';
import { serveAnswers } from './answers';
import { markSeen } from '../notifications/seen';

export async function registerInbox(api: Api): Promise<void> {
  const { ctx, fastify, route } = api;
  route('notifications', async ({ viewer, query }) => ({
    ...(await inboxPage(ctx, viewer.id, query)),
    ...(await countUnseen(ctx, viewer.id)),
  }));

  route('markSeen', ({ viewer, body }) => ctx.transact(tx => markSeen(tx, viewer.id, body)));

  route('registerPushToken', ({ viewer: { id: userId, sessionId }, body }) =>
    ctx.transact(async tx => {
      // A device has one token, which belongs to whoever signed in on it last.
      await tx.db
        .deleteFrom('pushTokens')
        .where(row => row.or({ sessionId, token: body.token }))
        .execute();
      await tx.db
        .insertInto('pushTokens')
        .values({ ...body, sessionId, userId, createdAt: tx.now() })
        .execute();
    }),
  );

  route('unregisterPushToken', ({ viewer, body }) =>
    ctx.transact(tx =>
      tx.db
        .deleteFrom('pushTokens')
        .where(row => row.and({ userId: viewer.id, token: body.token }))
        .execute(),
    ),
  );

  deliverLive(ctx);
  await serveUnsubscribe(ctx, fastify);
  await serveAnswers(api);
}
