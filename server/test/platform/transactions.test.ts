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

test('inside a transaction, the context’s own database throws and does not wait', async () => {
  const { ctx } = await openTown();
  const read = ({ db }) => db.selectFrom('secrets').select('name').execute();
  await expect(ctx.transact(tx => read(tx).then(() => read(ctx)))).rejects.toThrow('not ctx.db');
  await expect(ctx.transact(() => ctx.transact(read))).rejects.toThrow('not ctx.transact');
  const [inside, beside] = await Promise.all([ctx.transact(read), read(ctx)]);
  expect(beside).toEqual(inside);
});
