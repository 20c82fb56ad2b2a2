import { randomUUID } from 'node:crypto';
import { mkdir, open, readdir, readFile, rename, rm, stat, writeFile } from 'node:fs/promises';
import { basename, dirname, join } from 'node:path';
import type { PhotoSize } from '@giveaway/core';
import { photoFolderIn } from './data-dir';
import { PRIVATE_FILE, PRIVATE_FOLDER } from './private-files';
import { s3PhotoStore } from './s3-photo-store';
import type { Settings } from './settings';

export interface StoredFile {
  name: string;
  storedAt: number;
}

export interface PhotoStore {
  /** Stores the whole file durably, or nothing. */
  put(key: string, size: PhotoSize, jpeg: Buffer): Promise<void>;
  get(key: string, size: PhotoSize): Promise<Buffer | undefined>;
  /** Succeeds also when the file is already gone. */
  remove(key: string, size: PhotoSize): Promise<void>;
  /** The next few files whose names follow `after`, in order. None at the end. */
  list(after: string): Promise<StoredFile[]>;
  /** Throws a `SettingError` if the store refuses, and another if it cannot be reached. */
  probe?(): Promise<void>;
}

function ignoreMissing(error: NodeJS.ErrnoException): undefined {
  if (error.code !== 'ENOENT') throw error;
}

/** A new name survives a power cut only once its folder is on the disk. Windows needs no telling. */
async function syncFolder(path: string): Promise<void> {
  if (process.platform === 'win32') return;
  const folder = await open(path);
  await folder.sync().finally(() => folder.close());
}

export function diskPhotoStore(dataDir: string): PhotoStore {
  const pathOf = (key: string, size: PhotoSize): string =>
    join(photoFolderIn(dataDir), key.slice(0, 2), `${key}.${size}.jpg`);
  return {
    async put(key, size, jpeg) {
      const path = pathOf(key, size);
      const partial = `${path}.${randomUUID()}.part`;
      const made = await mkdir(dirname(path), { recursive: true, mode: PRIVATE_FOLDER });
      if (made) for (const parent of [photoFolderIn(dataDir), dataDir]) await syncFolder(parent);
      try {
        await writeFile(partial, jpeg, { flush: true, mode: PRIVATE_FILE });
        await rename(partial, path);
        await syncFolder(dirname(path));
      } finally {
        await rm(partial, { force: true });
      }
    },
    get: (key, size) => readFile(pathOf(key, size)).catch(ignoreMissing),
    async remove(key, size) {
      const path = pathOf(key, size);
      const names = (await readdir(dirname(path)).catch(ignoreMissing)) ?? [];
      // With what a killed process had begun to write of it.
      for (const name of names.filter(other => other.startsWith(basename(path))))
        await rm(join(dirname(path), name), { force: true });
    },
    async list(after) {
      const root = photoFolderIn(dataDir);
      const folders = (await readdir(root).catch(ignoreMissing)) ?? [];
      for (const folder of folders
        .filter(name => name.length === 2 && name >= after.slice(0, 2))
        .sort()) {
        const files: StoredFile[] = [];
        for (const name of (await readdir(join(root, folder))).sort()) {
          if (!name.startsWith(folder) || name <= after) continue;
          const stats = await stat(join(root, folder, name)).catch(ignoreMissing);
          if (stats) files.push({ name, storedAt: stats.mtimeMs });
        }
        if (files.length > 0) return files;
      }
      return [];
    },
  };
}

export function openPhotoStore(settings: Settings): PhotoStore {
  return settings.S3_ENDPOINT ? s3PhotoStore(settings) : diskPhotoStore(settings.DATA_DIR);
}
