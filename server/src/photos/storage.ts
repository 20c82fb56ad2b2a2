import { ApiError, DAY_MS, HOUR_MS, PHOTO_SIZES } from '@giveaway/core';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import { isRepeat } from '../platform/records';
import type { Scope } from '../platform/transaction';
import type { EncodedPhoto } from './photo.worker';

const UPLOADS_PER_DAY = 500;
const SWEEP_BATCH = 200;
/** As `unusedSince`, it marks a photo that is being removed and can no longer be attached. */
const CONDEMNED = 0;

/** Files first, so that an interruption leaves a row to try again with, and never a stray file. */
export async function removePhoto(ctx: Context, key: string): Promise<void> {
  await Promise.all(PHOTO_SIZES.map(size => ctx.photos.remove(key, size)));
  await ctx.db.deleteFrom('photos').where('key', '=', key).execute();
}

export async function isAlreadyStored(
  ctx: Context,
  key: string,
  uploaderId: string,
): Promise<boolean> {
  const earlier = await ctx.db
    .selectFrom('photos')
    .select('uploaderId')
    .where('key', '=', key)
    .executeTakeFirst();
  return (
    isRepeat(earlier?.uploaderId, uploaderId) && (await ctx.photos.get(key, 'full')) !== undefined
  );
}

export async function assertMayUpload(
  scope: Scope,
  uploaderId: string,
  key: string,
): Promise<void> {
  const { uploads } = await scope.db
    .selectFrom('photos')
    .select(photo => photo.fn.countAll<number>().as('uploads'))
    .where('uploaderId', '=', uploaderId)
    .where('createdAt', '>', scope.now() - DAY_MS)
    // What a wrong clock dated ahead must not count until then.
    .where('createdAt', '<', scope.now() + DAY_MS)
    .where('key', '<>', key)
    .executeTakeFirstOrThrow();
  if (uploads >= UPLOADS_PER_DAY) throw new ApiError('upload_limit');
}

export async function storePhoto(
  ctx: Context,
  key: string,
  uploaderId: string,
  { thumbhash, thumb, full }: EncodedPhoto,
): Promise<void> {
  const now = ctx.now();
  // The row comes first, so that the sweep finds the files of an upload that was cut short.
  const claimed = await ctx.transact(async tx => {
    // Checked again, since other uploads may have passed the first check at the same time.
    await assertMayUpload(tx, uploaderId, key);
    return tx.db
      .insertInto('photos')
      .values({ key, uploaderId, thumbhash, unusedSince: now, createdAt: now })
      .onConflict(conflict =>
        conflict
          .column('key')
          .doUpdateSet({ thumbhash })
          .where('photos.uploaderId', '=', uploaderId),
      )
      .returning('key')
      .executeTakeFirst();
  });
  if (!claimed) throw new ApiError('id_taken', 'id');
  await ctx.photos.put(key, 'thumb', thumb);
  await ctx.photos.put(key, 'full', full);
}

/** Removes the photos that nothing has used for a day and that no report holds. */
export const sweepPhotos = defineJob<object>({
  name: 'photos.sweep',
  every: HOUR_MS,
  async step(ctx) {
    const condemned = await ctx.transact(({ db, now }) =>
      db
        .updateTable('photos')
        .set({ unusedSince: CONDEMNED })
        .where(
          'key',
          'in',
          db
            .selectFrom('photos')
            .select('key')
            .where('unusedSince', '<=', now() - DAY_MS)
            .where('key', 'not in', db.selectFrom('reportPhotos').select('key'))
            .limit(SWEEP_BATCH),
        )
        .returning('key')
        .execute(),
    );
    for (const { key } of condemned) await removePhoto(ctx, key);
    return condemned.length > 0 ? {} : undefined;
  },
});
