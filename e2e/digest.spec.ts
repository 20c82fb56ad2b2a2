import { DAY_MS } from '@giveaway/core';
import { notifyAll } from '../server/src/notifications/notify';
import { ask } from '../server/test/support/chat';
import { mailsTo } from '../server/test/support/mail-links';
import { expect, expectAccessible, test } from './support';
import { text } from './support/locate';
import { button } from './support/wanted';

const QUESTION = 'Get new things by e-mail?';

async function memberWhoHasNotChosen(town) {
  const member = await town.signIn();
  const body = { displayName: 'Ada', homeLat: 52.52, homeLng: 13.4, safetyAck: true };
  member.me = await member.call('updateMe', { body });
  return member;
}

test('a member is asked once on Home, gets the digest, and changes it in Settings', async ({
  town,
  openApp,
}) => {
  const ada = await memberWhoHasNotChosen(town);
  const page = await openApp(ada);
  await button(page, QUESTION).click();
  await expectAccessible(page);
  await button(page, 'Daily').click();
  await expect(text(page, /You can change it in Settings/)).toBeVisible();
  await expect(button(page, QUESTION)).toHaveCount(0);

  await (await town.signUp()).post({ title: 'Brass lamp' });
  await town.advance(DAY_MS + DAY_MS / 12);
  const mail = await openApp(ada, 'about:blank');
  await mail.setContent(mailsTo(town, ada)[0].html);
  await mail.getByRole('link', { name: /Brass lamp/ }).click();
  await expect(button(mail, 'Contact')).toBeVisible();

  await page.goto('/settings');
  await button(page, /New near you/).click();
  await page.getByRole('radio', { name: 'Weekly' }).click();
  await expect(button(page, /New near you/)).toContainText('Weekly');
  expect((await ada.call('getMe')).prefs.digest).toBe('weekly');
});

test('closing the question is "No thanks"', async ({ town, openApp }) => {
  const ada = await memberWhoHasNotChosen(town);
  const page = await openApp(ada);
  await button(page, 'Close').click();
  await expect
    .poll(() => ada.call('getMe'))
    .toMatchObject({ digestChosen: true, prefs: { digest: 'off' } });
  await expect(button(page, QUESTION)).toHaveCount(0);
});

test('the inbox leaves messages to Chats, and folds a run of like notices', async ({
  town,
  openApp,
}) => {
  const [ada, ben] = [await town.signUp(), await town.signUp({ name: 'Ben' })];
  await ask(ben, (await ada.post()).id);
  const names = ['Free shop', 'Repair café', 'Tool library'];
  await town.ctx.transact(tx =>
    notifyAll(
      tx,
      names.map(detail => ({ userId: ada.id, kind: 'placeRejected', detail })),
    ),
  );
  const page = await openApp(ada);
  await button(page, 'Notifications, 3 new').click();
  await expect(text(page, /not added/)).toHaveCount(1);
  await button(page, /Show 2 more like this/).click();
  for (const name of names) await expect(text(page, name)).toBeVisible();
  await expect(text(page, /New message/)).toHaveCount(0);
  await expect
    .poll(() => ada.call('notifications'))
    .toMatchObject({ unseen: 1, unseenBesideChats: 0 });
});
