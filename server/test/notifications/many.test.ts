import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { notifyAll } from '../../src/notifications/notify';
import { takeBack } from '../../src/notifications/take-back';
import { openSocket } from '../support/socket';
import { openWatching } from './support';

test('a thousand people are told at once, and it is taken back with their badges', async () => {
  const { town, seeker, giver, inbox } = await openWatching();
  const crowd = Array.from({ length: 999 }, (_, index) => ({
    id: randomUUID(),
    notifyGroups: index % 2,
    createdAt: town.now(),
  }));
  await town.ctx.db.insertInto('users').values(crowd).execute();
  const { id: postId } = await giver.post();
  const news = [...crowd, seeker].map(({ id }) => ({ userId: id, kind: 'groupPost', postId }));
  const socket = await openSocket(town, seeker);

  const told = await town.ctx.transact(tx => notifyAll(tx, news));
  expect(told).toEqual(
    [...crowd.filter(person => person.notifyGroups), seeker].map(({ id }) => id),
  );
  expect(await socket.next('notification:new')).toMatchObject({ kind: 'groupPost', postId });
  expect(await town.ctx.transact(tx => notifyAll(tx, news))).toEqual([]);

  await town.ctx.transact(tx => takeBack(tx, { postId, kind: 'groupPost' }));
  await socket.next('notification:seen');
  expect(await inbox()).toMatchObject({ items: [], unseen: 0 });
});

test.each([
  [['groupPost', 'alert'], 'alert'],
  [['alert', 'groupPost'], 'alert'],
  [['alert', 'offer', 'alert', 'groupPost'], 'offer'],
])('of %j about one post, only the %s stays', async (kinds, kind) => {
  const { giver, store, inbox } = await openWatching();
  const { id: postId } = await giver.post();
  for (const each of kinds) await store({ kind: each, postId });
  expect((await inbox()).items).toMatchObject([{ kind }]);
});
