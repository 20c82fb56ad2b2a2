import { constants } from 'node:os';
import { saveBeforeUpgrade } from '../backup/before-upgrade';
import { createFastify } from '../http/fastify';
import { createContext, type Context } from '../platform/context';
import { createLog } from '../platform/log';
import { assertTownExists } from '../platform/open-database';
import { readSettings } from '../platform/settings';
import { plugInFeatures } from '../server';

type Work = (ctx: Context) => Promise<void>;

/** Gives a command the server's database and photo store, which it makes if there are none. */
export async function withContextEvenIfNew(command: Work): Promise<void> {
  // Exiting, unlike being killed, removes the files that a command has begun.
  for (const name of ['SIGINT', 'SIGTERM', 'SIGHUP'] as const)
    process.once(name, () => process.exit(128 + constants.signals[name]));
  await saveBeforeUpgrade(readSettings(process.env), 'command');
  const ctx = await createContext(process.env);
  try {
    await command(ctx);
  } finally {
    await ctx.bus.idle();
    await ctx.database.close();
  }
}

/** Gives a command an existing town, also while its server runs. */
export async function withContext(command: Work): Promise<void> {
  const settings = readSettings(process.env);
  await assertTownExists(settings, createLog(settings.LOG_LEVEL));
  await withContextEvenIfNew(command);
}

/** For a step in which every feature has a part, such as deleting an account. Nothing is served. */
export async function listenToEvents(ctx: Context): Promise<void> {
  const fastify = await createFastify(ctx);
  await plugInFeatures(ctx, fastify);
  await fastify.close();
}
