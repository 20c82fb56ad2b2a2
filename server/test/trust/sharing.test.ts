import { expect, test } from 'vitest';
import { openTown } from '../support';
import { ask, notices } from '../support/chat';
import { liveFully } from './life';
import { moderatedTown } from './moderated';
import { block, groupOf, report, suspend } from './support';

const partings = {
  'a block': ({ ada, ben }) => block(ada, ben),
  'a deletion': ({ ada }) => ada.call('deleteMe'),
  'a suspension': ({ ada, moderator }) => suspend(moderator, ada),
};

test.each(Object.keys(partings))(
  '%s ends reservations, pending swaps and unstarted loans, and their chats say so',
  async cause => {
    const town = await openTown();
    const life = await liveFully(town);
    const { ben, lamp, swap, loan } = life;
    await partings[cause](life);
    expect((await ben.call('getSwapProposal', { params: swap })).status).toBe('withdrawn');
    expect((await ben.call('getLoan', { params: loan })).status).toBe('cancelled');
    expect((await ben.call('getPost', { params: lamp })).status).toBe('active');

    const chats = (await ben.call('conversations')).items;
    const endOf = ({ id }) => chats.find(chat => chat.postId === id).lastMessage.code;
    expect([lamp, { id: swap.postId }, { id: loan.postId }].map(endOf)).toEqual([
      'reservationEnded',
      'swapWithdrawn',
      'loanCancelled',
    ]);
    const { items } = await ben.call('notifications');
    expect(items.filter(({ kind }) => kind === 'reservationEnded')).toMatchObject([
      { postId: lamp.id, actorName: null },
    ]);
  },
);

test('after a block is lifted, the chat no longer ends on “Reserved for you”', async () => {
  const { owner, visitor, post } = await moderatedTown();
  const chat = await ask(visitor, post.id);
  await owner.call('reservePost', { params: post, body: { userId: visitor.id } });
  await block(owner, visitor);
  await owner.call('unblockUser', { params: { userId: visitor.id } });
  expect(await notices(visitor, chat)).toEqual(['reservedForYou', 'reservationEnded']);
});

test('a suspension also ends what that person had reserved for others', async () => {
  const { owner, visitor, moderator, undo, seen, post } = await moderatedTown();
  const chat = await ask(visitor, post.id);
  await owner.call('reservePost', { params: post, body: { userId: visitor.id } });
  const action = await suspend(moderator, owner);
  expect((await visitor.call('notifications')).items[0].kind).toBe('reservationEnded');
  await undo(action);
  expect((await seen(post)).status).toBe('active');
  expect((await notices(visitor, chat)).at(-1)).toBe('reservationEnded');
});

test('a loan that ends while its post is hidden does not unhide it', async () => {
  const { town, owner, visitor, undo, hide, seen } = await moderatedTown();
  const drill = await owner.post({ type: 'lend', maxLendDays: 5 });
  const today = new Date(town.now()).toISOString().slice(0, 10);
  const loan = await visitor.call('requestLoan', {
    params: drill,
    body: { startDate: today, endDate: today },
  });
  for (const step of ['acceptLoan', 'startLoan']) await owner.call(step, { params: loan });
  await undo(await hide(drill));
  expect((await seen(drill)).status).toBe('lent');

  const action = await hide(drill);
  await owner.call('returnLoan', { params: loan });
  expect((await seen(drill)).status).toBe('hidden');
  await undo(action);
  expect((await seen(drill)).status).toBe('active');
});

test('a group admin cannot overrule a moderator, whose log gives only a post’s title and group', async () => {
  const { town, owner, visitor: admin, moderator, seen } = await moderatedTown();
  const group = await groupOf(town, [admin, owner]);
  const [first, second] = [
    await owner.post({ groupId: group.id }),
    await owner.post({ groupId: group.id, title: 'Knives', description: 'Secret' }),
  ];
  const filed = await report(admin, 'post', first.id);
  for (const { id } of [first, second])
    await admin.call('hideGroupPost', { params: { id: group.id, postId: id } });
  await moderator.call('hideReported', { params: filed });
  await admin.send('restoreGroupPost', { params: { id: group.id, postId: first.id } });
  expect((await seen(first)).status).toBe('hidden');
  const { items } = await moderator.call('moderationLog');
  expect(items.find(({ targetId }) => targetId === second.id)).toMatchObject({
    kind: 'groupHide',
    label: 'Knives',
    groupName: expect.stringContaining('Elm Street'),
  });
  expect(JSON.stringify(items)).not.toContain('Secret');
  expect(await moderator.outcome('getPost', { params: second })).toBe('404 not_found');
});

test('being the last admin never blocks deletion', async () => {
  const town = await openTown();
  const { ada, ben, group } = await liveFully(town);
  await ben.call('deleteMe');
  await town.settle();
  expect(await ada.call('getGroup', { params: group })).toMatchObject({
    memberCount: 1,
    adminIds: [ada.id],
  });
});

test('a group lists its posts to members only', async () => {
  const { town, owner, visitor, moderator } = await moderatedTown();
  const params = await groupOf(town, [owner], [visitor]);
  const { id } = await owner.post({ groupId: params.id });
  expect((await owner.call('groupPosts', { params })).items).toMatchObject([{ id }]);
  for (const outsider of [visitor, moderator]) {
    expect(await (await outsider.send('groupPosts', { params })).text()).not.toContain(id);
  }
});

test('a collector hears when the giver deletes their account', async () => {
  const { town, owner, visitor, post } = await moderatedTown();
  const chat = await ask(visitor, post.id);
  await owner.call('reservePost', { params: post, body: { userId: visitor.id } });
  await owner.call('deleteMe');
  await town.settle();
  expect((await visitor.call('notifications')).items).toMatchObject([
    { kind: 'reservationEnded', actorName: null, conversationId: chat },
  ]);
  expect(await notices(visitor, chat)).toEqual(['reservedForYou', 'reservationEnded']);
});

async function reservedInGroup() {
  const scene = await moderatedTown();
  const { town, owner, visitor } = scene;
  const group = await groupOf(town, [owner, visitor]);
  const post = await owner.post({ groupId: group.id });
  await ask(visitor, post.id);
  await owner.call('reservePost', { params: post, body: { userId: visitor.id } });
  const leave = () => visitor.call('removeMember', { params: { ...group, userId: visitor.id } });
  return { ...scene, post, leave };
}

test('a giver hears when the collector leaves the group', async () => {
  const { owner, post, leave } = await reservedInGroup();
  await leave();
  expect((await owner.call('notifications')).items[0]).toMatchObject({
    kind: 'reservationEnded',
    postId: post.id,
  });
});

test('unhiding restores no reservation for someone who has left the group', async () => {
  const { post, leave, hide, undo, seen } = await reservedInGroup();
  const hiding = await hide(post);
  await leave();
  await undo(hiding);
  expect(await seen(post)).toMatchObject({ status: 'active', reservedForId: null });
});
