import type { Locator, Page } from '@playwright/test';

// Screens stay mounted behind the one that shows, so these pass over what is hidden.

export const button = (page: Page, name: string | RegExp): Locator =>
  page.getByRole('button', { name, exact: true }).filter({ visible: true }).last();

export const text = (page: Page, words: string | RegExp): Locator =>
  page.getByText(words).filter({ visible: true }).first();

/** Takes a step from the menu of the post, Replies or chat that is showing. */
export async function fromMenu(page: Page, name: string): Promise<void> {
  await button(page, 'More options').click();
  await page.getByRole('dialog').getByRole('button', { name, exact: true }).click();
}
