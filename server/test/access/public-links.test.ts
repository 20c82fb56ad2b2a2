import { DAY_MS, LIMITS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { THIRD_RELEASE, upgradedThirdRelease } from '../operating/released-data';
import { openTown } from '../support';
import { ask } from '../support/chat';
import { groupOf, moderatorOf, report, suspend } from '../trust/support';

const share = async (owner, post, also = []) =>
  (await owner.call('sharePost', { params: post, body: { also: also.map(({ id }) => id) } })).url;
const tokenOf = url => url.split('/').pop();
const linksOf = async owner => (await owner.call('myLinks')).items;
const switchOff = async (owner, url) =>
  owner.call('deleteLink', { params: (await linksOf(owner)).find(link => link.url === url) });
const read = async (url, language = 'en') =>
  (await fetch(url, { headers: { 'accept-language': language } })).text();

async function scene(fields = {}) {
  const town = await openTown();
  const [owner, other] = [await town.signUp({ name: 'Ada Quokka' }), await town.signUp()];
  const post = await owner.post({ title: 'Brass lamp', description: 'In the attic', ...fields });
  return { town, owner, other, post, url: await share(owner, post) };
}

test('the page shows title, type, cover photo and town, and nothing else', async () => {
  const { town, owner, post, url } = await scene();
  const response = await fetch(url, { headers: { 'accept-language': 'en' } });
  const page = await response.text();
  expect(page).toContain('<meta property="og:title" content="Brass lamp">');
  expect(page).toContain('<meta property="og:description" content="Free to take · Near Berlin">');
  expect(page).toContain(`<meta property="og:image" content="${url}/${post.id}">`);
  expect(page).toContain(`href="/posts/${post.id}/ask?link=${tokenOf(url)}"`);
  expect(page).toMatch(/<head>.*og:image.*<\/head>\s*<body>.*<h1.*<\/body>/s);
  expect(
    await town.stranger.call('sharedPost', { params: { ...post, token: tokenOf(url) } }),
  ).toEqual({ type: 'give', title: 'Brass lamp', photoPath: `/s/${tokenOf(url)}/${post.id}` });
  for (const secret of ['Quokka', 'attic', owner.id, post.photoKeys[0], '52.5', '13.4', '<script'])
    expect(page).not.toContain(secret);

  const photo = await fetch(`${url}/${post.id}`);
  expect(photo.headers.get('content-type')).toBe('image/jpeg');
  for (const { headers } of [response, photo]) {
    expect(headers.get('x-robots-tag')).toContain('noindex');
    expect(headers.get('cache-control')).toBe('private, no-store');
  }
  expect(await read(`${url}).`)).toBe(page);
});

test('the page speaks the reader’s language, and to a preview program the owner’s', async () => {
  const { owner, url } = await scene();
  expect(await read(url, 'de-AT,de;q=0.9')).toContain('Zu verschenken');
  await owner.call('updateMe', { body: { locale: 'de' } });
  expect(await read(url, '*')).toContain('Zu verschenken');
  expect(await read(url, 'en')).toContain('Free to take');
});

test('a title stays text in the page and its preview', async () => {
  const { url } = await scene({ title: '"><img src=x onerror=alert(1)></title> & $&' });
  const page = await read(url);
  expect(page).not.toContain('<img src=x');
  expect(page).toContain(
    'content="&quot;&gt;&lt;img src=x onerror=alert(1)&gt;&lt;/title&gt; &amp; $&amp;"',
  );
});

const reserve = async ({ owner, other, post }) => {
  await ask(other, post.id);
  await owner.call('reservePost', { params: post, body: { userId: other.id } });
};

test.each([
  ['reserved', true, {}, reserve],
  ['a reserved swap', false, { type: 'swap', wantsInExchange: 'Jam' }, reserve],
  ['switched off', false, {}, ({ owner, url }) => switchOff(owner, url)],
  [
    'taken out of its links',
    false,
    {},
    ({ owner, post }) => owner.call('unsharePost', { params: post }),
  ],
  ['handed over', false, {}, ({ owner, post }) => owner.call('handOverPost', { params: post })],
  ['deleted', false, {}, ({ owner, post }) => owner.call('deletePost', { params: post })],
  ['expired', false, {}, ({ town }) => town.advance(31 * DAY_MS)],
  [
    'hidden',
    false,
    {},
    async ({ town, other, post }) =>
      (await moderatorOf(town)).call('hideReported', {
        params: await report(other, 'post', post.id),
      }),
  ],
  [
    'a suspended person’s',
    false,
    {},
    async ({ town, owner }) => suspend(await moderatorOf(town), owner),
  ],
  ['a deleted account’s', false, {}, ({ owner }) => owner.call('deleteMe')],
])('page and photo of a post that is %s: shown is %s', async (_fate, shown, fields, befall) => {
  const setting = await scene(fields);
  const { town, post, url } = setting;
  await befall(setting);
  const status = shown ? 200 : 404;
  expect((await fetch(url)).status).toBe(status);
  expect((await fetch(`${url}/${post.id}`)).status).toBe(status);
  const params = { ...post, token: tokenOf(url) };
  expect((await town.stranger.send('sharedPost', { params })).status).toBe(status);
  if (shown) expect(await read(url)).toContain('Put me next in line');
  else expect(await read(url)).toBe(await read(`${town.url}/s/mistyped`));
});

test('a link that never was gets a friendly page', async () => {
  const town = await openTown();
  for (const path of ['', 'abc', '%00', 'abc/def', 'f'.repeat(500)]) {
    const response = await fetch(`${town.url}/s/${path}`);
    expect(response.status, path).toBe(404);
    expect(await response.text()).toContain('There is nothing at this link');
  }
});

test('only the owner shares, never a group’s post, and a link opens no other photo', async () => {
  const { town, owner, other, post, url } = await scene();
  const group = await groupOf(town, [owner, other]);
  const closed = await owner.post({ groupId: group.id });
  const [unshared, theirs] = [await owner.post(), await other.post()];
  const sharing = (who, params, also = []) => who.outcome('sharePost', { params, body: { also } });

  expect(await sharing(other, post)).toBe('403 forbidden');
  expect(await other.outcome('unsharePost', { params: post })).toBe('403 forbidden');
  const [link] = await linksOf(owner);
  expect(await other.outcome('deleteLink', { params: link })).toBe('404 not_found');
  expect(await linksOf(other)).toEqual([]);
  expect(await sharing(owner, closed)).toBe('409 group_post_private');
  expect(await sharing(owner, unshared, [closed.id])).toBe('409 group_post_private');
  expect(await sharing(owner, unshared, [theirs.id])).toBe('403 forbidden');
  expect(await owner.call('mySharedPosts')).toEqual({ postIds: [post.id] });
  for (const { id } of [closed, unshared, theirs])
    expect((await fetch(`${url}/${id}`)).status).toBe(404);
});

test('the same posts get the same link, and switching it off is final', async () => {
  const { owner, post, url } = await scene();
  expect(await share(owner, post)).toBe(url);
  await owner.call('unsharePost', { params: post });
  expect(await share(owner, post)).not.toBe(url);
  expect((await fetch(url)).status).toBe(404);
});

test('a clear-out is one link, which loses each thing as it goes', async () => {
  const { owner, post } = await scene();
  const [table, rug] = [
    await owner.post({ title: 'Oak table' }),
    await owner.post({ title: 'Wool rug' }),
  ];
  const url = await share(owner, post, [table, rug]);
  expect(await share(owner, rug, [post, table, rug])).toBe(url);
  expect(await read(url)).toContain('3 things from a neighbour');
  await owner.call('handOverPost', { params: table });
  await owner.call('unsharePost', { params: post });
  const page = await read(url);
  expect(page).toContain('<meta property="og:title" content="Wool rug">');
  expect(page).not.toMatch(/Oak table|Brass lamp/);
});

test('a post is in a limited number of links', async () => {
  const { owner, post } = await scene();
  const wish = () => owner.post({ type: 'wanted', photoKeys: [] });
  for (let made = 1; made < LIMITS.linksPerPost; made++) await share(owner, post, [await wish()]);
  await expect(share(owner, post, [await wish()])).rejects.toThrow('link_limit');
});

test('a link is switched off whole and by itself, whatever state its posts are in', async () => {
  const setting = await scene();
  const { town, owner, post, url: single } = setting;
  const table = await owner.post({ title: 'Oak table' });
  const url = await share(owner, post, [table]);
  await reserve(setting);
  await town.advance(31 * DAY_MS);
  expect(await linksOf(owner)).toMatchObject([
    { url, posts: [{ title: 'Brass lamp' }, { title: 'Oak table' }] },
    { url: single, posts: [{ id: post.id }] },
  ]);

  await switchOff(owner, url);
  await owner.call('renewPost', { params: table });
  expect((await fetch(url)).status).toBe(404);
  expect(await read(single)).toContain('Brass lamp');
  await owner.call('deletePost', { params: post });
  expect(await town.ctx.db.selectFrom('links').selectAll().execute()).toEqual([]);
});

test('a clear-out’s link shows a waiting thing once it is out', async () => {
  const { owner, post } = await scene();
  for (let made = 1; made < LIMITS.activePosts; made++)
    await owner.post({ type: 'repair', photoKeys: [] });
  const [spare] = (await owner.call('myPosts')).items;
  const url = await share(owner, post, [await owner.post({ title: 'Wool rug', wait: true })]);
  expect(await read(url)).not.toContain('Wool rug');
  await owner.call('deletePost', { params: spare });
  expect(await read(url)).toContain('Wool rug');
});

test('the page names the city, never one of its districts', async () => {
  const owner = await (await openTown()).signUp();
  for (const [lat, lng, town] of [
    [51.54, -0.143, 'London'],
    [51.372, -0.1, 'London'],
    [40.65, -73.95, 'New York City'],
    [40.735, -74.005, 'New York City'],
    [52.535, 13.2, 'Berlin'],
    [52.39, 13.06, 'Potsdam'],
    [51.75, -0.336, 'St Albans'],
    [51.577, 0.18, 'London'],
    [51.655, -0.396, 'Watford'],
    [40.87, -73.86, 'New York City'],
    [40.55, -74.15, 'New York City'],
    [40.93, -73.88, 'Yonkers'],
  ])
    expect(await read(await share(owner, await owner.post({ lat, lng })))).toContain(
      `Near ${town}<`,
    );
});

test('the links of release 0.3.0 keep their addresses, and can be switched off one by one', async () => {
  const { town, gus } = await upgradedThirdRelease();
  const [single, clearOut] = Object.values(THIRD_RELEASE.links).map(path => town.url + path);
  expect((await linksOf(gus)).map(link => link.posts.length).sort()).toEqual([1, 4]);
  expect(await read(clearOut)).toContain('Oak table');
  await switchOff(gus, clearOut);
  expect((await fetch(clearOut)).status).toBe(404);
  expect(await read(single)).toContain('Green couch');
});
