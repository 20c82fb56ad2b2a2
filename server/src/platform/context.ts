import { randomBytes } from 'node:crypto';
import type { Logger } from 'pino';
import type { Database } from '../db/database';
import { openDatabase } from './open-database';
import { broadcastsMissed, Bus } from './bus';
import { prepareDataDir } from './data-dir';
import { JobRunner } from './jobs/runner';
import { createSecretOnce, keyedHashOf, type KeyedHash } from './keyed-hash';
import { createLog } from './log';
import { createMailer, type Mailer } from './mail';
import { openPhotoStore, type PhotoStore } from './photo-store';
import { Rates } from './rates';
import { readSettings, type Environment, type Settings } from './settings';
import { Listeners } from './signal';
import { Sockets } from './sockets';
import { timeZoneFinder } from './time-zone';
import {
  assertOutsideTransaction,
  transact,
  type Scope,
  type Transact,
  type Tx,
} from './transaction';
import type { Role } from './versions';

/** Everything that features depend on. Inside `transact`, query through `tx`; `ctx.db` throws there. */
export interface Context extends Scope {
  env: Environment;
  settings: Settings;
  log: Logger;
  database: Database;
  transact: Transact;
  events: Listeners<Tx>;
  jobs: JobRunner;
  bus: Bus;
  sockets: Sockets;
  rates: Rates;
  mailer: Mailer;
  photos: PhotoStore;
  /** Where people reach this server, for links. */
  publicUrl: string;
  keyedHash: KeyedHash;
  /** A number from 0 up to 1 that nobody can predict. */
  random(): number;
}

/** What tests, the demo and the benchmark put in place of the real thing. */
export type Replacements = Partial<Pick<Context, 'now' | 'random' | 'mailer' | 'log'>>;

/** Opens the database and stores. Nothing runs yet, so commands can use it beside a server. */
export async function createContext(
  env: Environment,
  replacements: Replacements = {},
  role: Role = 'command',
): Promise<Context> {
  const settings = readSettings(env);
  const { now = Date.now, log = createLog(settings.LOG_LEVEL) } = replacements;
  prepareDataDir(settings);
  const database = await openDatabase(settings, log, role);
  await createSecretOnce(database.db);
  let currentHash = await keyedHashOf(database.db);
  const keyedHash: KeyedHash = (purpose, text) => currentHash(purpose, text);
  const bus = new Bus(database, log);
  // A restore may have brought another installation's secret.
  bus.on(broadcastsMissed, async () => {
    currentHash = await keyedHashOf(database.db);
  });
  const ctx: Context = {
    database,
    now,
    timeZoneAt: timeZoneFinder(settings.TIME_ZONE),
    events: new Listeners<Tx>(),
    jobs: new JobRunner(() => ctx),
    bus,
    env,
    settings,
    log,
    get db() {
      assertOutsideTransaction('ctx.db');
      return database.db;
    },
    engine: database.engine,
    transact: work => transact(ctx, work),
    sockets: new Sockets(),
    rates: new Rates(database, now, keyedHash, settings.RATE_LIMIT_FACTOR),
    mailer: createMailer(settings),
    photos: openPhotoStore(settings),
    publicUrl: settings.PUBLIC_URL ?? '',
    keyedHash,
    random: () => randomBytes(6).readUIntBE(0, 6) / 2 ** 48,
    ...replacements,
  };
  return ctx;
}
