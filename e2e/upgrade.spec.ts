import { readFileSync } from 'node:fs';
import type { Page } from '@playwright/test';
import { ask, thread } from '../server/test/support/chat';
import { expect, jpeg, test, type Client } from './support';
import { button, myTitles, shown } from './support/posting';

/** What a released app stored in a browser, as if `person` had been signed in. */
function storedBy(version: string, person: Client) {
  const file = new URL(`fixtures/release-${version}.device.json`, import.meta.url);
  const text = readFileSync(file, 'utf8');
  return JSON.parse(text.replaceAll(JSON.parse(text).accountId, person.id));
}

async function openOffline(page: Page, { storage, photos }): Promise<void> {
  await page.evaluate(`new Promise(done => {
    Object.assign(localStorage, ${JSON.stringify(storage)});
    const bytes = new Uint8Array([${[...(await jpeg())]}]).buffer;
    const opening = indexedDB.open('photos');
    opening.onupgradeneeded = () => {
      const files = opening.result.createObjectStore('files');
      for (const name of ${JSON.stringify(photos)}) files.put({ bytes, viewable: true }, name);
    };
    opening.onsuccess = () => done();
  })`);

  await page.context().route('**/api/**', route => route.abort());
  await page.routeWebSocket('**/api/socket', socket => socket.close());
  await page.goto('/');
}

test('drafts, queues, photos and the cache of release 0.2.0 open whole', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const { conversationId, ...stored } = storedBy('0.2.0', ada);
  const body = { id: conversationId, postId: (await ben.post()).id };
  await ada.call('startConversation', { body });
  const page = await openApp(ada, '/api/health');
  await openOffline(page, stored);
  await expect(button(page, '2 posts wait for a connection')).toBeVisible();
  await button(page, /^Brass lamp/).click();
  await expect(page.getByRole('heading', { name: 'Brass lamp' })).toBeVisible();
  await page.goto('/chats');
  await button(page, /Ben.*Brass lamp/).click();
  await expect(shown(page, 'Is it still there?')).toBeVisible();
  await expect(shown(page, 'Waiting to send')).toHaveCount(2);

  await page.context().unrouteAll();
  await page.goto('/my-posts?tab=drafts');
  await expect.poll(() => myTitles(ada)).toEqual(['Waiting vase', 'Queued chair']);
  await expect
    .poll(() => thread(ben, conversationId))
    .toMatchObject([{ text: 'On my way' }, { kind: 'photo' }]);
  await expect(button(page, /^Toaster.*Draft/)).toBeVisible();
  await button(page, /^Half-written desk/).click();
  await button(page, 'Publish').click();
  await expect(page.getByRole('heading', { name: 'Half-written desk' })).toBeVisible();
  expect(await page.evaluate('Object.keys(localStorage).join()')).not.toMatch(/draft:|message:/);
});

test('drafts, a clear-out, queues, a pin and the cache of release 0.3.0 open whole', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp()];
  const { conversationId, ownChatId, ...stored } = storedBy('0.3.0', ada);
  const [lamp, bench] = [await ben.post(), await ada.post({ title: 'Garden bench' })];
  await ada.call('startConversation', { body: { id: conversationId, postId: lamp.id } });
  await ben.call('startConversation', { body: { id: ownChatId, postId: bench.id } });
  await ask(ben, bench.id);
  await ada.call('reservePost', { params: bench, body: { userId: ben.id } });
  const page = await openApp(ada, '/api/health');
  await openOffline(page, stored);
  await expect(button(page, '1 post waits for a connection')).toBeVisible();
  await button(page, /^Brass lamp/).click();
  await expect(page.getByRole('heading', { name: 'Brass lamp' })).toBeVisible();
  await page.goto(`/chats/${conversationId}`);
  // Each has asked the other about a thing, and both are in the one thread.
  await expect(shown(page, 'Is it still there?')).toHaveCount(2);
  await expect(page.getByRole('textbox', { name: 'Message' })).toHaveValue('Half a sentence');

  await page.context().unrouteAll();
  await page.goto('/my-posts?tab=drafts');
  await expect.poll(() => myTitles(ada)).toEqual(['Garden bench', 'Queued chair']);
  await expect
    .poll(() => thread(ben, conversationId))
    .toMatchObject([{ text: 'On my way' }, { kind: 'photo' }]);
  await expect
    .poll(async () => (await ben.call('myPickups')).items)
    .toMatchObject([{ spot: { notes: 'Elm Street 4, second bell' } }]);
  await expect(button(page, /^Clear-out cups/)).toBeVisible();
  await button(page, /^Half-written desk/).click();
  await button(page, 'Publish').click();
  await expect(page.getByRole('heading', { name: 'Half-written desk' })).toBeVisible();
});
