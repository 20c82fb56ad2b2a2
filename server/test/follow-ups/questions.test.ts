import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown } from '../support';
import { ask, notices } from '../support/chat';
import { answerLinksIn, linksIn, mailsTo, openLink, postAnswer, tap } from '../support/mail-links';

async function scene() {
  const town = await openTown();
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  async function pass(milliseconds: number) {
    await town.advance(milliseconds);
    await town.advance(5 * MINUTE_MS);
    await town.advance(5000);
  }
  const questions = () => mailsTo(town, ada).filter(mail => answerLinksIn(mail).length > 0);
  const subjects = () => questions().map(mail => mail.subject);
  const link = () => linksIn(questions().at(-1))[0];
  const read = post => ada.call('getPost', { params: { id: post.id } });
  return { town, ada, ben, pass, questions, subjects, link, read };
}

test('"Still there?" comes three days before the end, and its first button renews', async () => {
  const { town, ada, pass, subjects, link, read } = await scene();
  const post = await ada.post({ title: '<b>Sofa</b>' });
  await pass(27 * DAY_MS);
  expect(subjects()).toEqual(['<b>Sofa</b>: Still there?']);
  const page = await openLink(link());
  expect(page.labels).toEqual(['Yes, still there', 'No, it is gone']);
  expect(page.html).toContain('&lt;b&gt;Sofa&lt;/b&gt;');
  expect(page.html).not.toContain('<b>');

  expect((await postAnswer(link(), page.values[0])).html).toContain('another 30 days');
  expect(Date.parse((await read(post)).expiresAt)).toBeGreaterThan(town.now() + 29 * DAY_MS);
  expect(await ada.call('notifications')).toMatchObject({ unseen: 0 });
});

test('"Still looking?" says that the alert stops, and brings both back after the end', async () => {
  const { ada, ben, pass, questions, link } = await scene();
  await ada.post({ type: 'wanted', title: 'Cot', photoKeys: [], alert: {} });
  await pass(27 * DAY_MS);
  expect(questions()).toMatchObject([
    { subject: 'Cot: Still looking?', text: expect.stringContaining('search alert stops') },
  ]);
  await pass(10 * DAY_MS);
  expect((await openLink(link())).html).toMatch(/has ended.*search alert stops/);
  await tap(link(), 'Yes, keep looking');
  await ben.post({ title: 'Wooden cot' });
  await pass(0);
  expect((await ada.call('notifications')).items).toMatchObject([{ kind: 'alert' }]);
});

test('a Wanted post without an alert speaks of none, and can be closed, in German', async () => {
  const { ada, pass, questions, link, read } = await scene();
  await ada.call('updateMe', { body: { locale: 'de' } });
  const post = await ada.post({ type: 'wanted', title: 'Bett', photoKeys: [] });
  await pass(27 * DAY_MS);
  expect(questions()[0].subject).toBe('Bett: Suchst du noch?');
  expect(questions()[0].text + (await openLink(link())).html).not.toContain('Suchauftrag');
  await tap(link(), 'Gefunden oder nicht mehr nötig');
  expect(await read(post)).toMatchObject({ status: 'done' });
});

test('replies that lie for five days are asked about once, and "Gone" tells everyone', async () => {
  const { town, ada, ben, pass, subjects, link, read } = await scene();
  const post = await ada.post({ title: 'Sofa' });
  const bensChat = await ask(ben, post.id);
  await pass(5 * DAY_MS - HOUR_MS);
  expect(subjects()).toEqual([]);
  const cleo = await town.signUp();
  const cleosChat = await ask(cleo, post.id);
  await pass(HOUR_MS);
  await pass(10 * DAY_MS);
  expect(subjects()).toEqual(['Sofa: Still there?']);

  await tap(link(), 'No, it is gone');
  await town.settle();
  expect(await read(post)).toMatchObject({ status: 'done', reservedForId: null });
  expect([await notices(ben, bensChat), await notices(cleo, cleosChat)]).toEqual([
    ['gone'],
    ['gone'],
  ]);
});

test('a giver who has answered, or who chooses later, is not asked until replies lie again', async () => {
  const { town, ada, ben, pass, subjects } = await scene();
  const chooseAt = new Date(town.now() + 2 * DAY_MS).toISOString();
  const [sofa, lamp] = [
    await ada.post({ title: 'Sofa' }),
    await ada.post({ title: 'Lamp', chooseAt }),
  ];
  const cleo = await town.signUp();
  await ada.call('sendMessage', { params: { id: await ask(ben, sofa.id) }, body: { text: 'Yes' } });
  await ask(cleo, lamp.id);
  await pass(5 * DAY_MS);
  expect(subjects()).toEqual([]);
  await ask(cleo, sofa.id);
  await pass(2 * DAY_MS);
  await pass(3 * DAY_MS);
  expect(subjects()).toEqual(['Lamp: Still there?', 'Sofa: Still there?']);
});

test('all of a day’s questions come in one mail, each with a link of its own', async () => {
  const { town, ada, ben, pass, questions, read } = await scene();
  const posts = [];
  for (let made = 1; made <= 14; made++) {
    posts.push(await ada.post({ type: 'wanted', title: `Box ${made}`, photoKeys: [] }));
    await town.advance(HOUR_MS);
  }
  await town.advance(22 * DAY_MS);
  await ask(ben, (await ada.post({ title: 'Sofa' })).id);
  await pass(4 * DAY_MS + 10 * HOUR_MS);
  for (let hours = 0; hours < 24; hours += 6) await pass(6 * HOUR_MS);

  expect(questions()).toHaveLength(1);
  const links = answerLinksIn(questions()[0]);
  expect(new Set(links).size).toBe(15);
  expect(linksIn(questions()[0])[0]).toBe(links[0]);
  await tap(links.at(-1), 'Found, or no longer needed');
  const states = await Promise.all(posts.map(read));
  expect(states.filter(post => post.status === 'done')).toMatchObject([{ title: 'Box 14' }]);
});

test.each([
  ['Not yet, keep it reserved', 'reserved'],
  ['Yes, handed over', 'done'],
  ['No, offer it again', 'active'],
])('"Was it collected?" with "%s" leaves the things %s', async (label, status) => {
  const { town, ada, ben, pass, subjects, link, read } = await scene();
  const [sofa, lamp] = [await ada.post({ title: 'Sofa' }), await ada.post({ title: 'Lamp' })];
  await ask(ben, sofa.id);
  const pickupAt = new Date(town.now() + DAY_MS).toISOString();
  await ada.call('reservePost', {
    params: sofa,
    body: { userId: ben.id, pickupAt, also: [lamp.id] },
  });
  await pass(DAY_MS - HOUR_MS);
  await pass(HOUR_MS);
  expect(subjects()).toEqual(['Sofa and Lamp: Was it collected?']);
  expect((await openLink(link())).labels[0]).toBe('Not yet, keep it reserved');

  expect((await tap(link(), label)).status).toBe(200);
  const reservedForId = status === 'active' ? null : ben.id;
  expect([await read(sofa), await read(lamp)]).toMatchObject(
    Array(2).fill({ status, reservedForId }),
  );
  expect((await openLink(link())).status).toBe(404);
});

test('"Offer it again" says so when the day by which it had to go has passed', async () => {
  const { town, ada, ben, pass, link } = await scene();
  const sofa = await ada.post({ goBy: new Date(town.now() + DAY_MS).toISOString() });
  await ask(ben, sofa.id);
  await ada.call('reservePost', { params: sofa, body: { userId: ben.id } });
  await pass(3 * DAY_MS);
  expect((await tap(link(), 'No, offer it again')).html).toContain('This post has ended');
});
