import { expect, it } from 'vitest';
import { openWithPair } from './support';

const partsOf = ({ things }) => things.flatMap(thing => [thing, ...thing.wishes]);
const idOf = (reading, text: string) =>
  partsOf(reading).find(part => part.text.toLowerCase() === text).id;

it('reads the title in the form, in the preview and in the alert alike', async () => {
  const { seeker, giver, want, alerts, pushes } = await openWithPair();
  const q = 'Looking for a fridge or freezer please';
  await giver.post({ title: 'Small freezer' });
  await giver.post({ title: 'Fridge magnets' });
  const reading = await seeker.call('previewReading', { query: { q } });
  const previewed = async (query = {}) =>
    (await seeker.call('previewOffers', { query: { q, ...query } })).items.map(post => post.title);
  expect(await previewed()).toEqual(['Small freezer']);
  expect(
    await previewed({ choices: JSON.stringify({ removed: [idOf(reading, 'freezer')] }) }),
  ).toEqual([]);
  expect(await previewed({ q: 'fridge', typed: true })).toEqual(['Fridge magnets']);
  expect(await seeker.outcome('previewOffers', { query: { q, choices: '{' } })).toMatch(/^400/);

  await want(q);
  expect(await alerts()).toMatchObject([{ keywords: 'fridge or freezer', reading }]);
  const posts = [
    await giver.post({ title: 'Fridge' }),
    await giver.post({ title: 'Chest freezer' }),
  ];
  expect((await pushes()).sort()).toEqual(posts.map(post => post.id).sort());
});

it('lists near misses with their reason, and pushes an offer that is silent about a wish', async () => {
  const { town, giver, want, pushes, matches } = await openWithPair();
  await want('Blue bike 20 inch');
  for (const title of ['Bike lock', 'Bike 26 inch', 'Red bike']) {
    await giver.post({ title });
    await town.settle();
  }
  const silent = await giver.post({ title: 'Bike' });
  expect(await pushes()).toEqual([silent.id]);
  expect(
    (await matches({ loose: true })).map(match => [match.post.title, match.reason.kind]),
  ).toEqual([
    ['Red bike', 'different'],
    ['Bike 26 inch', 'size'],
    ['Bike lock', 'accessory'],
  ]);
});

it('keeps to what was removed or made a must, also after the title changes', async () => {
  const { seeker, giver, want, pushes, matches } = await openWithPair();
  const reading = await seeker.call('previewReading', { query: { q: 'Wooden desk or lamp' } });
  const choices = { musts: [idOf(reading, 'wooden')], removed: [idOf(reading, 'lamp')] };
  const { id } = await want('Wooden desk or lamp', { choices });
  await seeker.call('updatePost', {
    params: { id },
    body: { title: 'Need a wooden desk or lamp' },
  });
  await giver.post({ title: 'Wooden lamp' });
  await giver.post({ title: 'Desk' });
  const wooden = await giver.post({ title: 'Wooden desk' });
  expect(await pushes()).toEqual([wooden.id]);
  expect(await matches({ loose: true })).toMatchObject([
    { post: { title: 'Desk' }, reason: { kind: 'unstated' } },
  ]);
});

it('follows the title until keywords are typed, and again when asked to', async () => {
  const { seeker, giver, want, alerts, matchTitles } = await openWithPair();
  for (const title of ['Kettle', 'Ladder', 'Tent']) await giver.post({ title });
  const { id } = await want('Need a kettle');
  const retitle = title => seeker.call('updatePost', { params: { id }, body: { title } });
  const [alert] = await alerts();
  const change = body => seeker.call('updateAlert', { params: { id: alert.id }, body });

  await change({ keywords: alert.keywords, radiusKm: 10 });
  await retitle('Need a ladder');
  expect(await matchTitles()).toEqual(['Ladder']);

  expect(await change({ keywords: 'tent' })).toMatchObject({ keywords: 'tent', reading: null });
  await retitle('Need a kettle');
  expect(await matchTitles()).toEqual(['Tent']);

  await change({ followTitle: true });
  expect(await matchTitles()).toEqual(['Kettle']);
});

it('publishes a title that names nothing, and says that it has no alert', async () => {
  const { seeker, giver, want, watch, alerts, matches } = await openWithPair();
  expect(await want('Can anyone help please?')).toMatchObject({
    status: 'active',
    alertRefusal: 'nothing_to_watch',
  });
  expect(await alerts()).toEqual([]);

  const { id } = await want('Kettle');
  await seeker.call('updatePost', { params: { id }, body: { title: 'Anyone, please?' } });
  await giver.post({ title: 'Kettle for anyone, please' });
  expect(await matches()).toEqual([]);
  const [alert] = await alerts();
  expect(alert.reading).toEqual({ things: [] });
  const change = (target, body) =>
    seeker.outcome('updateAlert', { params: { id: target.id }, body });
  expect(await change(alert, { enabled: false })).toBe('200');
  expect(await change(await watch({ keywords: 'lamp' }), { followTitle: true })).toBe(
    '400 alert_needs_wanted_post',
  );
});

