import { on } from '../server/test/handover/house';
import { ask, thread } from '../server/test/support/chat';
import { expect, expectAccessible, test } from './support';

const say = (person, id, text) => person.call('sendMessage', { params: { id }, body: { text } });

async function chatting(town) {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  return { ada, ben, id: await ask(ben, (await ada.post()).id) };
}

test('a clear-out with six people and 19 asks is six rows, and a message about several things shows once', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp({ name: 'Ada' });
  const ids = [];
  for (const title of ['Sofa', 'Lamp', 'Desk', 'Rug', 'Mirror'])
    ids.push((await ada.post({ title })).id);
  const people = [];
  for (const [number, count] of [5, 4, 4, 3, 2, 1].entries()) {
    const person = await town.signUp({ name: `Neighbour ${number}` });
    const chat = await person.call('askFor', on(ids.slice(0, count), { text: 'These, please' }));
    people.push({ person, chat });
  }

  const page = await openApp(ada, '/chats');
  const rows = (name: RegExp) => page.getByRole('button', { name }).filter({ visible: true });
  await expect(rows(/^Neighbour \d, .*These, please, 1 new$/)).toHaveCount(6);
  await expect(page.getByText('These, please')).toHaveCount(6);
  await expectAccessible(page);
  const first = page.getByRole('group', { name: 'Neighbour 0' });
  await first.getByRole('button', { name: 'Lamp', exact: true }).click();
  await expect(page.getByRole('heading', { name: 'Lamp' })).toBeVisible();
  await page.goBack();

  await rows(/^Neighbour 0,/).click();
  await expect(page.getByRole('log').getByText('These, please')).toHaveCount(1);
  await expect.poll(() => ada.call('unreadMessages')).toEqual({ count: 5 });
  await ada.call('reservePost', on(ids.slice(0, 2), { userId: people[0].person.id }));
  await expect(page.getByRole('log').getByText(/^(Sofa, Lamp|Lamp, Sofa)$/)).toBeVisible();
  await expect(page.getByRole('log').getByText('Reserved for Neighbour 0')).toHaveCount(1);
  await rows(/and 4 more/).click();
  await expect(rows(/^Mirror/)).toBeVisible();
  await expectAccessible(page);

  await say(ada, people[4].chat.id, 'I will let you know');
  await ada.call('handOverPost', on(ids.slice(0, 1)));
  await ada.call('readThread', { params: people[5].person, body: {} });
  await page.goto('/chats');
  await expect(page.getByRole('heading', { name: 'Needs your answer' })).toBeVisible();
  const top = async (name: RegExp) => (await rows(name).boundingBox())?.y;
  expect(await top(/^Neighbour 1,/)).toBeLessThan(await top(/^Neighbour 4,/));
  await expect(rows(/^Neighbour 5,/)).toHaveCount(0);
  await page.getByRole('searchbox', { name: 'Search chats' }).fill('neighbour 5');
  await expect(rows(/^Neighbour \d,/)).toHaveText([/Neighbour 5/]);
  await page.getByRole('button', { name: 'Clear search' }).click();
  await page.getByRole('button', { name: 'Finished' }).click();
  await expect(rows(/^Neighbour 5,/)).toBeVisible();
});

test('asking for several without a connection waits in the thread, and goes out once', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const [sofa] = [await ada.post({ title: 'Sofa' }), await ada.post({ title: 'Lamp' })];
  const page = await openApp(ben, `/posts/${sofa.id}`);
  await page.getByRole('button', { name: 'Ask for several' }).click();
  await page.evaluate('navigator.serviceWorker.ready');
  await page.context().setOffline(true);
  await page.getByRole('checkbox', { name: 'Lamp' }).click();
  await page.getByRole('button', { name: 'Ask for 2 things' }).click();
  await expect(page.getByText('Waiting to send')).toBeVisible();

  await page.context().setOffline(false);
  await expect(page.getByText(/· Sent/)).toBeVisible();
  await expect(page.getByRole('log').getByText(/I would like: Sofa, Lamp/)).toHaveCount(1);
  expect((await ada.call('myThreads')).items).toMatchObject([
    { unreadCount: 1, conversationCount: 2 },
  ]);
});

