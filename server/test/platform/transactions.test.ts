import { setImmediate as nextTurn, setTimeout as sleep } from 'node:timers/promises';
import { expect, test } from 'vitest';
import { openTown } from '../support';

test('a long transaction gets through a stream of short ones that conflict with it', async () => {
  const { ctx } = await openTown();
  await ctx.db.insertInto('secrets').values({ name: 'count', value: '0' }).execute();
  const read = async ({ db }) =>
    Number(
      (
        await db
          .selectFrom('secrets')
          .select('value')
          .where('name', '=', 'count')
          .executeTakeFirstOrThrow()
      ).value,
    );
  const countUp = (pauseMs: number) =>
    ctx.transact(async tx => {
      const value = String((await read(tx)) + 1);
      if (pauseMs) await sleep(pauseMs);
      await tx.db.updateTable('secrets').set({ value }).where('name', '=', 'count').execute();
    });

  let [shortOnes, waiting] = [0, true];
  const long = countUp(300).finally(() => (waiting = false));
  const stream = async () => {
    for (; waiting; shortOnes++) await countUp(0).then(() => nextTurn());
  };
  await Promise.all([long, stream()]);
  expect(await read(ctx)).toBe(shortOnes + 1);
});