it('keeps the rule for typed keywords, with "or" and a switch for accessories', async () => {
  const { seeker, giver, watch, pushes, matches } = await openWithPair();
  const { id } = await watch({ keywords: 'bike or scooter' });
  const lock = await giver.post({ title: 'Bike lock' });
  expect(await pushes()).toEqual([lock.id]);

  await seeker.call('updateAlert', { params: { id }, body: { withoutParts: true } });
  await giver.post({ title: 'Bike helmet' });
  const scooter = await giver.post({ title: 'Scooter' });
  expect(await pushes()).toEqual([lock.id, scooter.id]);
  expect((await matches({ loose: true })).map(match => match.reason.kind)).toEqual([
    'accessory',
    'accessory',
  ]);
});

it('leaves out a phrase only as a phrase', async () => {
  const { giver, watch, matchTitles } = await openWithPair();
  await watch({ keywords: 'chair', exclude: 'high chair, broken' });
  await giver.post({ title: 'High chair' });
  await giver.post({ title: 'Chair', description: 'One leg is broken.' });
  await giver.post({ title: 'Oak chair', description: 'The seat is 45 cm high.' });
  expect(await matchTitles()).toEqual(['Oak chair']);
});

it('watches once a Wanted post that had to wait goes out, by its title then', async () => {
  const { town, seeker, giver, alerts, pushes } = await openWithPair();
  const fields = { type: 'wanted', photoKeys: [] };
  const others = [];
  while (others.length < 20) others.push(await seeker.post({ ...fields, title: 'Lamp' }));
  const { id } = await seeker.post({ ...fields, title: 'Kettle', alert: {}, wait: true });
  expect(await alerts()).toMatchObject([{ paused: true }]);
  await seeker.call('updatePost', { params: { id }, body: { title: 'Tent' } });
  await seeker.call('deletePost', { params: { id: others[0].id } });
  await town.advance(1000);
  const tent = await giver.post({ title: 'Tent' });
  expect(await pushes()).toEqual([tent.id]);
});

it.each([
  ['baby cot', 'Wooden cot'],
  ['furniture', 'Oak wardrobe'],
  ['Wer hat einen Kinderwagen', 'Kinderwagen blau'],
])('an alert for the search "%s" finds what the search shows', async (q, title) => {
  const { town, seeker, giver, watch, pushes, matches } = await openWithPair();
  const earlier = await giver.post({ title });
  await town.advance(1000);
  expect(await seeker.feedTitles({ q })).toEqual([title]);
  await watch({ keywords: q });
  const later = await giver.post({ title });
  expect(await pushes()).toEqual([later.id]);
  expect((await matches()).map(match => match.post.id)).toEqual([later.id, earlier.id]);
});

it('watches for a removed thing again once the title names nothing else', async () => {
  const { seeker, giver, want, alerts, pushes } = await openWithPair();
  const { id } = await want('Desk or lamp');
  const [alert] = await alerts();
  const [desk, lamp] = alert.reading.things.map(thing => thing.id);
  const remove = removed =>
    seeker.outcome('updateAlert', { params: { id: alert.id }, body: { choices: { removed } } });
  expect([await remove([lamp]), await remove([lamp, desk])]).toEqual([
    '200',
    '400 nothing_to_watch',
  ]);

  await seeker.call('updatePost', { params: { id }, body: { title: 'Lamp' } });
  expect(await alerts()).toMatchObject([{ keywords: 'lamp' }]);
  const post = await giver.post({ title: 'Floor lamp' });
  expect(await pushes()).toEqual([post.id]);
});

it('watches for a thing that was added to those of the title', async () => {
  const { seeker, giver, want, alerts, pushes } = await openWithPair();
  const choices = { added: ['red lamp', 'a desk'] };
  await want('Desk', { choices });
  const [{ reading }] = await alerts();
  expect(reading.things).toMatchObject([{ text: 'desk' }, { text: 'lamp', added: 'red lamp' }]);
  const query = { q: 'Desk', choices: JSON.stringify(choices) };
  expect(await seeker.call('previewReading', { query })).toEqual(reading);
  await giver.post({ title: 'Blue lamp' });
  const red = await giver.post({ title: 'Red lamp' });
  expect(await pushes()).toEqual([red.id]);
});

it('takes the size from the description, in the form, the alert and for givers', async () => {
  const { town, seeker, giver, alerts, pushes } = await openWithPair();
  const [title, description] = ['Rain jacket', 'My daughter wears size 104.'];
  const { id } = await seeker.post({
    type: 'wanted',
    title,
    description,
    photoKeys: [],
    alert: {},
  });
  const [{ reading }] = await alerts();
  expect(reading.things[0].wishes).toMatchObject([{ text: 'size 104' }]);
  for (const source of [{ description }, { postId: id }])
    expect(await seeker.call('previewReading', { query: { q: title, ...source } })).toEqual(
      reading,
    );
  expect(await giver.outcome('previewReading', { query: { q: title, postId: id } })).toMatch(
    /^403/,
  );
  expect((await giver.call('previewWanted', { query: { q: 'Rain jacket size 140' } })).total).toBe(
    0,
  );

  await giver.post({ title: 'Rain jacket size 140' });
  await town.advance(1000);
  await seeker.call('updatePost', { params: { id }, body: { description: 'Size 116' } });
  await giver.post({ title: 'Rain jacket size 104' });
  const fitting = await giver.post({ title: 'Rain jacket size 116' });
  expect(await pushes()).toEqual([fitting.id]);
});
