import type { Page } from '@playwright/test';
import { ask, thread } from '../server/test/support/chat';
import type { Town } from '../server/test/support/town';
import { expect, expectAccessible, jpeg, test } from './support';

const OFFLINE = 'Offline – messages will send when connected';

async function chatting(town: Town) {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const id = await ask(ben, (await ada.post()).id);
  const texts = async () => (await thread(ada, id)).map(message => message.text);
  return { ada, ben, id, texts };
}

async function write(page: Page, text: string) {
  await page.getByRole('textbox', { name: 'Message' }).fill(text);
  await page.getByRole('button', { name: 'Send', exact: true }).click();
}

test('text and a photo arrive live, and reading clears the count', async ({ town, openApp }) => {
  const { ada, ben, id } = await chatting(town);
  const giver = await openApp(ada, '/chats');
  const asker = await openApp(ben, `/chats/${id}`);
  const row = giver.getByRole('button', { name: 'Ben, Wooden chair, Is it still there?, 1 new' });
  await expect(row).toBeVisible();
  await expectAccessible(giver);
  await row.click();
  await expect(asker.getByText(/· Seen/)).toBeVisible();
  expect(await ada.call('unreadMessages')).toEqual({ count: 0 });

  await write(giver, 'Yes <b>it is</b>');
  await expect(asker.getByRole('log').getByText('Yes <b>it is</b>')).toBeVisible();

  await giver.getByRole('button', { name: 'Send a photo' }).click();
  const chooser = giver.waitForEvent('filechooser');
  await giver.getByRole('button', { name: 'Choose from gallery' }).click();
  await (await chooser).setFiles({ name: 'a.jpg', mimeType: 'image/jpeg', buffer: await jpeg() });
  await asker.getByRole('button', { name: 'Enlarge photo' }).click();
  const enlarged = asker.getByRole('dialog');
  await expect
    .poll(() => enlarged.getByRole('img', { name: 'Photo' }).boundingBox())
    .toMatchObject(asker.viewportSize());
  await expectAccessible(asker);
  await enlarged.getByRole('button', { name: 'Close' }).click();
});

test('offline, a chat stays readable through a restart and its queue goes out once', async ({
  town,
  openApp,
}) => {
  const { ada, ben, id, texts } = await chatting(town);
  const page = await openApp(ben, `/chats/${id}`);
  await expect(page.getByRole('log').getByText('Is it still there?')).toBeVisible();
  await page.evaluate('navigator.serviceWorker.ready');
  await expect
    .poll(() => page.evaluate('Object.values(localStorage).join()'))
    .toContain('["threadMessages"');

  await page.context().setOffline(true);
  await expect(page.getByText(OFFLINE).last()).toBeVisible();
  await write(page, 'One');
  await write(page, 'Two');
  await expect(page.getByText('Waiting to send')).toHaveCount(2);
  await ada.call('sendMessage', { params: { id }, body: { text: 'Missed' } });

  await page.reload();
  await expect(page.getByRole('log').getByText('Is it still there?')).toBeVisible();
  await expect(page.getByText('Waiting to send')).toHaveCount(2);

  await page.context().setOffline(false);
  await expect(page.getByRole('log').getByText('Missed')).toBeVisible();
  await expect.poll(texts).toEqual(['Is it still there?', 'Missed', 'One', 'Two']);
  await expect(page.getByRole('log').getByText('Two')).toHaveCount(1);
});

test('a message whose acknowledgement is lost is stored once', async ({ town, openApp }) => {
  const { ben, id, texts } = await chatting(town);
  const page = await openApp(ben);
  let isReady = false;
  let losses = 0;
  await page.routeWebSocket(/socket/, app => {
    app.connectToServer().onMessage(frame => {
      isReady ||= String(frame).includes('"ready"');
      if (losses > 0 || !String(frame).includes('Only once')) return app.send(frame);
      losses++;
      void app.close();
    });
  });
  await page.goto(`/chats/${id}`);
  await expect.poll(() => isReady).toBe(true);
  await write(page, 'Only once');
  await expect.poll(() => losses).toBe(1);
  await expect(page.getByText('Sending…')).toHaveCount(0);
  await expect(page.getByRole('log').getByText('Only once')).toHaveCount(1);
  expect(await texts()).toEqual(['Is it still there?', 'Only once']);
});

test('after a server restart the app reconnects and catches up', async ({ town, openApp }) => {
  const { ada, ben, id } = await chatting(town);
  const page = await openApp(ben, `/chats/${id}`);
  await expect(page.getByRole('log').getByText('Is it still there?')).toBeVisible();
  await page.context().setOffline(true);
  await town.restart();
  for (let number = 1; number <= 35; number++) {
    await ada.call('sendMessage', { params: { id }, body: { text: `Note ${number}.` } });
  }
  await page.context().setOffline(false);
  await expect(page.getByRole('log').getByText('Note 35.')).toBeInViewport();
  await page.getByRole('button', { name: 'Earlier messages' }).click();
  await expect(page.getByRole('log').getByText(/^Note \d+\.$/)).toHaveCount(35);
});
