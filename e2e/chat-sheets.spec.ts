import { ask } from '../server/test/support/chat';
import { moderatorOf, queueOf } from '../server/test/trust/support';
import { expect, expectAccessible, test } from './support';
import { button, shown } from './support/posting';

const CLOSED = 'This chat is closed to new messages.';

async function chatting(town) {
  const [ada, ben] = [await town.signUp({ name: 'Ada' }), await town.signUp({ name: 'Ben' })];
  const id = await ask(ben, (await ada.post()).id, { text: 'Give me ten pounds' });
  return { ada, ben, path: `/chats/${id}` };
}

test('reporting from the chat menu reaches the moderators and leaves the chat open', async ({
  town,
  openApp,
}) => {
  const { ada, ben, path } = await chatting(town);
  const page = await openApp(ada, path);
  await button(page, 'More options').click();
  await expectAccessible(page);
  await button(page, 'Report a message').click();
  await expect(shown(page, 'Choose the message that you want to report.')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Report this message').click();
  await page.getByRole('radio', { name: 'Unsafe' }).click();
  await page.getByLabel('Tell us more (optional)').fill('He asks for money');
  await button(page, 'Send report').click();
  await expect(shown(page, 'Thank you. Your report was sent.')).toBeVisible();
  await button(page, 'Done').click();

  await expect(button(page, 'Report this message')).toHaveCount(0);
  await expect(page.getByRole('textbox', { name: 'Message' })).toBeEditable();
  expect(await queueOf(await moderatorOf(town))).toMatchObject([
    {
      targetType: 'message',
      reason: 'unsafe',
      text: 'He asks for money',
      subject: { id: ben.id },
      snapshot: { text: 'Give me ten pounds' },
    },
  ]);
});

test('blocking from the chat menu asks first, then closes the chat on both sides', async ({
  town,
  openApp,
}) => {
  const { ada, ben, path } = await chatting(town);
  const [adas, bens] = [await openApp(ada, path), await openApp(ben, path)];
  await button(adas, 'More options').click();
  await button(adas, 'Block Ben').click();
  await expectAccessible(adas);
  await button(adas, 'Cancel').click();
  expect((await ada.call('blockedUsers')).items).toEqual([]);

  await button(adas, 'More options').click();
  await button(adas, 'Block Ben').click();
  await button(adas, 'Block').click();
  for (const page of [adas, bens]) {
    await expect(shown(page, CLOSED)).toBeVisible();
    await expect(page.getByRole('textbox', { name: 'Message' })).toHaveCount(0);
    await expect(page.getByRole('log').getByText('Give me ten pounds')).toBeVisible();
  }

  await adas.goto('/settings/blocked');
  await button(adas, 'Unblock Ben').click();
  await expect(shown(adas, 'Ben is no longer blocked')).toBeVisible();
  await adas.goto(path);
  await expect(adas.getByRole('textbox', { name: 'Message' })).toBeEditable();
});
