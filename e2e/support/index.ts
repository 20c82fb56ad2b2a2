import axe from 'axe-core';
import { test as base, expect, type BrowserContextOptions, type Page } from '@playwright/test';
import { SESSION_COOKIE } from '../../server/src/http/viewer';
import type { Client } from '../../server/test/support/client';
import { Town } from '../../server/test/support/town';

export * from '../../server/test/support/client';
export { expect };

interface Fixtures {
  /** Settings for the server; set them with `test.use({ env })`. */
  env: Record<string, string>;
  town: Town;
  /** Opens the app in a browser of its own, signed in as `person` if one is given. */
  openApp(person?: Client, path?: string, options?: BrowserContextOptions): Promise<Page>;
}

export const test = base.extend<Fixtures>({
  env: [{}, { option: true }],

  town: async ({ env }, use) => {
    const town = await Town.open(env);
    await use(town);
    await town.close();
  },

  openApp: async ({ browser, town }, use) => {
    const pages: Page[] = [];
    const crashes: string[] = [];
    await use(async (person, path = '/', options = {}) => {
      const context = await browser.newContext({ baseURL: town.url, ...options });
      if (person?.token) {
        await context.addCookies([
          { name: SESSION_COOKIE, value: person.token, url: town.url, httpOnly: true },
        ]);
      }
      const page = await context.newPage();
      pages.push(page);
      page.on('pageerror', error => crashes.push(error.stack ?? error.message));
      await page.goto(path);
      return page;
    });
    for (const page of pages) await page.context().close();
    expect(crashes).toEqual([]);
  },
});

/** A theme changes nothing but colours. */
const RULES_FOR = { dark: { runOnly: ['color-contrast', 'link-in-text-block'] }, light: {} };

/** axe finds nothing serious or critical on the screen, in the light and in the dark. */
export async function expectAccessible(page: Page): Promise<void> {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  for (const colorScheme of ['dark', 'light'] as const) {
    await page.emulateMedia({ colorScheme });
    // Colours are read again while a transition is still under way.
    await expect(async () => {
      const grave = await page.evaluate(async rules => {
        const { violations } = await window.axe.run({ ...rules, resultTypes: ['violations'] });
        return violations
          .filter(({ impact }) => impact === 'serious' || impact === 'critical')
          .flatMap(({ id, nodes }) => nodes.map(node => `${id}: ${node.html}`));
      }, RULES_FOR[colorScheme]);
      expect(grave, colorScheme).toEqual([]);
    }).toPass({ timeout: 30_000 });
  }
}
