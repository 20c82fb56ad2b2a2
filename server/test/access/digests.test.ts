import { expect, test } from 'vitest';
import { openAtNoon, titlesIn } from '../digests/support';
import { block, groupOf, moderatorOf, report, suspend } from '../trust/support';

const BOTH = [['For the group', 'Public']];

test.each([
  ['nothing happened', BOTH, () => undefined],
  ['the reader blocked the giver', [], ({ ada, gus }) => block(ada, gus)],
  ['the giver blocked the reader', [], ({ ada, gus }) => block(gus, ada)],
  [
    'the reader was removed from the group',
    [['Public']],
    ({ ada, gus, group }) => gus.call('removeMember', { params: { id: group.id, userId: ada.id } }),
  ],
  [
    'a post was hidden',
    [['For the group']],
    async ({ town, ada, post }) =>
      (await moderatorOf(town)).call('hideReported', {
        params: await report(ada, 'post', post.id),
      }),
  ],
  ['the giver was suspended', [], async ({ town, gus }) => suspend(await moderatorOf(town), gus)],
  ['the reader was suspended', [], async ({ town, ada }) => suspend(await moderatorOf(town), ada)],
  ['the giver’s account was deleted', [], ({ gus }) => gus.call('deleteMe')],
  ['the reader’s account was deleted', [], ({ ada }) => ada.call('deleteMe')],
])('after %s, the digests are %j', async (_fate, expected, befall) => {
  const { town, reader, pass, digests } = await openAtNoon();
  const [ada, outsider, gus] = [await reader(), await reader(), await town.signUp()];
  const group = await groupOf(town, [gus, ada], [outsider]);
  const post = await gus.post({ title: 'Public' });
  await gus.post({ title: 'For the group', groupId: group.id });
  await befall({ town, ada, gus, group, post });
  await pass();

  expect(digests(ada).map(mail => titlesIn(mail).sort())).toEqual(expected);
  for (const mail of [...digests(ada), ...digests(outsider)]) {
    expect(mail.attachments).toHaveLength(titlesIn(mail).length);
    expect(mail.text).not.toContain('more in the app');
  }
  expect(JSON.stringify(digests(outsider))).not.toContain('For the group');
});
