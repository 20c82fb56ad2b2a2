import { once } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';
import { sql } from 'kysely';
import pg from 'pg';
import { expect, inject, onTestFinished, test } from 'vitest';
import { tryServerLock } from '../../src/platform/data-dir';
import { createContext } from '../../src/platform/context';
import { emptyDatabase, openTown, scratchFolder, spawnServer } from '../support';
import { runCommand } from '../support/process';
import { townOfThirdRelease } from './released-data';

const OLDER_RUNS = {
  code: 1,
  stderr: expect.stringMatching(/^[^\n]*older version is still running[^\n]*\n$/),
};

/** What PostgreSQL sees of a server of another version. Those up to 0.3.0 have no name. */
async function serverOn({ DATABASE_URL }, version?) {
  const client = new pg.Client({
    connectionString: DATABASE_URL,
    application_name: version && `giveaway ${version}`,
  });
  client.on('error', () => {});
  await client.connect();
  await client.query('listen giveaway');
  onTestFinished(() => client.end());
  return () => client.end();
}

async function expectStop(server) {
  expect(await once(server.child, 'close')).toEqual([1, null]);
  expect(server.log).toContain('a newer version');
}

test('a server stops once a newer version has migrated its database', async () => {
  const env = { ...(await emptyDatabase()), DATA_DIR: await scratchFolder() };
  const server = await spawnServer(env);
  const { database } = await createContext(env);
  await sql`insert into kysely_migration values ('99-future', '2099-01-01T00:00:00Z')`.execute(
    database.db,
  );
  await database.close();
  await expectStop(server);
});

test('nothing is migrated under a running server of release 0.3.0', async () => {
  const env = { ...(await townOfThirdRelease()), PORT: '0' };
  const stop = env.DATABASE_URL ? await serverOn(env) : tryServerLock(env.DATA_DIR).release;
  const command = ['moderator', 'add', 'gus@example.org'];
  expect(await runCommand(command, env)).toMatchObject(OLDER_RUNS);
  expect(await runCommand([], env)).toMatchObject({
    code: 1,
    stderr: expect.stringContaining('running'),
  });
  await stop();
  expect(await runCommand(command, env)).toMatchObject({ code: 0 });
});

test.runIf(inject('postgresUrl'))(
  'a server makes way for a newer one, and waits for an older one',
  async () => {
    const env = { ...(await emptyDatabase()), DATA_DIR: await scratchFolder(), PORT: '0' };
    const stopping = expectStop(await spawnServer(env));
    const stopNewer = await serverOn(env, '10.0.0');
    await stopping;
    expect((await runCommand([], env)).stderr).toContain('newer version');
    await stopNewer();

    const stopOlder = await serverOn(env, '0.2.10');
    const order = [];
    const starting = openTown(env).then(() => order.push('started'));
    await sleep(1000);
    order.push('stopped');
    await stopOlder();
    await starting;
    expect(order).toEqual(['stopped', 'started']);
  },
);
