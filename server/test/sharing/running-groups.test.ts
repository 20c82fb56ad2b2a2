import { expect, test } from 'vitest';
import { ask } from '../support/chat';
import { openSocket } from '../support/socket';
import { moderatorOf, report, suspend } from '../trust/support';
import { groupOf, kindsFor, on, seat, statusOf, threeNeighbours } from './setting';

const found = async (person, q = '') => (await person.call('groups', { query: { q } })).items;

test('a moderator hides a reported group with all its posts, and undoes that', async () => {
  const { town, ann, ben, cem } = await threeNeighbours();
  const group = await groupOf(ann, ben);
  const promised = await ann.post({ groupId: group.id });
  await ask(ben, promised.id);
  await ann.call('reservePost', { ...on(promised), body: { userId: ben.id } });
  const wish = { type: 'wanted', photoKeys: [], groupId: group.id };
  for (let count = 0; count < 11; count++) await Promise.all([ann.post(wish), ben.post(wish)]);
  const moderator = await moderatorOf(town);
  const socket = await openSocket(town, ben);

  const action = await moderator.call('hideReported', on(await report(cem, 'group', group.id)));
  expect(action).toMatchObject({ kind: 'hideGroup', label: group.name });
  await socket.next('access:changed');
  for (const person of [ann, ben, cem]) {
    expect(await found(person)).toEqual([]);
    expect(await person.feedTitles()).toEqual([]);
    for (const route of ['getGroup', 'joinGroup', 'groupPosts', 'groupMembers'])
      expect(await person.outcome(route, on(group))).toBe('404 not_found');
  }
  await expect(ben.post(wish)).rejects.toThrow(/: 40\d /);
  await town.settle();
  expect((await ben.call('myPosts', { query: { shelf: 'active' } })).items).toEqual([]);
  expect(await kindsFor(ann)).toContain('groupHidden');
  expect(await kindsFor(ben)).toContain('reservationEnded');

  await moderator.call('undoAction', on(action));
  await town.settle();
  expect(await found(cem)).toMatchObject([{ id: group.id, memberCount: 2 }]);
  expect(await ben.feedTitles()).toHaveLength(23);
  expect(await statusOf(ann, promised)).toBe('active');
});

test('suspending an admin can hide the group too, as a decision of its own', async () => {
  const { town, ann, ben, cem } = await threeNeighbours();
  const group = await groupOf(ann, ben);
  const moderator = await moderatorOf(town);
  const filed = await report(cem, 'group', group.id);
  await moderator.call('suspendReported', { ...on(filed), body: { hide: true } });
  expect(await found(cem)).toEqual([]);
  const { items } = await moderator.call('moderationLog');
  expect(items.map(({ kind }) => kind)).toEqual(['suspend', 'hideGroup']);
  await moderator.call('undoAction', on(items[1]));
  expect(await ben.call('getGroup', on(group))).toMatchObject({ adminIds: [ben.id] });
});

test('a group always has an admin who can answer, or else takes no requests', async () => {
  const { town, ann, ben, cem } = await threeNeighbours();
  const group = await groupOf(ann, ben);
  const moderator = await moderatorOf(town);
  await cem.call('joinGroup', on(group));
  const first = await suspend(moderator, ann);
  expect(await kindsFor(ben)).toContain('groupAdmin');
  expect(await ben.call('getGroup', on(group))).toMatchObject({ pendingCount: 1 });

  await suspend(moderator, ben);
  expect(await found(cem)).toEqual([]);
  expect(await moderator.outcome('joinGroup', on(group))).toBe('404 not_found');
  await moderator.call('undoAction', on(first));
  expect(await ann.outcome('approveMember', seat(group, cem))).toBe('200');
});

test('only admins correct a group, and only its last member closes it', async () => {
  const { ann, ben, cem } = await threeNeighbours();
  const group = await groupOf(ann, ben);
  const rename = { ...on(group), body: { name: 'Imker Süd' } };
  for (const other of [ben, cem])
    expect(await other.outcome('updateGroup', rename)).toBe('403 admins_only');
  expect(await ann.outcome('updateGroup', { ...rename, body: { name: 'x' } })).toBe(
    '400 group_name_length',
  );
  await ann.call('updateGroup', rename);
  expect(await found(cem, 'sued')).toMatchObject([{ name: 'Imker Süd', kind: 'club' }]);

  expect(await cem.outcome('closeGroup', on(group))).toBe('404 not_found');
  for (const member of [ann, ben])
    expect(await member.outcome('closeGroup', on(group))).toBe('409 group_not_empty');
  await ben.call('removeMember', seat(group, ben));
  await cem.call('joinGroup', on(group));
  await ann.post({ groupId: group.id });
  await ann.call('closeGroup', on(group));
  expect(await found(cem)).toEqual([]);
  expect((await ann.call('myPosts', { query: { shelf: 'active' } })).items).toEqual([]);
  expect((await cem.call('notifications')).items).toMatchObject([
    { kind: 'groupDeclined', groupName: 'Imker Süd' },
  ]);
});

test('founding and closing groups over and over comes to an end', async () => {
  const { ann } = await threeNeighbours();
  for (let count = 0; count < 100; count++) await ann.call('closeGroup', on(await groupOf(ann)));
  await expect(groupOf(ann)).rejects.toThrow('group_founding_limit');
});

test('a new request rings after every answer, but not after every withdrawal', async () => {
  const { ann, ben } = await threeNeighbours();
  const group = await groupOf(ann);
  async function askAgain() {
    await ben.call('joinGroup', on(group));
    return (await ann.call('notifications')).items.map(({ id }) => id);
  }
  const first = await askAgain();
  await ben.call('removeMember', seat(group, ben));
  expect(await askAgain()).toEqual(first);
  await ann.call('removeMember', seat(group, ben));
  const second = await askAgain();
  await ann.call('approveMember', seat(group, ben));
  await ben.call('removeMember', seat(group, ben));
  const rung = [...first, ...second, ...(await askAgain())];
  expect(new Set(rung).size).toBe(3);
});

test('a request that no admin can see is refused, or declined once that is so', async () => {
  const { town, ann, ben, cem } = await threeNeighbours();
  const group = await groupOf(ann, ben);
  const statusOfCem = async () => (await cem.call('getGroup', on(group))).myStatus;
  await cem.call('joinGroup', on(group));
  await ann.call('blockUser', { params: { userId: cem.id } });
  await town.settle();
  expect(await statusOfCem()).toBeNull();
  expect(await kindsFor(cem)).toEqual(['groupDeclined']);
  expect(await cem.outcome('joinGroup', on(group))).toBe('409 request_unheard');

  await ann.call('nameAdmin', seat(group, ben));
  await cem.call('joinGroup', on(group));
  await town.settle();
  expect(await statusOfCem()).toBe('pending');
  await ben.call('removeMember', seat(group, ben));
  await town.settle();
  expect(await statusOfCem()).toBeNull();
});

test('requests outlast an admin’s deletion, for the member who takes over', async () => {
  const { town, ann, ben, cem } = await threeNeighbours();
  const group = await groupOf(ann, ben);
  await cem.call('joinGroup', on(group));
  await ann.call('deleteMe');
  await town.settle();
  expect(await ben.outcome('approveMember', seat(group, cem))).toBe('200');
});
