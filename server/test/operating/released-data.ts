import { readFile, writeFile } from 'node:fs/promises';
import { basename, join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import { Migrator } from 'kysely';
import { pino } from 'pino';
import { expect } from 'vitest';
import { copyPhotos, photoKeysIn, photosIn } from '../../src/backup/photos';
import { copyTables } from '../../src/db/copy';
import { sqliteFileIn } from '../../src/platform/data-dir';
import { openPostgres } from '../../src/db/postgres';
import { openSqlite } from '../../src/db/sqlite';
import { diskPhotoStore } from '../../src/platform/photo-store';
import { Client, emptyDatabase, openTown, scratchFolder } from '../support';
import { runSql } from '../support/postgres';
import { runCommand } from '../support/process';

/**
 * Each release wrote its own fixtures, of made-up people. Never write them again with later code.
 * 0.1.0 holds those of `trust/life.ts`, a giver with five posts and a seeker with six alerts.
 */
export const FIRST_RELEASE = {
  madeAt: Date.parse('2027-01-06T10:16:28Z'),
  seekerToken: '88Mhypxout-myYid5JGkDde35uOCv8nM75PSE_39YpQ',
  chatId: '7b9f8402-4e25-4f3d-b0d3-7594641f8f6c',
};
const FIRST_RELEASE_MIGRATION = '12-trust';

/** 0.2.0 holds a town with posts, alerts, pickups, swaps, loans and reports in every state. */
export const SECOND_RELEASE = {
  madeAt: Date.parse('2027-02-06T16:52:17.716Z'),
  tokens: {
    gus: '2tlnb5f-yLWOdSfnf_OuBf9j-RE5nlMhN8jp6Jn2A0M',
    sia: '4y3C-jaAWFkcK-0722CkpmCrXAM9S-bXDZV0_CbTjVY',
    tom: 'ZTgLqV1kyB62jx1uAiAOLpdobi3oBs_ge979jdzW4zM',
    lea: 'nJPxhKWup0l334_jZ9wM7WJAbFJ94hVduF-1QUQFOfY',
    max: 'L_koHcfRxY_jR3vSia0nmGZZYVAr7Brhd7EyaHlt6wU',
    pia: 'lrFDVIT4j3Y2TJdu_qudoiwVuTh4xjlysJMJmMXFBaQ',
    ada: 'XKzTJyje86WnH2FMNEUtZoyXbqO5NplHLKWBtsj4FTY',
    mo: 'ofVrl5EJ8D04FGzay_KWVkdUEd_t6e8l5UcYZEXOAjA',
  },
};

/** 0.3.0 was stopped with mail held up and jobs waiting. `upgrade-0.3.0.test.ts` shows what it holds. */
export const THIRD_RELEASE = {
  madeAt: Date.parse('2027-01-10T23:48:19.488Z'),
  links: {
    single: '/s/dfa761d69d462e3d64944342131c2bc5',
    clearOut: '/s/deb7ac6e00e4a713bac79633691480d2',
  },
  tokens: {
    gus: 'LBuZjZ6vRkOz3YalGuHEfFOg9WiZxpPetYBthk1todw',
    sia: '-poJjdIrjpD3zoPTaIxKTEHkiFgoe5JKC7n2C1E5JEQ',
    tom: 'fB99JQ-3ekPcLDKhjTqZXUBsDMBXp4RP-Qcb4nOua_I',
    lea: 'F_brzgmXI4Rfq8yJ21XoHXyoqZ-MIj-yqkix2GXEmYM',
    max: 'TWWSsEJSncMo91nLXvDuVC55Us9D-p6MKwwIja9Ih0s',
    pia: 'urVPi5v41esL8nKstH91Ba0Z9N8ipOt3JLb8lk2IKtE',
    zoe: 'kaKAWSQh898By4sV6mHvLVaCRZS3IPGkYxbu28Ll67o',
    ada: 'iVaVVE7VvWcDLORPyo3miUr3_885n6O6f10qHWUmvVo',
    ben: 'oO6YSXj4NyfYwavFjpykT9z2pp13OZr5gdkEY9nVg5g',
    mo: 'w-bA3FKuZVRER9IFS-8vEPRHlAOyM87DwtbJhut0F7I',
    lastAsker: 'IbAggevrGV_H0NNu093Ib8zllh88ByCFrjTDkZXZLhs',
  },
};

async function fixture(name) {
  return gunzipSync(await readFile(new URL(`../fixtures/release-${name}.gz`, import.meta.url)));
}

const steps = import.meta.glob('../../src/db/migrations/*.ts', { eager: true });

async function migrateToFirstRelease({ db, engine }) {
  const migrations = Object.entries(steps).map(([path, exported]) => [
    basename(path, '.ts'),
    { up: migrating => Object.values(exported)[0]({ db: migrating, engine }) },
  ]);
  const provider = { getMigrations: async () => Object.fromEntries(migrations) };
  const { error } = await new Migrator({ db, provider }).migrateTo(FIRST_RELEASE_MIGRATION);
  if (error) throw error;
}

export async function releasedBackup(version) {
  const file = join(await scratchFolder(), 'released.backup');
  await writeFile(file, await fixture(`${version}.backup`));
  return file;
}

/** The settings of a town as the release left it, on the engine that this run tests. */
async function releasedTown(version, addRecords) {
  const env = { ...(await emptyDatabase('template0')), DATA_DIR: await scratchFolder() };
  const archive = openSqlite(await releasedBackup(version));
  await addRecords(env, archive);
  const keys = await photoKeysIn(archive.db);
  await copyPhotos(keys, photosIn(archive), diskPhotoStore(env.DATA_DIR), () => {});
  await archive.close();
  return env;
}

export const townOfFirstRelease = () =>
  releasedTown('0.1.0', async (env, archive) => {
    const town = env.DATABASE_URL
      ? openPostgres(env.DATABASE_URL, pino())
      : openSqlite(sqliteFileIn(env.DATA_DIR));
    await migrateToFirstRelease(town);
    await town.db
      .transaction()
      .execute(db => copyTables(archive, { db, engine: town.engine }, () => {}));
    await town.close();
  });

/** Its very database file, or a dump of it after that release's `move-to-postgres`. */
const townOfRelease = version =>
  releasedTown(version, async env =>
    env.DATABASE_URL
      ? runSql(env.DATABASE_URL, String(await fixture(`${version}.postgres`)))
      : writeFile(sqliteFileIn(env.DATA_DIR), await fixture(`${version}.sqlite`)),
  );
export const townOfSecondRelease = () => townOfRelease('0.2.0');
export const townOfThirdRelease = () => townOfRelease('0.3.0');

export async function restoredTown(version) {
  const env = { ...(await emptyDatabase()), DATA_DIR: await scratchFolder() };
  const file = await releasedBackup(version);
  const result = await runCommand(['restore', '--without-deletion-log', file], env);
  expect(result).toMatchObject({ code: 0, stderr: '' });
  return env;
}

/** Starts today's server on it, at the time at which the release left it. */
export async function upgraded(env, { madeAt }) {
  const clock = { behindMs: Date.now() - madeAt };
  const town = await openTown(env, { now: () => Date.now() - clock.behindMs });
  await town.settle();
  async function advance(milliseconds) {
    clock.behindMs -= milliseconds;
    await town.settle();
  }
  return { town, advance };
}

/** The upgraded town of 0.3.0, with its people signed in. */
export async function upgradedThirdRelease(prepare = townOfThirdRelease) {
  const { town, advance } = await upgraded(await prepare(), THIRD_RELEASE);
  const people = {};
  for (const [name, token] of Object.entries(THIRD_RELEASE.tokens)) {
    const person = (people[name] = new Client(town, token));
    person.me = await person.call('getMe');
    Object.assign(person, { id: person.me.id, email: person.me.email });
  }
  return { town, advance, ...people };
}
