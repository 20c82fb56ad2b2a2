import { setTimeout as sleep } from 'node:timers/promises';
import { routes, routeUrl } from '@giveaway/core';
import { countSentToday, QUOTA_SHARES } from '../accounts/deliver';
import type { Context } from '../platform/context';
import { isoTime } from '../platform/records';
import { SettingError } from '../platform/settings';
import { causeOf, fault, well, type Check } from './finding';

// The checks of what lies beyond this machine.

/** A moderator's app waits 15 seconds for all of them. */
const PATIENCE_MS = 10_000;

/** Tells this town's server from whatever else may answer at its address. */
export const fingerprintOf = (ctx: Context): string => ctx.keyedHash('fingerprint', '');

export const checkMail: Check = async ctx => {
  const { SMTP_URL, MAILS_PER_DAY } = ctx.settings;
  if (!SMTP_URL)
    return fault('It is only printed, so nobody gets a code. Set SMTP_URL and MAIL_FROM.');
  const { hostname } = new URL(SMTP_URL);
  const silence = sleep(PATIENCE_MS, 'no answer', { ref: false });
  const problem = await Promise.race([ctx.mailer.verify?.().catch(causeOf), silence]);
  if (problem)
    return fault(
      `${hostname} does not let us in (${problem}). Check the host, port and password in SMTP_URL.`,
    );
  const last = await ctx.db.selectFrom('mailFault').selectAll().executeTakeFirst();
  if (last) {
    return fault(
      `The last mail, at ${isoTime(last.failedAt)}, did not go out (${last.problem}). Check that this account may send as MAIL_FROM. If its quota is spent, set MAILS_PER_DAY to it. The next mail that goes out, such as a sign-in code, clears this.`,
    );
  }
  if (!MAILS_PER_DAY) return well(`${hostname} lets us in.`);
  const sent = await countSentToday(ctx);
  const usage = `${sent} of ${MAILS_PER_DAY} mails were sent in 24 hours`;
  return sent < MAILS_PER_DAY * QUOTA_SHARES.news
    ? well(`${hostname} lets us in, and ${usage}.`)
    : fault(
        `${usage}, so all but codes and pickups wait. Get a larger quota, and raise MAILS_PER_DAY.`,
      );
};

export const checkAddress: Check = async ctx => {
  const { PUBLIC_URL, TRUST_PROXY, HOST, PORT } = ctx.settings;
  if (!PUBLIC_URL?.startsWith('https:'))
    return fault(
      'Put a proxy such as Caddy in front of the server, and set PUBLIC_URL to its https address.',
    );
  const advice = `Check that the server runs, and that the proxy passes requests on to ${HOST}:${PORT}.`;
  const signal = AbortSignal.timeout(PATIENCE_MS);
  const response = await fetch(PUBLIC_URL + routeUrl('arrival'), { signal }).catch(causeOf);
  if (typeof response === 'string' || !response.ok) {
    const problem = typeof response === 'string' ? response : `status ${response.status}`;
    return fault(`${PUBLIC_URL} cannot be reached from here (${problem}). ${advice}`);
  }
  const arrival = routes.arrival.response.safeParse(await response.json().catch(() => null)).data;
  if (arrival?.fingerprint !== fingerprintOf(ctx))
    return fault(`Something other than this town answers at ${PUBLIC_URL}. ${advice}`);
  if (arrival.proxies === 0)
    return fault(
      'The proxy hides who is asking, so everyone shares one limit. Have it send X-Forwarded-For.',
    );
  if (arrival.proxies !== TRUST_PROXY)
    return fault(
      `The server counts on ${TRUST_PROXY} proxies, and cannot tell people apart. Set TRUST_PROXY=${arrival.proxies}.`,
    );
  return well(`${PUBLIC_URL} answers, and the proxy says who is asking.`);
};

export const checkPhotoStore: Check = async ({ photos, settings }) => {
  try {
    await photos.probe?.();
    return well(
      `They are in ${settings.S3_BUCKET ? `the bucket ${settings.S3_BUCKET}` : settings.DATA_DIR}.`,
    );
  } catch (error) {
    if (error instanceof SettingError) throw error;
    return fault(`S3_ENDPOINT does not answer (${causeOf(error)}). Check that the store runs.`);
  }
};
