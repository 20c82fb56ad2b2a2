import { setTimeout as sleep } from 'node:timers/promises';
import { ApiError } from '@giveaway/core';
import { sql } from 'kysely';
import type { Context } from '../platform/context';
import { sentryDsn } from '../platform/sentry';
import { isAnyWorkerSilent } from '../platform/worker-process';
import type { Api } from './api';
import { serveWebApp } from './web-app';

const HEALTH_DEADLINE_MS = 3000;

async function faultOf({ db, database }: Context): Promise<string | undefined> {
  const overdue = sleep(HEALTH_DEADLINE_MS, undefined, { ref: false });
  if (!(await Promise.race([sql`select 1`.execute(db), overdue])))
    return 'The database does not answer';
  if (!database.isListening()) return 'Other server processes cannot be heard';
  return isAnyWorkerSilent() ? 'A photo or map worker does not answer' : undefined;
}

/** Health, the API reference and the web app. */
export async function registerSystem(api: Api): Promise<void> {
  const { ctx, fastify, route } = api;
  route('health', async () => {
    const fault = await faultOf(ctx);
    if (fault) throw new ApiError('unavailable', undefined, { cause: new Error(fault) });
    return { ok: true, service: 'giveaway' } as const;
  });
  route('openApi', async () => fastify.swagger());
  route('crashReporting', async () => ({ dsn: sentryDsn(ctx.env) }));

  await serveWebApp(api);
}
