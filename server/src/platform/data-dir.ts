import { accessSync, constants, mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { tryLock, type FileLock } from './file-lock';
import { makePrivate, PRIVATE_FOLDER } from './private-files';
import { removeAbandonedScratch } from './scratch';
import { SettingError, type Settings } from './settings';

export const sqliteFileIn = (dataDir: string): string => join(dataDir, 'giveaway.sqlite');
export const photoFolderIn = (dataDir: string): string => join(dataDir, 'photos');
/** It exists once the photos here have served a database elsewhere. */
export const sharedMarkIn = (dataDir: string): string => join(dataDir, 'photos.shared');
export const deletionLogIn = (folder: string): string => join(folder, 'deletions.log');

/** The log holds the random ids of deleted accounts, outside the database so that it outlasts it. */
export function deletionLogPath({ DELETION_LOG, DATA_DIR }: Settings): string {
  return DELETION_LOG ?? deletionLogIn(DATA_DIR);
}

/** An existing folder keeps its own mode, since it may be a home or hold other things too. */
export function prepareDataDir({ DATA_DIR }: Settings): void {
  const database = ['', '-wal', '-shm'].map(ending => sqliteFileIn(DATA_DIR) + ending);
  try {
    mkdirSync(DATA_DIR, { recursive: true, mode: PRIVATE_FOLDER });
    accessSync(DATA_DIR, constants.W_OK);
    const others = [photoFolderIn(DATA_DIR), sharedMarkIn(DATA_DIR), deletionLogIn(DATA_DIR)];
    [...database, ...others].forEach(makePrivate);
    removeAbandonedScratch(DATA_DIR);
  } catch (cause) {
    throw new SettingError(
      'DATA_DIR',
      'must be a folder that this user can write to, and whose files it owns',
      cause,
    );
  }
}

export const tryServerLock = (dataDir: string): FileLock | undefined =>
  tryLock(join(dataDir, 'server.lock'));

/** Processes on one SQLite file cannot tell each other of changes, so only one may serve it. */
export function claimDataDir(settings: Settings): FileLock | undefined {
  if (settings.DATABASE_URL) return undefined;
  prepareDataDir(settings);
  const lock = tryServerLock(settings.DATA_DIR);
  if (lock) return lock;
  throw new SettingError(
    'DATA_DIR',
    `a server is already running on ${settings.DATA_DIR}. Stop it first; several need PostgreSQL`,
  );
}
