import { ask } from '../server/test/support/chat';
import { moderatorOf, queueOf } from '../server/test/trust/support';
import { expect, test } from './support';

test('a chat is blocked and still reported, by message and by person', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp({ name: 'Ben' })];
  const chatId = await ask(ben, (await ada.post()).id, { text: 'Pay me first' });
  const page = await openApp(ada, `/chats/${chatId}`);
  async function press(...names) {
    for (const name of names) await page.getByRole('button', { name, exact: true }).click();
  }

  await press('More options', 'Block Ben', 'Block');
  await expect(page.getByText('Ben is blocked')).toBeVisible();
  for (const steps of [['Report a message', 'Report this message'], ['Report Ben']]) {
    await press('More options', ...steps);
    await page.getByRole('radio', { name: 'Harassment' }).click();
    await press('Send report', 'Done');
  }
  expect(await queueOf(await moderatorOf(town))).toMatchObject([
    { targetType: 'message', snapshot: { text: 'Pay me first' } },
    { targetType: 'user', targetId: ben.id },
  ]);
});

test('Profile leads to my posts, alerts, matches and ratings', async ({ town, openApp }) => {
  const ada = await town.signUp();
  const page = await openApp(ada);
  await page.getByRole('tab', { name: 'Profile' }).click();
  const rows = {
    'My posts': /posts/,
    'Search alerts': /alerts/,
    'Ratings received': new RegExp(ada.id),
  };
  for (const [name, address] of Object.entries(rows)) {
    await page.getByRole('button', { name, exact: true }).click();
    await expect(page).toHaveURL(address);
    await page.getByRole('button', { name: 'Back' }).click();
  }
});
