import { existsSync } from 'node:fs';
import { rename, writeFile } from 'node:fs/promises';
import { copyToFile } from '../db/copy-to-file';
import type { Database } from '../db/database';
import type { Context } from '../platform/context';
import { PRIVATE_FILE } from '../platform/private-files';
import { removalOf } from '../platform/scratch';
import { addArchiveTables, type Progress } from './archive';
import { announceChecksum, appendChecksum } from './checksum';
import {
  assertNoneMissing,
  copyPhotos,
  photoKeysIn,
  photosIn,
  stillNeeded,
  type MissingPhotosOption,
  type PhotoCounts,
} from './photos';

/** Writes the records of one moment and what `finish` adds. The file appears only once it is whole. */
export async function writeBackup<Result>(
  { database, now }: Pick<Context, 'database' | 'now'>,
  file: string,
  progress: Progress,
  finish: (archive: Database) => Promise<Result>,
): Promise<Result> {
  const partial = `${file}.part`;
  const removePartial = removalOf(partial);
  async function fill(archive: Database): Promise<Result> {
    await addArchiveTables(archive, now());
    await announceChecksum(archive.db);
    return finish(archive);
  }
  try {
    // It holds addresses and exact homes.
    await writeFile(partial, '', { mode: PRIVATE_FILE });
    const archive = await copyToFile(database, partial, rows => progress('Records', rows));
    const result = await fill(archive).finally(() => archive.close());
    await appendChecksum(partial);
    await rename(partial, file);
    return result;
  } finally {
    removePartial();
  }
}

/** Writes one file with the database at one moment and its photos. */
export async function createBackup(
  ctx: Context,
  file: string,
  progress: Progress,
  options: MissingPhotosOption = { allowMissingPhotos: false },
): Promise<PhotoCounts> {
  if (existsSync(file)) throw new Error(`${file} already exists. Choose another name.`);
  return writeBackup(ctx, file, progress, async archive => {
    const keys = await photoKeysIn(archive.db);
    const absent = await copyPhotos(keys, ctx.photos, photosIn(archive), progress);
    // A photo must have been in use then, and still be: it may have been removed meanwhile.
    const missing = await stillNeeded(ctx.db, await stillNeeded(archive.db, absent));
    assertNoneMissing(ctx, missing, keys.length, options);
    return { photos: keys.length - absent.length, missingPhotos: missing.length };
  });
}
