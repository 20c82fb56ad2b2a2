import { expect, expectAccessible, test } from './support';
import { fromMenu } from './support/locate';
import { button, shown } from './support/posting';
import { askForCode, enterCode, finishSetup } from './support/sign-up';

test('a link into the app gives a preview program the app’s name, and nothing of the post', async ({
  town,
}) => {
  const { id } = await (await town.signUp()).post({ title: 'Brass lamp' });
  const link = `${town.url}/posts/${id}?from=chat.example.org`;
  const page = await (await fetch(link)).text();
  expect(page).toContain('<title>Giveaway</title>');
  expect(page).not.toContain('Brass lamp');
  expect((await fetch(link, { method: 'HEAD' })).status).toBe(200);
  for (const path of ['/api/nothing', '/assets/gone.js', '/favicon.ico'])
    expect((await fetch(town.url + path)).status, path).toBe(404);
});

const permissions = ['clipboard-read', 'clipboard-write'];

async function copyLink(page) {
  await button(page, 'Share the link').click();
  await expect(shown(page, 'Link copied')).toBeVisible();
  return page.evaluate('navigator.clipboard.readText()');
}

test('a shared link leads a stranger through sign-in and setup to a sent message', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp({ name: 'Ada' });
  const post = await giver.post({ title: 'Brass lamp' });
  const owner = await openApp(giver, `/posts/${post.id}`, { permissions });
  await button(owner, 'Share').click();
  await expect(shown(owner, /^Anyone with the link sees the title/)).toBeVisible();
  expect(await giver.call('mySharedPosts')).toEqual({ postIds: [] });
  await button(owner, 'Make a link').click();
  await expectAccessible(owner);
  const link = await copyLink(owner);

  const page = await openApp(undefined, link);
  await expect(page.getByRole('img', { name: 'Brass lamp' })).toHaveJSProperty('naturalWidth', 64);
  await expectAccessible(page);
  await page.getByRole('link', { name: /^I’d like this/ }).click();
  await expect(page.getByRole('img', { name: 'Brass lamp' })).toHaveJSProperty('naturalWidth', 64);
  await expect(shown(page, /^Sign in to ask for it/)).toBeVisible();
  await askForCode(page, 'ben@example.org');
  await enterCode(page, town, 'ben@example.org');
  await finishSetup(page, 'Ben');
  await page.getByRole('textbox', { name: 'Message' }).fill('Could I have it?');
  await button(page, 'Send').click();
  await expect
    .poll(async () =>
      (await giver.call('replies', { params: post })).items.map(({ user }) => user.displayName),
    )
    .toEqual(['Ben']);

  const [reply] = (await giver.call('replies', { params: post })).items;
  await giver.call('reservePost', { params: post, body: { userId: reply.user.id } });
  await owner.reload();
  await fromMenu(owner, 'Share');
  await button(owner, 'Switch off the link').click();
  await expect(shown(owner, 'The link is switched off')).toBeVisible();
  await page.goto(link);
  await expect(page.getByRole('heading', { name: 'There is nothing at this link' })).toBeVisible();
  await expectAccessible(page);
});

test('a clear-out is shared as one link, which leads its owner to the post', async ({
  town,
  openApp,
}) => {
  const giver = await town.signUp();
  for (const title of ['Oak table', 'Wool rug', 'Old diary']) await giver.post({ title });
  const page = await openApp(giver, '/my-posts', { permissions });
  await button(page, 'Share as one link').click();
  await button(page, /^3 things/).click();
  await page.getByRole('checkbox', { name: 'Old diary' }).click();
  await button(page, 'Make a link').click();
  await page.goto(await copyLink(page));
  await expect(page.getByRole('heading')).toHaveText([
    '2 things from a neighbour',
    'Oak table',
    'Wool rug',
  ]);
  await expectAccessible(page);
  await page.getByRole('link', { name: /Wool rug/ }).click();
  await expect(button(page, 'Edit')).toBeVisible();

  await button(page, 'Share').click();
  await button(page, 'Make a link').click();
  await expect(button(page, 'Switch off the link')).toBeVisible();
  await button(page, 'Switch off').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Switch off' }).click();
  await expect(shown(page, 'The link is switched off')).toBeVisible();
  expect((await giver.call('myLinks')).items).toMatchObject([{ posts: [{ title: 'Wool rug' }] }]);
});

test('a link to a group post offers to join only if it names the group', async ({
  town,
  openApp,
}) => {
  const [member, outsider] = [await town.signUp(), await town.signUp()];
  const group = await member.call('createGroup', { body: { name: 'Choir', kind: 'club' } });
  const { id } = await member.post({ title: 'Music stand', groupId: group.id });
  const page = await openApp(member, `/posts/${id}`, { permissions });
  await button(page, 'Share').click();
  const visitor = await openApp(outsider, await copyLink(page));
  await expect(shown(visitor, 'Not available')).toBeVisible();

  await button(page, 'Share').click();
  await page.getByRole('switch', { name: 'Name the group' }).click();
  await visitor.goto(await page.getByRole('textbox', { name: 'Link' }).inputValue());
  await expect(shown(visitor, 'A post for the members of “Choir”')).toBeVisible();
  await expect(visitor.getByText('Music stand')).toHaveCount(0);
  await button(visitor, 'Ask to join').click();
  await expect(shown(visitor, 'Choir')).toBeVisible();
});
