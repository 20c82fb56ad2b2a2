import { existsSync, writeFileSync } from 'node:fs';
import { DAY_MS, PHOTO_SIZES } from '@giveaway/core';
import { sql } from 'kysely';
import { isAmongIds } from '../db/lists';
import type { Context } from '../platform/context';
import { sharedMarkIn } from '../platform/data-dir';
import { defineJob } from '../platform/jobs';
import { PRIVATE_FILE } from '../platform/private-files';
import type { Settings } from '../platform/settings';
import { foundedAt } from '../platform/town-age';

const PHOTO_FILE = /^[\da-f-]{36}(?=\.(thumb|full)\.jpg)/;

export type Position = { after?: string };

/** Files that no row names are left by a restore, and would outlive their owner's deletion. */
export async function removeSomeStrays(
  ctx: Context,
  { after = '' }: Position,
): Promise<Position | undefined> {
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
}

/**
 * Only a folder that has served no database but the one inside it is surely this town's alone.
 * Anywhere else a stray looks just like a photo of another town, or of the live one to a test restore.
 */
function claimPhotos({ S3_ENDPOINT, DATABASE_URL, DATA_DIR }: Settings): boolean {
  if (S3_ENDPOINT) return false;
  const mark = sharedMarkIn(DATA_DIR);
  if (DATABASE_URL) writeFileSync(mark, '', { mode: PRIVATE_FILE });
  return !existsSync(mark);
}

export const sweepStrayPhotos = defineJob<Position>({
  name: 'photos.sweepStrays',
  every: DAY_MS,
  step: async (ctx, position) =>
    claimPhotos(ctx.settings) ? removeSomeStrays(ctx, position) : undefined,
});
