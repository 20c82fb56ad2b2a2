import { metresBetween, type Locale, type Point, type TownResult } from '@giveaway/core';
import type { FastifyReply } from 'fastify';
import type { Api } from '../http/api';
import { askerOf } from '../http/asker';
import { authenticate, clientOf } from '../http/viewer';
import { nameKey } from '../location/name-key';
import { placesNamed } from '../places/queries';
import type { Context } from '../platform/context';
import { letOthersRun } from '../platform/let-others-run';
import { builtPath, workerFile } from '../platform/paths';
import { seqBefore } from '../platform/records';
import type { Settings } from '../platform/settings';
import { Turns, type Asker } from '../platform/turns';
import { areaName } from '../location/nearest-town';
import { postsInView } from './posts-in-view';
import { checkedStreetFile } from './street-file';
import { TileService } from './tile-service';
import { countryName } from '../location/town-list';
import { towns } from '../location/towns';
import { readAddress, type TypedAddress } from '../location/typed-address';

const TOWN_RESULTS = 5;
const PLACE_RESULTS = 3;
const SAME_TOWN_M = 20_000;
const TILE_CACHING = 'public, max-age=86400, stale-while-revalidate=2592000';
const NEAR: Record<Locale, string> = { en: 'near', de: 'bei' };

function findTowns(address: TypedAddress, locale: Locale, centre?: Point): TownResult[] {
  return towns()
    .search(address, TOWN_RESULTS, centre)
    .map(town => {
      const neighbour = towns().largerNeighbour(town);
      const near = neighbour ? `${NEAR[locale]} ${neighbour.name}, ` : '';
      const state = /^[A-Z]{2,3}$/.test(town.region) ? `${town.region}, ` : '';
      return { ...town, kind: 'town', detail: near + state + countryName(town.country, locale) };
    });
}

/** The operator's town, which the list may lack, for the start of its name or a street without a town. */
function withOwnTown(
  { TOWN_NAME: name, TOWN_CENTRE: centre }: Settings,
  address: TypedAddress,
  found: TownResult[],
): TownResult[] {
  if (!name || !centre) return found;
  const [typed] = address.parts;
  const isMeant = address.isTooExact
    ? found.length === 0
    : typed && nameKey(name).startsWith(typed);
  const isListed = found.some(
    town => nameKey(town.name) === nameKey(name) && metresBetween(town, centre) < SAME_TOWN_M,
  );
  return isMeant && !isListed ? [{ kind: 'town', name, detail: '', ...centre }, ...found] : found;
}

/** The map is public. Whoever is signed in has a turn of their own, also behind a shared router. */
async function visitorOf(ctx: Context, reply: FastifyReply): Promise<Asker> {
  const viewer = await authenticate(ctx, reply.request, 'session').catch(() => undefined);
  return askerOf(viewer?.id ?? clientOf(reply.request), reply);
}

export async function registerMap({ ctx, fastify, route }: Api): Promise<void> {
  const mapDataDir = builtPath('map');
  const streetFile = await checkedStreetFile(ctx.settings.MAP_FILE);
  const tiles = new TileService(workerFile('tile'), { mapDataDir, streetFile });
  fastify.addHook('onClose', async () => tiles.close());

  route('mapTile', async ({ params, reply }) => {
    const png = tiles.cached(params) ?? (await tiles.draw(params, await visitorOf(ctx, reply)));
    // Android's web view shows tiles in a page that has no origin.
    return reply
      .type('image/png')
      .headers({ 'cache-control': TILE_CACHING, 'cross-origin-resource-policy': 'cross-origin' })
      .send(png);
  });

  // A short word takes milliseconds in which nothing else runs, and anyone may ask.
  const searches = new Turns({ atOnce: 1, waitingEach: 50 });
  route('searchTowns', async ({ query: { q, locale }, reply }) =>
    searches.take(await visitorOf(ctx, reply), async () => {
      await letOthersRun();
      const places = (await placesNamed(ctx, q, PLACE_RESULTS)).map(place => ({
        ...place,
        kind: 'place' as const,
        detail: place.addressText,
      }));
      const address = readAddress(q);
      const found = findTowns(address, locale, ctx.settings.TOWN_CENTRE);
      const items = [...withOwnTown(ctx.settings, address, found), ...places];
      return { items, nextCursor: null, isTooExact: address.isTooExact };
    }),
  );

  route('areaName', async ({ query }) => ({ name: areaName(query) ?? null }));

  route('mapPosts', ({ viewer, query }) =>
    postsInView(ctx, viewer, query, seqBefore(query.cursor)),
  );
}
