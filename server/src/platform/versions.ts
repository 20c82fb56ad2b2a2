import { setTimeout as sleep } from 'node:timers/promises';
import type { Connection } from '../db/database';
import { migratedAge, NEWER_DATA, schemaAge } from '../db/migrate';
import { NAMELESS_VERSION, serverVersions } from '../db/other-servers';
import { manifest } from './paths';

export type Role = 'server' | 'command';

export const VERSION_POLL_MS = 2000;
/** An older server finishes its requests and jobs first. */
const LONGEST_WAIT_MS = 60_000;

export const OLDER_SERVER_RUNS =
  'a server of an older version is still running on it. Stop that one, or restart it with this version';

const ageOf = (version: string): number =>
  manifest.version.localeCompare(version, 'en', { numeric: true });

async function hasNewerServer(database: Connection): Promise<boolean> {
  return (await serverVersions(database)).some(version => ageOf(version) < 0);
}

/** Whether a running server of this version has to stop. */
export async function isSuperseded(database: Connection): Promise<boolean> {
  return (await hasNewerServer(database)) || (await migratedAge(database.db)) === 'newer';
}

/** Older servers stop once they see a newer one connected. Nothing is migrated under them. */
export async function waitForOlderServers(database: Connection, role: Role): Promise<void> {
  if (role === 'server' && (await hasNewerServer(database))) throw new Error(NEWER_DATA);
  if (role === 'command' && (await schemaAge(database.db)) !== 'older') return;
  for (let waitedMs = 0; ; waitedMs += VERSION_POLL_MS) {
    const older = (await serverVersions(database)).filter(version => ageOf(version) > 0);
    if (older.length === 0) return;
    const willStop = role === 'server' && !older.includes(NAMELESS_VERSION);
    if (!willStop || waitedMs >= LONGEST_WAIT_MS) throw new Error(OLDER_SERVER_RUNS);
    await sleep(VERSION_POLL_MS);
  }
}
