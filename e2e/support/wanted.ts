import type { Page } from '@playwright/test';

export { button } from './posting';

export const askField = (page: Page) => page.getByLabel('What are you looking for?');

/** Loads a page and waits for its socket, after which the device registers for notifications. */
export async function listenAt(page: Page, path: string): Promise<void> {
  await Promise.all([page.waitForResponse('**/api/push-tokens'), page.goto(path)]);
}

/** As many alerts as a person may have. */
export async function fillAlerts(person): Promise<void> {
  for (const keywords of 'lamp sofa desk tent drill kettle rug pram fan mirror'.split(' ')) {
    await person.call('createAlert', { body: { keywords } });
  }
}

export const alertKeywords = async person =>
  (await person.call('alerts')).items.map(alert => alert.keywords);

/**
 * Gives a way to read the title and options of the system notifications that the page has raised.
 * Polling `getNotifications` would not do: Chromium forgets one that it is asked about while it is
 * being shown.
 */
export async function watchNotifications(page: Page): Promise<() => Promise<object[]>> {
  await page.evaluate(`{
    const { prototype } = ServiceWorkerRegistration;
    const show = prototype.showNotification;
    globalThis.raised = [];
    prototype.showNotification = async function (title, options) {
      await show.call(this, title, options);
      raised.push({ title, body: options.body, renotify: options.renotify });
    };
  }`);
  return () => page.evaluate('raised');
}
