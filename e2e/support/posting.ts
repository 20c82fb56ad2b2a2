import type { Locator, Page } from '@playwright/test';
import { expect, jpeg, type Client } from '.';

interface File {
  name: string;
  mimeType: string;
  buffer: Buffer;
}

export const button = (page: Page, name: string | RegExp): Locator =>
  page.getByRole('button', { name, exact: true });

export const titleField = (page: Page): Locator =>
  page.getByRole('textbox', { name: 'Title', exact: true });

export const shown = (page: Page, text: string | RegExp): Locator =>
  page.getByText(text, { exact: true }).filter({ visible: true });

export async function photoFile(width?: number, height?: number, colour?: string): Promise<File> {
  return { name: 'photo.jpg', mimeType: 'image/jpeg', buffer: await jpeg(width, height, colour) };
}

export async function pickPhotos(page: Page, files?: File[]): Promise<void> {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose from gallery').click();
  await (await chooser).setFiles(files ?? [await photoFile()]);
}

/** From Home to a filled-in give post, short of Publish. */
export async function writePost(page: Page, title: string): Promise<void> {
  await button(page, 'New post').click();
  await pickPhotos(page);
  await expect(button(page, 'Remove photo 1')).toBeVisible();
  await titleField(page).fill(title);
}

export async function myTitles(person: Client): Promise<string[]> {
  return (await person.call('myPosts')).items.map(post => post.title).reverse();
}

/** The browser has saved the app and starts it from there. */
export async function savedForOffline(page: Page): Promise<void> {
  await expect
    .poll(() => page.evaluate('navigator.serviceWorker.controller?.state'), { timeout: 90_000 })
    .toBe('activated');
}

/** Cuts the connection, once the browser has all of the app. */
export async function goOffline(page: Page): Promise<void> {
  await savedForOffline(page);
  await page.context().setOffline(true);
  await expect(shown(page, /^Offline – /)).toBeVisible();
}

/** Closes the tab without warning, and opens the app in a new one. */
export async function restart(page: Page, path = '/'): Promise<Page> {
  const context = page.context();
  await page.close();
  const fresh = await context.newPage();
  await fresh.goto(path);
  return fresh;
}

/** On My posts, once something has been published. */
export async function expectNoDrafts(page: Page): Promise<void> {
  await expect(shown(page, /of 20 active posts$/)).toBeVisible({ timeout: 60_000 });
  await expect(shown(page, 'Drafts')).toHaveCount(0);
}
