import { DAY_MS, PHOTO_SIZES } from '@giveaway/core';
import { sql } from 'kysely';
import { isAmongIds } from '../db/lists';
import { defineJob } from '../platform/jobs';
import { foundedAt } from '../platform/town-age';

const PHOTO_FILE = /^[\da-f-]{36}(?=\.(thumb|full)\.jpg)/;

/** Files that no row names are left by a restore, and would outlive their owner's deletion. */
export const sweepStrayPhotos = defineJob<{ after?: string }>({
  name: 'photos.sweepStrays',
  priority: 'low',
  every: DAY_MS,
  async step(ctx, { after = '' }) {
    // Older files are another town's, as when a server is started on an empty database by mistake.
    const since = await foundedAt(ctx);
    if (since === undefined) return undefined;
    const files = await ctx.photos.list(after);
    // A restore that is under way writes its files before its rows.
    const settled = files.filter(
      ({ storedAt }) => storedAt >= since && storedAt < ctx.now() - DAY_MS,
    );
    const strays = new Set(settled.flatMap(({ name }) => PHOTO_FILE.exec(name)?.[0] ?? []));
    const named = await ctx.db
      .selectFrom('photos')
      .select('key')
      .where(isAmongIds(ctx.engine, sql`key`, [...strays]))
      .execute();
    for (const { key } of named) strays.delete(key);
    for (const key of strays)
      await Promise.all(PHOTO_SIZES.map(size => ctx.photos.remove(key, size)));
    const last = files.at(-1);
    return last && { after: last.name };
  },
});
