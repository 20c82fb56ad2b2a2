import { availableParallelism } from 'node:os';
import { defineConfig } from 'vitest/config';
import { findPostgres } from './server/test/support/postgres.ts';

const hasPostgres = findPostgres() !== undefined;
if (!hasPostgres) {
  if (process.env.CI) throw new Error('CI needs PostgreSQL, and its initdb was not found.');
  console.warn('SKIPPED: the PostgreSQL run of the server tests, since initdb was not found.');
}

// Each test has a server of its own, so files can share their loaded modules.
const shared = { testTimeout: 120_000, hookTimeout: 120_000, isolate: false, restoreMocks: true };
const server = { ...shared, include: ['server/test/**/*.test.ts'] };
/** These use no database, bring their own, or do nothing with it that differs by engine. */
const ENGINE_FREE = [
  'demo/*',
  'links/association*',
  'map/{tiles,towns,turns}*',
  'operating/s3-permissions*',
  'photos/memory*',
  'places/read-places*',
  'platform/{connections,held-bytes,layers,let-others-run,turns}*',
  'search/{matcher,titles}*',
  'trust/pages*',
].map(pattern => `server/test/${pattern}`);
const postgres = {
  ...server,
  exclude: ENGINE_FREE,
  name: 'postgres',
  globalSetup: 'server/test/support/setup-postgres.ts',
};

export default defineConfig({
  test: {
    // Tests wait for their servers much of the time, so no core need be kept free.
    maxWorkers: Math.min(availableParallelism(), 8),
    globalSetup: 'server/test/support/setup-build.ts',
    projects: [
      { test: { ...shared, name: 'core', include: ['core/test/**/*.test.ts'] } },
      { test: { ...server, name: 'sqlite', exclude: ['server/test/several-servers/**'] } },
      ...(hasPostgres ? [{ test: postgres }] : []),
    ],
  },
});
