import { createHash } from 'node:crypto';
import { ApiError, DAY_MS, type Access, type Point } from '@giveaway/core';
import type { FastifyRequest } from 'fastify';
import ipaddr from 'ipaddr.js';
import { prepared, type Blanks } from '../db/prepared';
import type { UserRow } from '../db/tables/accounts';
import type { Context } from '../platform/context';

export const SESSION_COOKIE = 'giveaway_session';

/** Whoever makes a request. */
export type Viewer = UserRow & { sessionId: string };

/** Someone who has finished profile setup. `home` is exact and never leaves the server. */
export type Neighbour = Viewer & { home: Point };

export function hashToken(token: string): string {
  return createHash('sha256').update(token).digest('base64url');
}

/** The sender's network address. An IPv6 household has a whole /64 to choose from. */
export function clientOf({ ip }: Pick<FastifyRequest, 'ip'>): string {
  if (!ipaddr.IPv6.isValid(ip)) return ip;
  const address = ipaddr.process(ip);
  return 'parts' in address ? address.parts.slice(0, 4).join(':') : address.toString();
}

export function homeOf({
  homeLat,
  homeLng,
}: Pick<UserRow, 'homeLat' | 'homeLng'>): Point | undefined {
  return homeLat === null || homeLng === null ? undefined : { lat: homeLat, lng: homeLng };
}

export function isSetUp(user: UserRow): boolean {
  return user.displayName !== '' && user.homeLat !== null && user.safetyAckAt !== null;
}

/** Browsers set this header themselves, so another site's script cannot. */
export function isFromOwnPage({ headers }: FastifyRequest): boolean {
  return headers['sec-fetch-site'] === 'same-origin';
}

/** Browsers attach cookies to other sites' requests too, so a change must come from our own pages. */
function assertOwnOrigin(ctx: Context, request: FastifyRequest): void {
  const { origin, upgrade } = request.headers;
  if (['GET', 'HEAD'].includes(request.method) && !upgrade) return;
  // Privacy settings keep some browsers from naming an origin.
  if ((!origin || origin === 'null') && isFromOwnPage(request)) return;
  if (origin !== ctx.publicUrl && origin !== `${request.protocol}://${request.host}`) {
    throw new ApiError('wrong_origin');
  }
}

function tokenOf(ctx: Context, request: FastifyRequest): string | undefined {
  const bearer = /^Bearer (\S+)$/i.exec(request.headers.authorization ?? '')?.[1];
  if (bearer) return bearer;
  const cookie = request.cookies[SESSION_COOKIE];
  if (cookie) assertOwnOrigin(ctx, request);
  return cookie;
}

const sessionHolder = prepared(({ db }, { tokenHash }: Blanks<{ tokenHash: string }>) =>
  db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select(['sessions.tokenHash as sessionId', 'sessions.usedAt'])
    .selectAll('users')
    .where('sessions.tokenHash', '=', tokenHash),
);

/** Reading goes on when this fails, as it does on a full disk. */
async function noteUse({ db, now, log }: Context, tokenHash: string): Promise<void> {
  await db
    .updateTable('sessions')
    .set({ usedAt: now() })
    .where('tokenHash', '=', tokenHash)
    .execute()
    .catch((error: unknown) => log.warn({ err: error }, 'a visit was not noted'));
}

/** Reads the account afresh on each request, so that suspension and sign-out hold at once. */
export async function authenticate(
  ctx: Context,
  request: FastifyRequest,
  access: Exclude<Access, 'public'>,
): Promise<Viewer | Neighbour> {
  const token = tokenOf(ctx, request);
  const [viewer] = token ? await sessionHolder(ctx, { tokenHash: hashToken(token) }) : [];
  if (!viewer || viewer.status === 'deleted') throw new ApiError('signed_out');
  if (viewer.status === 'suspended') throw new ApiError('suspended');
  if (Math.abs(ctx.now() - (viewer.usedAt ?? 0)) > DAY_MS) await noteUse(ctx, viewer.sessionId);
  if (access === 'session') return viewer;
  if (!isSetUp(viewer)) throw new ApiError('setup_required');
  if (access === 'moderator' && viewer.role !== 'moderator') throw new ApiError('forbidden');
  return Object.assign(viewer, { home: homeOf(viewer) });
}
