import { expect, it } from 'vitest';
import { openWithPair } from './support';

async function withThreeWanted() {
  const pair = await openWithPair();
  const params = { id: (await pair.want('Cot, pram and lamp')).id };
  const things = async () => (await pair.giver.call('wantedThings', { params })).things;
  const found = async () => (await things()).filter(thing => thing.found).map(thing => thing.text);
  return { ...pair, params, things, found };
}

it('ticks off a thing that was handed over, and goes on for the rest', async () => {
  const { seeker, giver, handOver, found, pushes, alerts, params } = await withThreeWanted();
  const notices = async () =>
    (await seeker.call('notifications')).items.filter(item => item.kind === 'wantedFound');
  await handOver('Pine cot');
  expect(await found()).toEqual(['cot']);
  expect(await notices()).toMatchObject([{ postId: params.id, detail: 'cot' }]);
  expect(await alerts()).toMatchObject([{ keywords: 'pram or lamp', enabled: true }]);

  const before = await pushes();
  await giver.post({ title: 'White cot' });
  const pram = await giver.post({ title: 'Blue pram' });
  expect(await pushes()).toEqual([...before, pram.id]);
  const seekers = async q => (await giver.call('previewWanted', { query: { q } })).total;
  expect([await seekers('White cot'), await seekers('Blue pram')]).toEqual([0, 1]);

  await handOver('Pram');
  await handOver('Lamp');
  expect(await found()).toEqual(['cot', 'pram']);
  expect((await notices()).map(notice => notice.detail)).toEqual([null, 'pram', 'cot']);
});

it('looks for it again when the handover is undone', async () => {
  const { town, giver, handOver, found, alerts } = await withThreeWanted();
  const id = await handOver('Pine cot');
  await giver.call('undoHandover', { params: { id } });
  await town.settle();
  expect(await found()).toEqual([]);
  expect(await alerts()).toMatchObject([{ keywords: 'cot or pram or lamp' }]);
});

it('lets only the seeker tick things off and on again, short of all of them', async () => {
  const { seeker, giver, params, things, found, alerts } = await withThreeWanted();
  const ids = (await things()).map(thing => thing.id);
  const tick = (person, found) => person.outcome('setFoundThings', { params, body: { found } });
  expect(await tick(giver, [ids[0]])).toMatch(/^403/);
  expect(await tick(seeker, ids)).toBe('409 all_things_found');
  await tick(seeker, ids.slice(0, 2));
  await tick(seeker, [ids[1], 'made up']);
  expect(await found()).toEqual(['pram']);

  await seeker.call('updatePost', { params, body: { title: 'Another pram' } });
  expect([await found(), (await alerts())[0].keywords]).toEqual([[], 'pram']);
  await seeker.call('handOverPost', { params, body: { userId: null } });
  expect(await tick(seeker, [])).toBe('409 wrong_state');
  expect(await giver.outcome('wantedThings', { params })).toBe('404 not_found');
});
