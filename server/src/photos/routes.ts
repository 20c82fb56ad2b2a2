import { randomUUID } from 'node:crypto';
import multipart from '@fastify/multipart';
import { LIMITS } from '@giveaway/core';
import type { Api } from '../http/api';
import { askerOf } from '../http/asker';
import { found } from '../platform/records';
import { SettingError } from '../platform/settings';
import { photoVisibleTo } from '../visibility/photos';
import { encodePhoto } from './encode';
import { UploadReceiver } from './receive';
import { assertMayUpload, isAlreadyStored, storePhoto, sweepPhotos } from './storage';
import { sweepStrayPhotos } from './strays';

export async function registerPhotos({ ctx, fastify, route }: Api): Promise<void> {
  await fastify.register(multipart, {
    limits: { fileSize: LIMITS.photoBytes, files: 1, fields: 5, fieldSize: 1000 },
  });

  const uploads = new UploadReceiver(ctx);
  fastify.addHook('onClose', async () => uploads.close());

  route('uploadPhoto', async ({ viewer, query, reply }) => {
    const key = query.id ?? randomUUID();
    const isStored = await isAlreadyStored(ctx, key, viewer.id);
    if (!isStored) await assertMayUpload(ctx, viewer.id, key);
    const uploader = askerOf(viewer.id, reply);
    await uploads.receive(uploader, reply, async file => {
      if (!isStored) await storePhoto(ctx, key, viewer.id, await encodePhoto(file, uploader));
    });
    return { key };
  });

  route('getPhoto', async ({ viewer, params, query, reply }) => {
    const { key } = found(
      await ctx.db
        .selectFrom('photos')
        .select('key')
        .where('key', '=', params.key)
        .where(photoVisibleTo(viewer, ctx.now()))
        .executeTakeFirst(),
    );
    const jpeg = found(await ctx.photos.get(key, query.size));
    // The app keeps photos itself, where a block can clear them. It cannot clear an HTTP cache.
    return reply.type('image/jpeg').header('cache-control', 'private, no-store').send(jpeg);
  });

  fastify.addHook('onReady', async () =>
    ctx.photos.probe?.().catch((error: unknown) => {
      if (error instanceof SettingError) throw error;
      ctx.log.error({ err: error }, 'the photo store cannot be reached');
    }),
  );
  ctx.jobs.register(sweepPhotos, sweepStrayPhotos);
}
