import { expect, expectAccessible, test } from './support';
import { button } from './support/posting';
import { askForCode, enterCode, finishSetup } from './support/sign-up';

const email = 'ada@example.org';

test('check 1: a fresh install signs in, completes setup and sees the empty Home', async ({
  town,
  openApp,
}) => {
  const page = await openApp();
  await expect(page.getByText('Good things, just next door')).toBeVisible();
  await expectAccessible(page);
  await askForCode(page, email);
  await page.getByLabel('Sign-in code').waitFor();
  await expectAccessible(page);
  await enterCode(page, town, email);

  await page.getByLabel('Display name').fill('A');
  await button(page, 'Continue').click();
  await expect(page.getByRole('alert')).toHaveText('Name needs 2–30 characters');
  await expectAccessible(page);
  await page.getByLabel('Display name').fill('Ada');
  await button(page, 'Continue').click();

  await page.getByText('Where is home?').waitFor();
  await page.reload();
  await button(page, 'Continue').click();
  await expect(page.getByRole('alert')).toHaveText('Choose a place');
  await page.getByRole('searchbox').fill('San Francisco');
  await page
    .getByRole('button', { name: /^San Francisco/ })
    .first()
    .click();
  await expect(page.getByRole('alert')).toHaveCount(0);
  await expect(page.getByText('5 km', { exact: true })).toBeInViewport({ ratio: 1 });
  await expect(button(page, 'Weekly')).toBeInViewport({ ratio: 1 });
  await expectAccessible(page);
  await button(page, 'Continue').click();

  await button(page, 'Get started').click();
  await expect(page.getByRole('alert')).toHaveText('Please confirm the safety tips and rules');
  await expectAccessible(page);
  await page.getByRole('checkbox').press('Space');
  await button(page, 'Get started').click();

  await expect(page.getByText('Nothing nearby yet – be the first to post')).toBeVisible();
  await expect(page.getByText('Posts within 5 km')).toBeVisible();
  await expect(button(page, 'Create')).toBeVisible();
  await expectAccessible(page);
});

test('a wrong code, then an expired one, is refused on Welcome', async ({ town, openApp }) => {
  const page = await openApp();
  await askForCode(page, email);
  const input = page.getByLabel('Sign-in code');
  await input.waitFor();
  await input.fill((await town.codeFor(email)) === '000000' ? '111111' : '000000');
  await expect(page.getByRole('alert')).toContainText('That code is wrong');
  await town.advance(11 * 60_000);
  await enterCode(page, town, email);
  await expect(page.getByRole('alert')).toContainText('That code has expired');
  await expect(input).toBeEmpty();
});

test('a suspended account is refused on Welcome', async ({ town, openApp }) => {
  const { id } = await town.signUp({ email });
  await town.ctx.db
    .updateTable('users')
    .set({ status: 'suspended' })
    .where('id', '=', id)
    .execute();
  await town.advance(60_000);
  const page = await openApp();
  await askForCode(page, email);
  await enterCode(page, town, email);
  await expect(page.getByRole('alert')).toContainText('This account is suspended');
  await expect(page.getByLabel('Sign-in code')).toBeVisible();
});

test('a slow call shows progress, gives up after 15 s and can be tried again', async ({
  openApp,
}) => {
  const page = await openApp();
  await page.clock.install();
  await page.route('**/api/auth/code', () => {}, { times: 1 });
  await askForCode(page, email);
  await expect(button(page, 'Send code')).toHaveAttribute('aria-busy', 'true');
  await page.clock.fastForward(15_000);
  await expect(page.getByRole('alert')).toHaveText('That took too long. Please try again.');
  await button(page, 'Send code').click();
  await expect(page.getByLabel('Sign-in code')).toBeVisible();
});

test('a link to a post opens it after sign-in, with Home behind it', async ({ town, openApp }) => {
  const post = await (await town.signUp({ email })).post({ title: 'Oak chair' });
  await town.advance(60_000);
  const page = await openApp(undefined, `/posts/${post.id}`);
  await askForCode(page, email);
  await enterCode(page, town, email);
  await expect(page.getByRole('heading', { name: 'Oak chair' })).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByRole('searchbox', { name: 'Search nearby' })).toBeVisible();
});

test('a reload on the code step still takes the code, and a link to a chat survives setup', async ({
  town,
  openApp,
}) => {
  const page = await openApp(undefined, '/chats');
  await askForCode(page, email);
  await page.getByLabel('Sign-in code').waitFor();
  await page.reload();
  await expect(page.getByText(`We sent six digits to ${email}`)).toBeVisible();
  await enterCode(page, town, email);
  await finishSetup(page);
  await expect(page.getByRole('heading', { name: 'Chats' })).toBeVisible();
  expect(await page.evaluate(() => Object.keys(localStorage).join())).not.toContain('sign-in');
});

test('signing up again after deleting an account opens on Home', async ({ town, openApp }) => {
  const page = await openApp(await town.signUp({ email }), '/settings/delete');
  await button(page, 'Delete my account').click();
  await button(page, 'Delete').click();
  await button(page, 'Continue with e-mail').waitFor();
  await town.advance(60_000);
  await askForCode(page, email);
  await enterCode(page, town, email);
  await finishSetup(page);
  await expect(page.getByText('Nothing nearby yet')).toBeVisible();
});

test('an English device leaves a chosen German alone, until English is chosen on it', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp({ email });
  await ada.call('updateMe', { body: { locale: 'de' } });
  await town.advance(60_000);
  const page = await openApp(undefined, '/settings');
  await askForCode(page, email);
  await enterCode(page, town, email);
  await page.getByRole('button', { name: /^Language/ }).click();
  expect((await ada.call('getMe')).locale).toBe('de');
  await page.getByRole('radio', { name: 'English' }).click();
  await expect.poll(async () => (await ada.call('getMe')).locale).toBe('en');
});

test.describe('in a town with a centre', () => {
  test.use({ env: { TOWN_CENTRE: '49.41, 8.69' } });

  test('one tap on the setup map finds a home there', async ({ town, openApp }) => {
    const ada = await town.signIn();
    await ada.call('updateMe', { body: { displayName: 'Ada' } });
    const page = await openApp(ada);
    await page.locator('.leaflet-container').click();
    await button(page, 'Continue').click();
    await button(page, 'Get started').waitFor();
    expect(await ada.call('getMe')).toMatchObject({
      homeLat: expect.closeTo(49.41, 1),
      homeLng: expect.closeTo(8.69, 1),
    });
  });
});

test('someone whose mail is refused is told on Home, and changes the address with a code', async ({
  town,
  openApp,
}) => {
  const ada = await town.signUp({ email });
  await town.ctx.db.updateTable('users').set({ emailRefused: 1 }).execute();
  const page = await openApp(ada);
  await button(page, /^Our e-mails don’t reach you/).click();
  await expect(page.getByText(`Mail to ${email} is refused`)).toBeVisible();
  await expectAccessible(page);
  await page.getByRole('textbox', { name: 'E-mail address' }).fill('New@example.org');
  await button(page, 'Send code').click();
  await page.getByLabel('Sign-in code').waitFor();
  await page.reload();
  await page.getByLabel('Sign-in code').fill(await town.codeFor('new@example.org'));
  await expect(page.getByText('You now sign in with new@example.org')).toBeVisible();
  await expect(button(page, 'New post')).toBeVisible();
  await expect(button(page, /^Our e-mails don’t reach you/)).toHaveCount(0);
  await page.goto('/settings');
  await expect(button(page, /^Change e-mail address.*new@example.org/)).toBeVisible();
});
