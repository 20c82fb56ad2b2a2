import { DAY_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { ask, notices } from '../support/chat';
import { answerLinksIn, mailsTo, openLink } from '../support/mail-links';
import { moderatorOf, report, tablesHolding } from '../trust/support';
import { groupOf, kindsFor, lastLine, on, standingIn, statusOf, threeNeighbours } from './setting';

const SWAP = { type: 'swap', wantsInExchange: 'A lamp' } as const;

async function proposed() {
  const people = await threeNeighbours();
  const [wanted, offered] = [await people.ann.post(SWAP), await people.ben.post()];
  const offer = { ...on(wanted), body: { offeredPostId: offered.id } };
  return { ...people, wanted, offered, offer, swap: await people.ben.call('proposeSwap', offer) };
}

test('accepting reserves both posts and declines the rest; both are handed over and rated', async () => {
  const { ann, ben, cem, wanted, offered, swap } = await proposed();
  const rival = await cem.call('proposeSwap', { ...on(wanted), body: { offeredText: 'Jam' } });
  await ann.call('acceptSwap', on(swap));
  expect([await statusOf(ben, wanted), await statusOf(ann, offered)]).toEqual([
    'reserved',
    'reserved',
  ]);
  expect(await cem.call('getSwapProposal', on(rival))).toMatchObject({ status: 'declined' });
  await ann.call('handOverPost', on(wanted));
  await ben.call('handOverPost', on(offered));
  expect(await ann.outcome('rate', { ...on(offered), body: { stars: 5 } })).toBe('200');
  expect(await ben.outcome('rate', { ...on(wanted), body: { stars: 5 } })).toBe('200');
});

test('each answer belongs to one side, and offers must be own, active and visible', async () => {
  const { ann, ben, cem, wanted, offered, offer, swap } = await proposed();
  expect(await ben.outcome('acceptSwap', on(swap))).toBe('403 forbidden');
  expect(await ben.outcome('declineSwap', on(swap))).toBe('403 forbidden');
  expect(await ann.outcome('withdrawSwap', on(swap))).toBe('403 forbidden');
  expect(await cem.outcome('getSwapProposal', on(swap))).toBe('404 not_found');
  expect((await cem.call('swapProposals', on(wanted))).items).toEqual([]);
  expect(await ben.outcome('proposeSwap', offer)).toBe('409 swap_pending');
  expect(await cem.outcome('proposeSwap', offer)).toBe('409 offer_unavailable');
  const secret = await ben.post({ groupId: (await groupOf(ben)).id });
  expect(await ben.outcome('proposeSwap', { ...offer, body: { offeredPostId: secret.id } })).toBe(
    '409 offer_not_visible',
  );
  await ben.call('handOverPost', on(offered));
  expect(await ann.outcome('acceptSwap', on(swap))).toBe('409 wrong_state');
  expect(await ben.outcome('proposeSwap', offer)).toBe('409 offer_unavailable');
});

test('one item accepted in two swaps at once goes to one', async () => {
  const { ann, ben, cem, offer, swap } = await proposed();
  const second = await ben.call('proposeSwap', { ...offer, ...on(await cem.post(SWAP)) });
  const outcomes = await Promise.all([
    ann.outcome('acceptSwap', on(swap)),
    cem.outcome('acceptSwap', on(second)),
  ]);
  expect(outcomes.sort()).toEqual(['200', '409 wrong_state']);
});

test.each(['releasePost', 'deletePost'] as const)('%s on one side frees the other', async route => {
  const { ann, ben, wanted, offered, swap } = await proposed();
  await ann.call('acceptSwap', on(swap));
  await ben.call(route, on(offered));
  expect(await statusOf(ann, wanted)).toBe('active');
});

test('a block ends pending proposals between the two only', async () => {
  const { ann, ben, cem, wanted, swap } = await proposed();
  const other = await cem.call('proposeSwap', { ...on(wanted), body: { offeredText: 'Jam' } });
  await ann.call('blockUser', { params: { userId: ben.id } });
  expect((await ben.call('getSwapProposal', on(swap))).status).toBe('withdrawn');
  expect((await cem.call('getSwapProposal', on(other))).status).toBe('pending');
});

test.each([
  ['declineSwap', 'ann', 'declined'],
  ['withdrawSwap', 'ben', 'withdrawn'],
] as const)('%s is final, and a repeated create does not undo it', async (answer, who, status) => {
  const { offer, swap, ...people } = await proposed();
  await people[who].call(answer, on(swap));
  const again = { ...offer, body: { ...offer.body, id: swap.id } };
  expect(await people.ben.call('proposeSwap', again)).toMatchObject({ id: swap.id, status });
  expect(await people.cem.outcome('proposeSwap', again)).toBe('409 id_taken');
  expect(await people.ann.outcome('acceptSwap', on(swap))).toBe('409 wrong_state');
});

test('a give post takes proposals, and a repair request does not', async () => {
  const { ann, ben } = await threeNeighbours();
  const body = { offeredText: 'Jam' };
  expect(await ben.outcome('proposeSwap', { ...on(await ann.post()), body })).toBe('200');
  expect(
    await ben.outcome('proposeSwap', { ...on(await ann.post({ type: 'repair' })), body }),
  ).toBe('409 not_swappable');
});

async function accepted() {
  const scene = await proposed();
  await scene.ann.call('acceptSwap', on(scene.swap));
  return scene;
}

test('either side sets the one time of both halves, and only the other hears of it', async () => {
  const { ann, ben, wanted, offered, swap } = await accepted();
  expect(await kindsFor(ben)).toEqual(['dealAccepted']);
  const sides = [
    [ben, offered, ann, 1],
    [ann, wanted, ben, 2],
  ];
  for (const [setter, half, other, days] of sides) {
    const pickupAt = new Date(Date.now() + days * DAY_MS).toISOString();
    const body = { userId: other.id, replaces: other.id, pickupAt };
    await setter.call('reservePost', { ...on(half), body });
    for (const post of [wanted, offered])
      expect(await other.call('getPost', on(post))).toMatchObject({ pickupAt });
    expect(await lastLine(other, swap)).toMatchObject({ pickupAt, recipientId: other.id });
    expect((await kindsFor(other))[0]).toBe('pickupChanged');
  }
  expect(await notices(ann, swap.conversationId)).toEqual([
    'swapAccepted',
    'pickupChanged',
    'pickupChanged',
  ]);
});

test.each([
  ['owner', 'halfSwapped'],
  ['proposer', 'chosen'],
])('a swap is complete only with both halves, when the %s goes first', async (first, standing) => {
  const { ann, ben, wanted, offered, swap } = await accepted();
  const sides = [
    [ann, wanted],
    [ben, offered],
  ];
  const [[early, earlyHalf], [late, lateHalf]] = first === 'owner' ? sides : sides.reverse();
  await early.call('handOverPost', on(earlyHalf));
  expect(await lastLine(late, swap)).toMatchObject({ code: 'swapHalfDone', recipientId: late.id });
  expect(await standingIn(late, swap)).toBe(standing);
  expect((await late.call('getSwapProposal', on(swap))).handedOver).toEqual({
    byOwner: first === 'owner',
    byProposer: first === 'proposer',
  });

  await late.call('handOverPost', on(lateHalf));
  expect(await standingIn(early, swap)).toBe('received');
  await ben.call('deletePost', on(offered));
  expect(await lastLine(early, swap)).toMatchObject({ code: 'swapCompleted' });
  expect(await ann.call('getSwapProposal', on(swap))).toMatchObject({
    status: 'accepted',
    handedOver: { byOwner: true, byProposer: true },
  });
});

test.each([false, true])(
  'the owner hears when the offer is released (handed over: %s)',
  async done => {
    const { ann, ben, wanted, offered, swap } = await accepted();
    if (done) await ann.call('handOverPost', on(wanted));
    await ben.call('releasePost', on(offered));
    expect(await lastLine(ann, swap)).toMatchObject({ code: 'swapCalledOff', recipientId: ann.id });
    expect((await kindsFor(ann))[0]).toBe('dealCancelled');
    expect((await ann.call('getSwapProposal', on(swap))).status).toBe('withdrawn');
    expect(await statusOf(ann, wanted)).toBe(done ? 'done' : 'active');
  },
);

test('five proposals may wait per person, and all rivals are declined however many', async () => {
  const { town, ann, wanted, swap } = await proposed();
  const offer = offeredText => ({ ...on(wanted), body: { offeredText } });
  for (let people = 0; people < 5; people++) {
    const rival = await town.signUp();
    for (const text of 'abcde') await rival.call('proposeSwap', offer(text));
    expect(await rival.outcome('proposeSwap', offer('f'))).toBe('409 request_limit');
  }
  await ann.call('acceptSwap', on(swap));
  await town.settle();
  expect((await ann.call('swapProposals', on(wanted))).items).toMatchObject([{ id: swap.id }]);
});

/** Ann has also written about the offered post, so the two have a second chat. */
async function acceptedAfterAsking() {
  const scene = await proposed();
  const sideChat = await ask(scene.ann, scene.offered.id);
  await scene.ann.call('acceptSwap', on(scene.swap));
  return { ...scene, sideChat };
}
const newsFor = async person =>
  (await kindsFor(person)).filter(kind => !['chat', 'dealAccepted'].includes(kind));

test.each([
  ['ann', 'wanted', 'ben'],
  ['ann', 'offered', 'ben'],
  ['ben', 'wanted', 'ann'],
  ['ben', 'offered', 'ann'],
])('when %s gives up the %s half, only %s hears, and once', async (quitter, half, other) => {
  const scene = await acceptedAfterAsking();
  await scene[quitter].call('releasePost', on(scene[half]));
  expect(await newsFor(scene[quitter])).toEqual([]);
  expect(await newsFor(scene[other])).toHaveLength(1);
  expect(await lastLine(scene[other], scene.swap)).toMatchObject({
    code: 'swapCalledOff',
    recipientId: scene[other].id,
  });
  expect(await scene.cem.feedTitles()).toHaveLength(2);
});

test('all that happens to the offered half is said in the swap’s chat alone', async () => {
  const { town, ann, ben, offered, swap, sideChat } = await acceptedAfterAsking();
  const body = { userId: ann.id, replaces: ann.id, pickupAt: new Date(town.now()).toISOString() };
  await ben.call('reservePost', { ...on(offered), body });
  expect(await newsFor(ann)).toContain('pickupChanged');
  await ann.call('sayReceived', on(offered));
  await ben.call('releasePost', { ...on(offered), body: { noShow: true } });
  expect(await notices(ann, sideChat)).toEqual([]);
  expect(await notices(ann, swap.conversationId)).toEqual([
    'swapAccepted',
    'pickupChanged',
    'gotIt',
    'noShow',
    'swapCalledOff',
  ]);
});

test.each([
  ['ben', 'offered', 'ann', 'title'],
  ['ben', 'offered', 'ann', 'photo'],
  ['ann', 'wanted', 'ben', 'title'],
  ['ann', 'wanted', 'ben', 'photo'],
])(
  '%s gives the %s post a new look, and %s is told why it is off (%s)',
  async (who, half, other, what) => {
    const scene = await proposed();
    const { ann, swap } = scene;
    const edit = body => scene[who].call('updatePost', { ...on(scene[half]), body });
    await edit({ title: scene[half].title, photoKeys: scene[half].photoKeys, description: 'Oak' });
    expect(await ann.call('getSwapProposal', on(swap))).toMatchObject({
      status: 'pending',
      changed: false,
    });

    await edit(
      what === 'title' ? { title: 'Old socks' } : { photoKeys: [await scene[who].upload()] },
    );
    expect(await ann.outcome('acceptSwap', on(swap))).toBe('409 swap_changed');
    expect(await ann.call('getSwapProposal', on(swap))).toMatchObject({
      status: 'withdrawn',
      changed: true,
    });
    expect(await lastLine(ann, swap)).toMatchObject({
      code: 'swapChanged',
      recipientId: scene[other].id,
    });
    expect(
      await ann.outcome('acceptSwap', on(await scene.ben.call('proposeSwap', scene.offer))),
    ).toBe('200');
  },
);

test('an agreed swap keeps its titles, until their owner’s account goes', async () => {
  const { town, ann, ben } = await threeNeighbours();
  const [skis, board] = [
    await ann.post({ ...SWAP, title: 'Skis' }),
    await ben.post({ title: 'Snowboard' }),
  ];
  const swap = await ben.call('proposeSwap', { ...on(skis), body: { offeredPostId: board.id } });
  await ann.call('acceptSwap', on(swap));
  await ann.call('updatePost', { ...on(skis), body: { title: 'One ski' } });
  await ben.call('updatePost', { ...on(board), body: { title: 'Old socks' } });
  const card = () => ann.call('getSwapProposal', on(swap));
  expect(await card()).toMatchObject({
    status: 'accepted',
    changed: true,
    wantedTitle: 'Skis',
    offeredTitle: 'Snowboard',
  });

  await ben.call('deleteMe');
  expect(await card()).toMatchObject({ wantedTitle: 'Skis', offeredTitle: null });
  await ann.call('deleteMe');
  await town.settle();
  expect(await tablesHolding(town.ctx, /Skis|Snowboard/)).not.toContain('swapProposals');
});

test.each([
  ['offered', 'ben'],
  ['wanted', 'ann'],
])(
  'the card says while the %s post is reserved for someone else, or hidden',
  async (half, owner) => {
    const scene = await proposed();
    const { town, ann, ben, cem, swap } = scene;
    const post = on(scene[half]);
    const moderator = await moderatorOf(town);
    const reader = owner === 'ann' ? ben : ann;
    const hitches = () =>
      Promise.all(
        [ann, ben].map(async side => (await side.call('getSwapProposal', on(swap))).hitch),
      );
    async function hideAndRestore() {
      const action = await moderator.call(
        'hideReported',
        on(await report(reader, 'post', scene[half].id)),
      );
      expect(await hitches()).toEqual([`${half}Away`, `${half}Away`]);
      expect((await reader.call('getSwapProposal', on(swap)))[`${half}Title`]).toBeNull();
      await moderator.call('undoAction', on(action));
      expect(await hitches()).toEqual([null, null]);
      expect((await lastLine(ben, swap)).code).not.toBe('paused');
    }

    await ask(cem, scene[half].id);
    await scene[owner].call('reservePost', { ...post, body: { userId: cem.id } });
    expect(await hitches()).toEqual([`${half}Taken`, `${half}Taken`]);
    await scene[owner].call('releasePost', post);
    await hideAndRestore();
    await ann.call('acceptSwap', on(swap));
    await hideAndRestore();
  },
);

test.each(['release', 'reassign', 'gone elsewhere', 'gone elsewhere, undone'])(
  '%s on a half ends that swap, and not another between the same two',
  async step => {
    const { ann, ben, cem, wanted, offered, swap } = await accepted();
    const [second, secondOffer] = [await ann.post(SWAP), await ben.post()];
    const other = await ben.call('proposeSwap', {
      ...on(second),
      body: { offeredPostId: secondOffer.id },
    });
    await ask(cem, (await ann.post()).id);
    await ann.call('acceptSwap', on(other));
    const swappedIds = async () => (await ben.call('myPickups')).items.flatMap(it => it.swappedIds);
    expect(await swappedIds()).toHaveLength(4);

    if (step === 'release') await ann.call('releasePost', on(wanted));
    else if (step === 'reassign') {
      await ann.call('reservePost', {
        ...on((await ann.call('myPosts')).items[0]),
        body: { userId: cem.id },
      });
      await ann.call('reservePost', { ...on(wanted), body: { userId: cem.id, replaces: ben.id } });
    } else await ann.call('handOverPost', { ...on(wanted), body: { userId: null } });
    if (step.endsWith('undone'))
      expect(await ann.call('undoHandover', on(wanted))).toMatchObject({ status: 'active' });

    expect(await notices(ben, swap.conversationId)).toContain('swapCalledOff');
    expect(await statusOf(ben, offered)).toBe('active');
    expect(await swappedIds()).toEqual([second.id, secondOffer.id]);
    expect((await ann.call('getSwapProposal', on(other))).status).toBe('accepted');
  },
);

test('a new time for the half that is left is mailed', async () => {
  const { town, ann, ben, wanted, offered, swap } = await proposed();
  await ann.call('acceptSwap', on(swap));
  await ann.call('handOverPost', on(wanted));
  const pickupAt = new Date(town.now() + DAY_MS).toISOString();
  await ben.call('reservePost', {
    ...on(offered),
    body: { userId: ann.id, replaces: ann.id, pickupAt },
  });
  await town.advance(3 * MINUTE_MS);
  expect(mailsTo(town, ann).at(-1)?.subject).toContain('The pickup time has changed');
});

test('no button in a mail calls a swap off', async () => {
  const { town, ann } = await accepted();
  // Mails wait a little for others to join them.
  for (const wait of [DAY_MS, 3 * DAY_MS, 5 * MINUTE_MS, 5000]) await town.advance(wait);
  const [link] = mailsTo(town, ann).flatMap(answerLinksIn);
  expect((await openLink(link)).values).toEqual(['keep', 'collected']);
});
