import type { AddressInfo } from 'node:net';
import type { FastifyInstance } from 'fastify';
import { saveBeforeUpgrade } from './backup/before-upgrade';
import { features } from './features';
import { createApi } from './http/api';
import { createFastify } from './http/fastify';
import { createContext, type Context, type Replacements } from './platform/context';
import { claimDataDir } from './platform/data-dir';
import { readSettings, SettingError, type Environment, type Settings } from './platform/settings';

/** Connections that wait to be accepted. One map's burst would fill Node's 511, and turn others away. */
const BACKLOG = 4096;
/** Migrations and commands have none, since one of their statements may take minutes. */
const QUERY_DEADLINE_MS = 15_000;
/** A silent mail server is given minutes, which stopping cannot wait for. The mail goes out later. */
const LAST_MAIL_MS = 15_000;

export interface RunningServer {
  url: string;
  ctx: Context;
  fastify: FastifyInstance;
  /** Finishes the requests and jobs under way, then closes the database. */
  stop(): Promise<void>;
}

async function listen(fastify: FastifyInstance, { HOST, PORT }: Settings): Promise<string> {
  await fastify.ready();
  await fastify
    .listen({ host: HOST, port: PORT, backlog: BACKLOG })
    .catch((error: NodeJS.ErrnoException) => {
      const isPort = error.code === 'EADDRINUSE' || error.code === 'EACCES';
      throw new SettingError(isPort ? 'PORT' : 'HOST', 'cannot be listened on', error);
    });
  const { port } = fastify.server.address() as AddressInfo;
  const host = ['0.0.0.0', '::'].includes(HOST) ? 'localhost' : HOST;
  return `http://${host.includes(':') ? `[${host}]` : host}:${port}`;
}

export async function plugInFeatures(ctx: Context, fastify: FastifyInstance): Promise<void> {
  const api = createApi(ctx, fastify);
  for (const register of features) await register(api);
}

async function start(env: Environment, replacements?: Replacements): Promise<RunningServer> {
  await saveBeforeUpgrade(readSettings(env), 'server', replacements?.now);
  const ctx = await createContext(env, replacements, 'server');
  const fastify = await createFastify(ctx);

  async function stop(): Promise<void> {
    await fastify.close();
    const impatience = setTimeout(() => ctx.mailer.close?.(), LAST_MAIL_MS);
    await ctx.jobs.stop();
    clearTimeout(impatience);
    ctx.mailer.close?.();
    await ctx.bus.idle();
    await ctx.database.close();
  }

  try {
    ctx.database.setDeadline(QUERY_DEADLINE_MS);
    await plugInFeatures(ctx, fastify);
    await ctx.bus.start();
    const url = await listen(fastify, ctx.settings);
    ctx.publicUrl ||= url;
    await ctx.jobs.start();
    return { url, ctx, fastify, stop };
  } catch (error) {
    await stop();
    throw error;
  }
}

export async function startServer(
  env: Environment,
  replacements?: Replacements,
): Promise<RunningServer> {
  // Before the database is opened, so that a newer build migrates nothing under a running server.
  const claim = claimDataDir(readSettings(env));
  try {
    const server = await start(env, replacements);
    return { ...server, stop: () => server.stop().finally(claim?.release) };
  } catch (error) {
    claim?.release();
    throw error;
  }
}