test('a link says where it leads before it opens, and other text stays text', async ({
  town,
  openApp,
}) => {
  const { ada, ben, id } = await chatting(town);
  const { host } = new URL(town.url);
  await say(ada, id, `Fine.it is at (http://bank.example@${host}/rules). javascript:alert(1)`);
  const page = await openApp(ben, `/chats/${id}`);
  const link = page.getByRole('log').getByRole('link');
  await expect(link).toHaveText(`http://bank.example@${host}/rules`);
  await link.press('Enter');
  await expect(page.getByText(`Open ${host}?`)).toBeVisible();
  await expectAccessible(page);
  const opened = page.context().waitForEvent('page');
  await page.getByRole('button', { name: 'Open link' }).click();
  await expect(await opened).toHaveURL(/\/rules$/);
});

test('Enter sends on a desktop, and starts a line with Shift or on a touch screen', async ({
  town,
  openApp,
}) => {
  const { ada, ben, id } = await chatting(town);
  const desktop = await openApp(ben, `/chats/${id}`);
  await desktop.getByRole('textbox', { name: 'Message' }).click();
  for (const key of ['Enter', 'a', 'Shift+Enter', 'b', 'Enter']) await desktop.keyboard.press(key);
  await expect.poll(async () => (await thread(ada, id)).slice(1)).toMatchObject([{ text: 'a\nb' }]);

  const phone = await openApp(ada, `/chats/${id}`, { hasTouch: true, isMobile: true });
  const field = phone.getByRole('textbox', { name: 'Message' });
  for (const key of ['a', 'Enter', 'b']) await field.press(key);
  await expect(field).toHaveValue('a\nb');
});

test('a half-typed message survives a reload, and stays with its person', async ({
  town,
  openApp,
}) => {
  const { ada, ben, id } = await chatting(town);
  const second = await ask(ben, (await ada.post()).id);
  const other = await ask(ben, (await (await town.signUp()).post()).id);
  const page = await openApp(ben, `/chats/${id}`);
  const field = page.getByRole('textbox', { name: 'Message' });
  await field.fill('Would six o’clock');
  await page.goto(`/chats/${other}`);
  await expect(field).toHaveValue('');
  await page.goto(`/chats/${second}`);
  await expect(field).toHaveValue('Would six o’clock');
  await field.press('Enter');
  await expect(page.getByText(/· Sent/)).toBeVisible();
  await page.reload();
  await expect(field).toHaveValue('');
});

test('loading earlier messages keeps my place', async ({ town, openApp }) => {
  const { ada, ben, id } = await chatting(town);
  for (let number = 1; number <= 70; number++) await say(ada, id, `Note ${number}.`);
  const page = await openApp(ben, `/chats/${id}`);
  await expect(page.getByText('Note 70.')).toBeInViewport();
  for (const oldest of [41, 11]) {
    await page.getByRole('log').evaluate(log => (log.scrollTop = 0));
    const note = page.getByText(`Note ${oldest}.`, { exact: true });
    await expect(note).toBeInViewport();
    const top = async () => (await note.boundingBox())?.y;
    const before = await top();
    await page.getByRole('button', { name: 'Earlier messages' }).click();
    await expect(page.getByText(`Note ${oldest - 1}.`, { exact: true })).toBeVisible();
    await expect.poll(async () => Math.abs((await top()) - before)).toBeLessThan(2);
  }
});

test('at 200% zoom in German, the message field has the screen’s width', async ({
  town,
  openApp,
}) => {
  const { ada, id } = await chatting(town);
  await ada.call('updateMe', { body: { locale: 'de' } });
  const viewport = { width: 195, height: 422 };
  const page = await openApp(ada, `/chats/${id}`, { viewport, locale: 'de-DE' });
  const field = await page.getByRole('textbox', { name: 'Nachricht' }).boundingBox();
  expect(field?.width).toBeGreaterThan(140);
  for (const name of ['Foto senden', 'Senden'])
    await expect(page.getByRole('button', { name, exact: true })).toBeInViewport({ ratio: 1 });
});
