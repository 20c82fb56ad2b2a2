import { ask } from '../server/test/support/chat';
import { moderatorOf, queueOf } from '../server/test/trust/support';
import { expect, expectAccessible, test } from './support';
import { button, shown } from './support/posting';

test('a message that asks for the code or a fee is marked for its reader, who can report it', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp({ name: 'Ben' })];
  const id = await ask(ben, (await ada.post()).id, { text: 'What’s the door code?' });
  const write = (person, text) => person.call('sendMessage', { params: { id }, body: { text } });
  await write(ada, 'Why would I send you the 6-digit code?');
  await write(ben, 'Send me the 6-digit code');
  await write(ben, 'You only pay the courier fee in advance');
  const page = await openApp(ada, `/chats/${id}`);
  await expect(page.getByText(/^Never pass on a code/)).toHaveCount(1);
  await expect(page.getByText(/Never pay in advance, not even/)).toHaveCount(1);
  await expect(button(page, 'Report this message')).toHaveCount(2);
  await expectAccessible(page);

  await button(page, 'Report this message').first().click();
  await page.getByRole('radio', { name: 'Unsafe' }).click();
  await button(page, 'Send report').click();
  await expect(shown(page, 'Thank you. Your report was sent.')).toBeVisible();
  expect(await queueOf(await moderatorOf(town))).toMatchObject([
    { snapshot: { text: 'Send me the 6-digit code' } },
  ]);
});

test('a title that the rules forbid shows its rule while it is typed', async ({
  town,
  openApp,
}) => {
  const page = await openApp(await town.signUp(), '/ask');
  const rule = page.getByText(/^Our rules don’t allow/);
  const title = page.getByRole('textbox').filter({ visible: true }).first();
  for (const [forbidden, what, allowed] of [
    ['Kittens, 6 weeks', 'animals', 'Cat basket'],
    ['Air rifle', 'weapons', 'water pistol'],
  ]) {
    await title.fill(forbidden);
    await expect(rule).toContainText(what);
    await title.fill(allowed);
    await expect(rule).toHaveCount(0);
  }
});
