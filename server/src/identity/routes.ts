import { ApiError, APPLE_RETURN_PATH, PROVIDERS } from '@giveaway/core';
import type { FastifyInstance } from 'fastify';
import { clientHashOf, rememberInBrowser } from '../accounts/sessions';
import type { Api } from '../http/api';
import { clientOf } from '../http/viewer';
import { defineJob } from '../platform/jobs';
import { accountDeleted } from '../safety/events';
import { readProviders } from './providers';
import { issueNonce, signInAs, spendNonce } from './sign-in';
import { redeemAppleCode, revokeAppleToken, verifyToken } from './tokens';

const revoke = defineJob<{ clientId: string; refreshToken: string }>({
  name: 'identity.revoke',
  step: (ctx, { clientId, refreshToken }) =>
    revokeAppleToken(readProviders(ctx.env), clientId, refreshToken),
});

/** Apple posts a form. It goes on to the app in the fragment, which no server or log receives. */
async function relayAppleForm(scope: FastifyInstance): Promise<void> {
  scope.removeAllContentTypeParsers();
  scope.addContentTypeParser(
    'application/x-www-form-urlencoded',
    { parseAs: 'string', bodyLimit: 12_000 },
    (_request, body, done) => done(null, body),
  );
  scope.post<{ Body?: string }>(APPLE_RETURN_PATH, { schema: { hide: true } }, (request, reply) =>
    reply.redirect(`/#${new URLSearchParams(request.body)}`, 303),
  );
}

export function registerIdentity({ ctx, fastify, route }: Api): void {
  const providers = readProviders(ctx.env);
  fastify.register(relayAppleForm);

  route('signInProviders', async ({ query }) => ({
    providers: PROVIDERS.flatMap(provider => {
      const { clientIds, authorizationEndpoint, tokenEndpoint } = providers[provider];
      const clientId = clientIds[query.platform];
      return clientId ? { provider, clientId, authorizationEndpoint, tokenEndpoint } : [];
    }),
  }));

  route('signInNonce', async ({ request }) => {
    if (await ctx.rates.spend('nonces', clientOf(request))) throw new ApiError('too_fast');
    return ctx.transact(issueNonce);
  });

  route('signInWithProvider', async ({ body, request, reply }) => {
    const claims = await verifyToken(providers[body.provider], body.idToken, ctx.now());
    await ctx.transact(tx => spendNonce(tx, claims.nonce));
    const refreshToken =
      body.provider === 'apple'
        ? await redeemAppleCode(
            providers,
            claims.aud,
            body.code ?? '',
            ctx.publicUrl + APPLE_RETURN_PATH,
          )
        : null;
    const clientHash = clientHashOf(ctx, request);
    const session = await ctx.transact(tx =>
      signInAs(tx, claims, body, { refreshToken, clientHash }),
    );
    rememberInBrowser(ctx, reply, session);
    return session;
  });

  ctx.events.on(accountDeleted, async ({ userId }, tx) => {
    const gone = await tx.db
      .deleteFrom('identities')
      .where('userId', '=', userId)
      .returningAll()
      .execute();
    for (const { clientId, refreshToken } of gone) {
      if (refreshToken) await tx.enqueue(revoke, { clientId, refreshToken });
    }
  });
  ctx.jobs.register(revoke);
}
