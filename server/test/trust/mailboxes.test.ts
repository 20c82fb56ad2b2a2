import { describe, expect, test } from 'vitest';
import { townOfThirdRelease, upgradedThirdRelease } from '../operating/released-data';
import { openTown } from '../support';
import { ask } from '../support/chat';
import { moderatedTown } from './moderated';
import { block, exportOf, moderatorOf, suspend } from './support';

const mayWrite = async (person, post) =>
  (await person.outcome('startConversation', { body: { postId: post.id } })) === '200';
const blockedBy = async person => (await person.call('blockedUsers')).items.map(({ id }) => id);
const unblock = (blocker, { id }) => blocker.call('unblockUser', { params: { userId: id } });

async function moveTo(town, person, email) {
  await person.call('requestEmailChange', { body: { email } });
  await person.call('changeEmail', { body: { email, code: await town.codeFor(email) } });
}

describe.each([
  ['bob@example.org', 'bob+2@example.org', 'bob+3@example.org', 'b.ob@example.org'],
  ['b.ob+1@gmail.com', 'bo.b@gmail.com', 'bob@googlemail.com', 'bob@example.org'],
])('with %s', (first, existing, later, another) => {
  test('a block holds for older and newer accounts, also after deletion, and names none', async () => {
    const { town, owner, post } = await moderatedTown();
    const [bob, twin] = [
      await town.signUp({ email: first }),
      await town.signUp({ email: existing }),
    ];
    const chat = await ask(twin, post.id);
    await owner.call('reservePost', { params: post, body: { userId: twin.id } });
    await block(owner, bob);
    expect(await twin.outcome('sendMessage', { params: { id: chat }, body: { text: 'Hi' } })).toBe(
      '403 chat_closed',
    );
    expect((await owner.call('getPost', { params: post })).status).toBe('active');

    await bob.call('deleteMe');
    await town.settle();
    const third = await town.signUp({ email: later });
    expect(await mayWrite(third, post)).toBe(false);
    expect(await mayWrite(await town.signUp({ email: another }), post)).toBe(true);
    expect(await blockedBy(owner)).toEqual([bob.id]);
    expect(Object.values(await exportOf(owner)).join()).not.toContain(third.id);

    await unblock(owner, bob);
    expect([await mayWrite(twin, post), await mayWrite(third, post)]).toEqual([true, true]);
  });

  test('a suspension locks out the whole mailbox until it is undone', async () => {
    const { town, moderator, undo } = await moderatedTown();
    const [bob, twin] = [
      await town.signUp({ email: first }),
      await town.signUp({ email: existing }),
    ];
    const action = await suspend(moderator, bob);
    expect(await twin.outcome('getMe')).toBe('403 suspended');
    await expect(town.signIn(later)).rejects.toThrow('suspended');
    await town.signIn(another);
    await undo(action);
    expect(await twin.outcome('getMe')).toBe('200');
    await town.signIn(later);
  });
});

test('lifting one of two blocks on a mailbox leaves the other, and all that it covers', async () => {
  const { town, owner, post } = await moderatedTown();
  const bobs = [];
  for (const tag of [1, 2, 3]) bobs.push(await town.signUp({ email: `bob+${tag}@example.org` }));
  const allowed = () => Promise.all(bobs.map(bob => mayWrite(bob, post)));
  await block(owner, bobs[0]);
  await block(owner, bobs[1]);
  await unblock(owner, bobs[0]);
  expect(await allowed()).toEqual([true, false, false]);
  await unblock(owner, bobs[1]);
  expect(await allowed()).toEqual([true, true, true]);
});

test('changing the address frees no blocked mailbox, and ties nobody to an innocent one', async () => {
  const { town, owner, visitor, moderator, post } = await moderatedTown();
  const bob = await town.signUp({ email: 'bob@example.org' });
  await block(owner, bob);
  await moveTo(town, bob, 'robert@example.org');
  for (const email of ['bob@example.org', 'robert+2@example.org'])
    expect(await mayWrite(await town.signUp({ email }), post)).toBe(false);

  await moveTo(town, visitor, 'vic@example.org');
  await suspend(moderator, await town.signUp({ email: visitor.email }));
  expect(await visitor.outcome('getMe')).toBe('200');
});

test('whoever tries a block or suspension on their own second account keeps the first', async () => {
  const town = await openTown();
  const moderator = await moderatorOf(town);
  const post = await moderator.post();
  const trial = await town.signUp({ email: moderator.email.replace('@', '+trial@') });
  await block(moderator, trial);
  await suspend(moderator, trial);
  expect(await moderator.feedTitles()).toEqual([post.title]);
});

test('the suspensions and accounts of release 0.3.0 count too', async () => {
  const { town, gus, lea } = await upgradedThirdRelease(townOfThirdRelease);
  await town.settle();
  await expect(town.signIn('rex+2@example.org')).rejects.toThrow('suspended');
  const post = await gus.post();
  await block(gus, await town.signUp({ email: 'lea+2@example.org' }));
  expect(await mayWrite(lea, post)).toBe(false);
});

test('a deleted account of which only the address’s hash is known is met by that address', async () => {
  const { town, owner, post } = await moderatedTown();
  const bob = await town.signUp({ email: 'b.ob@gmail.com' });
  await block(owner, bob);
  await bob.call('deleteMe');
  const hash = town.ctx.keyedHash('former-account', bob.email);
  await town.ctx.db.updateTable('mailboxes').set({ hash }).where('userId', '=', bob.id).execute();
  for (const email of [bob.email, 'bo.b@gmail.com'])
    expect(await mayWrite(await town.signUp({ email }), post)).toBe(false);
});
