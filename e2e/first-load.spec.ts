import { expect, test } from './support';
import { button } from './support/posting';

test.use({ env: { TOWN_NAME: 'Ash <&> Elm' } });

/** Timers stand still, so that nothing is fetched ahead of its use. */
async function scriptsUntil(page, name) {
  await page.clock.install({ time: Date.now() });
  await page.clock.pauseAt(Date.now() + 1000);
  const sizes = [];
  page.on('request', request => {
    // The post screen's script follows Home's, while the line would be idle.
    if (/\/assets\/(?!post-).*\.js$/.test(request.url())) sizes.push(request.sizes());
  });
  const html = await (await page.goto('/')).text();
  await expect(async () => {
    await page.clock.runFor(1);
    expect(await button(page, name).count()).toBe(1);
  }).toPass({ intervals: [50] });
  const linked = await page.evaluate(() =>
    [...document.head.querySelectorAll('link[rel=modulepreload]')].map(link => link.href),
  );
  const unnamed = linked.filter(url => !html.includes(new URL(url).pathname));
  const bytes = (await Promise.all(sizes)).reduce((sum, size) => sum + size.responseBodySize, 0);
  return { kb: bytes / 1000, unnamed };
}

// Each 20 KB costs a slow phone a tenth of a second. Import what is new from a screen, or lazily.
test('Welcome and Home stay within their share of script on the wire', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp();
  await ada.post({ title: 'Oak chair' });
  const welcome = await scriptsUntil(
    await openApp(undefined, '/api/health'),
    'Continue with e-mail',
  );
  const home = await scriptsUntil(await openApp(ada, '/api/health'), /^Oak chair,/);

  expect(welcome.kb).toBeGreaterThan(100);
  expect(welcome.kb).toBeLessThan(250);
  expect(home.kb).toBeLessThan(330);
  // A script that the page does not name costs another round trip.
  expect([...welcome.unnamed, ...home.unnamed]).toEqual([]);
});

test('before any script has run, the page shows the town and what the app is for', async ({
  town,
  openApp,
}) => {
  const stranger = await openApp(undefined, '/', { javaScriptEnabled: false, locale: 'de-DE' });
  await expect(stranger.getByText('Giveaway Ash <&> Elm')).toBeVisible();
  await expect(stranger.getByText('Gute Dinge, gleich nebenan')).toBeVisible();
  await expect(stranger.getByText('Good things, just next door')).toBeHidden();

  const neighbour = await openApp(await town.signUp(), '/', { javaScriptEnabled: false });
  await expect(neighbour.locator('body')).toHaveText('Ash <&> Elm', { useInnerText: true });
});

test('Welcome and Home name the town, and ask for each first answer once', async ({
  town,
  openApp,
}) => {
  const stranger = await openApp();
  await expect(stranger.getByRole('heading', { name: 'Giveaway Ash <&> Elm' })).toBeVisible();

  const page = await openApp(await town.signUp(), '/api/health');
  const asked = [];
  page.on('request', request => asked.push(new URL(request.url()).pathname));
  await page.goto('/');
  await page.getByText('Nothing nearby yet').waitFor();
  await expect(page.getByRole('heading', { name: 'Ash <&> Elm' })).toBeVisible();
  await expect(page).toHaveTitle('Giveaway Ash <&> Elm');
  expect(asked.filter(path => ['/api/town', '/api/feed'].includes(path))).toEqual([
    '/api/town',
    '/api/feed',
  ]);
});
