import { randomUUID } from 'node:crypto';
import { DAY_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { openTown } from '../support';
import { ask } from '../support/chat';
import { answerLinksIn, linksIn, mailsTo, openLink, postAnswer, tap } from '../support/mail-links';
import { block, groupOf, moderatorOf, report, suspend } from '../trust/support';

/** Ada's mail asks about a post for her group: about its end, or about its pickup by Ben. */
async function scene(about: 'expiry' | 'pickup' = 'expiry') {
  const town = await openTown();
  const [ada, ben] = [
    await town.signUp({ name: 'Ada Quokka' }),
    await town.signUp({ name: 'Ben' }),
  ];
  const group = await groupOf(town, [ben, ada]);
  const post = await ada.post({
    title: 'Brass lamp',
    description: 'In the attic',
    groupId: group.id,
  });
  if (about === 'pickup') {
    await ask(ben, post.id);
    await ada.call('reservePost', { params: post, body: { userId: ben.id } });
  }
  await town.advance((about === 'pickup' ? 3 : 27) * DAY_MS);
  await town.advance(5000);
  const mail = mailsTo(town, ada).at(-1);
  const [link] = answerLinksIn(mail);
  const stored = () =>
    town.ctx.db.selectFrom('posts').selectAll().where('id', '=', post.id).executeTakeFirst();
  const closed = (await openLink(`${town.url}/answer`)).html;

  async function expectClosed(url = link) {
    const before = await stored();
    for (const page of [
      await openLink(url),
      await postAnswer(url, 'gone'),
      await postAnswer(url, 'collected'),
      await postAnswer(url, 'undo'),
    ])
      expect([page.status, page.html], url).toEqual([404, closed]);
    expect(await stored()).toEqual(before);
  }
  return { town, ada, ben, group, post, mail, link, stored, closed, expectClosed };
}

test('the page shows the title and buttons, signs nobody in, and is neither kept nor indexed', async () => {
  const { ada, link } = await scene();
  for (const { html, headers } of [await openLink(link), await tap(link, 'Yes, still there')]) {
    expect(html).toContain('Brass lamp');
    for (const secret of ['Quokka', 'attic', ada.email, ada.id, '52.5', '<script'])
      expect(html).not.toContain(secret);
    expect(Object.fromEntries(headers)).toMatchObject({
      'cache-control': 'no-store',
      'x-robots-tag': 'noindex',
    });
    expect(headers.get('set-cookie')).toBeNull();
  }
});

test('a scanner that opens every link, and posts to the question without a button, changes nothing', async () => {
  const { ada, mail, link, stored } = await scene();
  const state = async () => [
    await stored(),
    await ada.call('getMe'),
    await ada.call('notifications'),
  ];
  const before = await state();
  for (const url of linksIn(mail))
    for (const method of ['HEAD', 'GET']) await openLink(`${url}?answer=gone`, { method });
  await openLink(link, { method: 'POST' });
  await postAnswer(link, 'something else');
  expect(await state()).toEqual(before);
  expect((await tap(link, 'No, it is gone')).status).toBe(200);
});

test('an altered or cut-off link gets a friendly page in the browser’s language', async () => {
  const { town, link, closed, expectClosed } = await scene();
  const [id] = link.split('/').slice(-2);
  expect(closed).toContain('There is nothing to answer here');
  for (const url of [
    ...[1, 43, 44, 60, 80].map(cut => link.slice(0, -cut)),
    link.slice(0, -1) + (link.endsWith('A') ? 'B' : 'A'),
    link.replace(id, randomUUID()),
    `${link}%E2%8`,
    `${link.slice(0, -1)}ü`,
    `${town.url}/answer/%00/%00`,
  ])
    await expectClosed(url);
  const german = await openLink(link.slice(0, -1), { headers: { 'accept-language': 'de' } });
  expect(german.html).toContain('nichts zu beantworten');
});

test('of two taps at once, one counts', async () => {
  const { link } = await scene();
  const pages = await Promise.all([postAnswer(link, 'keep'), postAnswer(link, 'gone')]);
  expect(pages.map(page => page.status).sort()).toEqual([200, 404]);
});

test('a link lasts 30 days', async () => {
  const { town, link, expectClosed } = await scene();
  await town.advance(29 * DAY_MS);
  expect((await openLink(link)).status).toBe(200);
  await town.advance(DAY_MS);
  await expectClosed();
});

const hide = async ({ town, ben, post }) => {
  const moderator = await moderatorOf(town);
  await moderator.call('hideReported', { params: await report(ben, 'post', post.id) });
};
const FATES = {
  'was used': ({ link }) => postAnswer(link, 'keep'),
  'is about a deleted post': ({ ada, post }) => ada.call('deletePost', { params: post }),
  'is about a hidden post': hide,
  'was settled in the app': ({ ada, post }) => ada.call('handOverPost', { params: post }),
  'is a suspended person’s': async ({ town, ada }) => suspend(await moderatorOf(town), ada),
  'is a deleted account’s': ({ ada }) => ada.call('deleteMe'),
  'went to a former address': ({ town, ada }) =>
    town.ctx.db
      .updateTable('users')
      .set({ email: 'new@example.org' })
      .where('id', '=', ada.id)
      .execute(),
};
const removeAda = ({ ada, ben, group }) =>
  ben.call('removeMember', { params: { id: group.id, userId: ada.id } });

test.each([
  ...Object.entries(FATES).map(([fate, befall]) => ['expiry', fate, befall]),
  [
    'expiry',
    'is about a post that was renewed since',
    ({ ada, post }) => ada.call('renewPost', { params: post }),
  ],
  ['pickup', 'was used', FATES['was used']],
  ['pickup', 'names someone who blocked her', ({ ada, ben }) => block(ben, ada)],
  [
    'pickup',
    'names a suspended person',
    async ({ town, ben }) => suspend(await moderatorOf(town), ben),
  ],
  ['pickup', 'names a deleted account', ({ ben }) => ben.call('deleteMe')],
  ['pickup', 'is from a group that she was removed from', removeAda],
])('a link about the %s that %s shows and does nothing', async (about, _fate, befall) => {
  const setting = await scene(about);
  expect((await openLink(setting.link)).status).toBe(200);
  await befall(setting);
  await setting.town.settle();
  await setting.expectClosed();
});

test('a former member cannot bring a post back into the group, and is told why', async () => {
  const setting = await scene();
  await removeAda(setting);
  const page = await postAnswer(setting.link, 'keep');
  expect(page.html).toMatch(/That did not work.*member/);
  expect(await setting.stored()).toMatchObject({ listed: 0 });
});
