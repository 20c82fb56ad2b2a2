import { boundsAround, type Bounds } from '@giveaway/core';
import type { Api } from '../http/api';
import { askedLocale, sendPage } from '../http/html-page';
import { openStreetFile } from '../map/street-file';
import type { Settings } from '../platform/settings';
import { posterPage } from './poster';

/** Close enough for a tap to find the right street. */
const TOWN_REACH_M = 1200;

async function streetsOf({ MAP_FILE }: Settings): Promise<Bounds | null> {
  if (!MAP_FILE) return null;
  const { minLat, minLon, maxLat, maxLon } = (await openStreetFile(MAP_FILE)).header;
  return { south: minLat, west: minLon, north: maxLat, east: maxLon };
}

export async function registerTown({ ctx, fastify, route }: Api): Promise<void> {
  const { TOWN_NAME: name, TOWN_CENTRE } = ctx.settings;
  const streets = await streetsOf(ctx.settings);
  const area = TOWN_CENTRE ? boundsAround(TOWN_CENTRE, TOWN_REACH_M) : streets;

  route('getTown', async () => ({ name: name ?? null, url: ctx.publicUrl, area, streets }));

  fastify.get('/poster', { schema: { hide: true } }, async (request, reply) =>
    sendPage(reply, posterPage(askedLocale(request) ?? 'en', ctx.publicUrl, name)),
  );
}
