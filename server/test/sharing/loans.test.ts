import { DAY_MS, HOUR_MS, MINUTE_MS, notificationPath } from '@giveaway/core';
import { expect, test } from 'vitest';
import { notices } from '../support/chat';
import { moderatorOf, report } from '../trust/support';
import {
  day,
  groupOf,
  kindsFor,
  lastLine,
  on,
  seat,
  standingIn,
  statusOf,
  threeNeighbours,
} from './setting';

async function lending({ inGroup = false } = {}) {
  const people = await threeNeighbours();
  const group = inGroup ? await groupOf(people.ann, people.ben) : undefined;
  const post = await people.ann.post({ type: 'lend', maxLendDays: 14, groupId: group?.id });
  const days = (first: number, last: number) => ({
    ...on(post),
    body: { startDate: day(first), endDate: day(last) },
  });
  async function lendTo(borrower, period) {
    const loan = await borrower.call('requestLoan', period);
    for (const step of ['acceptLoan', 'startLoan']) await people.ann.call(step, on(loan));
    return loan;
  }
  return { ...people, group, post, days, lendTo };
}

test('both dates count, and the period must be in order, ahead and short enough', async () => {
  const { ben, days } = await lending();
  expect(await ben.outcome('requestLoan', days(1, 15))).toBe('400 loan_too_long');
  expect(await ben.outcome('requestLoan', days(3, 2))).toBe('400 loan_ends_before_start');
  expect(await ben.outcome('requestLoan', days(-2, 2))).toBe('400 loan_in_past');
  expect(await ben.outcome('requestLoan', days(1, 14))).toBe('200');
  expect(await ben.outcome('requestLoan', days(2, 3))).toBe('409 loan_requested');
});

test('a loan is accepted, started and returned by the owner, and rated only then', async () => {
  const { ann, ben, cem, post, days } = await lending();
  const loan = on(await ben.call('requestLoan', days(0, 3)));
  const rating = { ...on(post), body: { stars: 4 } };
  expect(await ann.outcome('startLoan', loan)).toBe('409 wrong_state');
  for (const step of ['acceptLoan', 'startLoan', 'returnLoan'] as const) {
    expect(await ben.outcome(step, loan)).toBe('403 forbidden');
    expect(await cem.outcome(step, loan)).toBe('404 not_found');
  }
  expect(await ann.call('acceptLoan', loan)).toMatchObject({
    status: 'requested',
    acceptedAt: expect.any(String),
  });
  expect(await cem.outcome('requestLoan', days(3, 5))).toBe('409 loan_overlap');
  const next = on(await cem.call('requestLoan', days(4, 5)));
  await ann.call('acceptLoan', next);
  await ann.call('startLoan', loan);
  expect(await statusOf(ben, post)).toBe('lent');
  expect(await ann.outcome('startLoan', next)).toBe('409 loan_not_back');
  expect(await ben.outcome('cancelLoan', loan)).toBe('409 wrong_state');
  expect(await ben.outcome('rate', rating)).not.toBe('200');
  await ann.call('returnLoan', loan);
  expect(await statusOf(ben, post)).toBe('active');
  expect(await ben.outcome('rate', rating)).toBe('200');
});

test('of two overlapping loans accepted at once, one holds', async () => {
  const { ann, ben, cem, days } = await lending();
  const loans = [
    await ben.call('requestLoan', days(1, 3)),
    await cem.call('requestLoan', days(3, 5)),
  ];
  const outcomes = await Promise.all(loans.map(loan => ann.outcome('acceptLoan', on(loan))));
  expect(outcomes.sort()).toEqual(['200', '409 loan_overlap']);
});

test('a block and the post’s deletion cancel unstarted loans', async () => {
  const { ann, ben, cem, post, days } = await lending();
  const loans = [
    await ben.call('requestLoan', days(1, 2)),
    await cem.call('requestLoan', days(3, 4)),
  ];
  const statuses = () =>
    Promise.all(loans.map(async loan => (await ann.call('getLoan', on(loan))).status));
  await ben.call('blockUser', { params: { userId: ann.id } });
  expect(await statuses()).toEqual(['cancelled', 'requested']);
  await ann.call('deletePost', on(post));
  expect(await statuses()).toEqual(['cancelled', 'cancelled']);
});

test.each(['ann', 'ben'] as const)(
  '%s cancels an accepted loan, which frees its days',
  async side => {
    const scene = await lending();
    const { ann, ben, cem, days } = scene;
    const loan = on(await ben.call('requestLoan', days(1, 3)));
    await ann.call('acceptLoan', loan);
    expect(await scene[side].call('cancelLoan', loan)).toMatchObject({ status: 'cancelled' });
    expect(await ann.outcome('acceptLoan', on(await cem.call('requestLoan', days(1, 3))))).toBe(
      '200',
    );
  },
);

test('only a lend post can be borrowed', async () => {
  const { ann, ben, days } = await lending();
  const request = { ...days(1, 3), ...on(await ann.post()) };
  expect(await ben.outcome('requestLoan', request)).toBe('409 not_lendable');
});

test('a declined request is not a cancelled one, and five may wait', async () => {
  const { ann, ben, days } = await lending();
  const loans = [];
  for (let first = 1; first <= 5; first++)
    loans.push(await ben.call('requestLoan', days(first, first)));
  expect(await ben.outcome('requestLoan', days(6, 6))).toBe('409 request_limit');
  expect(await ann.call('cancelLoan', on(loans[0]))).toMatchObject({
    status: 'cancelled',
    declined: true,
  });
  expect(await ben.call('cancelLoan', on(loans[1]))).toMatchObject({ declined: false });
  await ann.call('acceptLoan', on(loans[2]));
  expect(await ann.call('cancelLoan', on(loans[2]))).toMatchObject({ declined: false });
  expect(await notices(ben, loans[0].conversationId)).toEqual([
    'loanDeclined',
    'loanCancelled',
    'loanAccepted',
    'loanCancelled',
  ]);
  expect(await kindsFor(ben)).toEqual(['dealCancelled', 'dealAccepted', 'chat']);
});

test('anyone who sees the post learns which days are promised, and nothing else', async () => {
  const { ann, ben, cem, post, days, lendTo } = await lending({ inGroup: true });
  await ann.call('acceptLoan', on(await ben.call('requestLoan', days(5, 6))));
  await lendTo(ben, days(0, 2));
  await ben.call('requestLoan', days(8, 9));
  expect((await ben.call('takenDays', on(post))).items).toEqual([days(0, 2).body, days(5, 6).body]);
  expect(await cem.outcome('takenDays', on(post))).toBe('404 not_found');
});

test('a loan is overdue from midnight at the post’s place, and both sides are told once', async () => {
  const { town, ann, ben, days, lendTo } = await lending();
  const loan = await lendTo(ben, days(0, 2));
  const isOverdue = async () => (await ben.call('getLoan', on(loan))).overdue;
  // Berlin is one or two hours ahead of UTC.
  await town.advance(Date.parse(day(3)) - 2 * HOUR_MS - MINUTE_MS - town.now());
  expect(await isOverdue()).toBe(false);
  await town.advance(HOUR_MS + 2 * MINUTE_MS);
  expect(await isOverdue()).toBe(true);
  await town.advance(DAY_MS);
  for (const side of [ann, ben])
    expect((await kindsFor(side)).filter(kind => kind === 'loanOverdue')).toHaveLength(1);
  await ann.call('returnLoan', on(loan));
  expect(await isOverdue()).toBe(false);
  for (const side of [ann, ben]) expect(await kindsFor(side)).not.toContain('loanOverdue');
});

test('a clock that is a year ahead for a moment calls no loan overdue', async () => {
  const { town, ben, days, lendTo } = await lending();
  await lendTo(ben, days(0, 2));
  await town.setClockBy(365 * DAY_MS);
  await town.setClockBy(-365 * DAY_MS);
  expect(await kindsFor(ben)).not.toContain('loanOverdue');
  await town.advance(4 * DAY_MS);
  expect(await kindsFor(ben)).toContain('loanOverdue');
});

test('a loan that really is a year overdue is reported once the time has held', async () => {
  const { town, ben, days, lendTo } = await lending();
  await lendTo(ben, days(0, 2));
  await town.advance(365 * DAY_MS);
  await town.advance(5 * MINUTE_MS);
  expect(await kindsFor(await town.signIn(ben.email))).toContain('loanOverdue');
});

test.each(['leaving the group', 'deleting the post'])(
  '%s leaves the chat of a loan open until the thing is back',
  async cause => {
    const { ann, ben, group, post, days, lendTo } = await lending({ inGroup: true });
    const loan = await lendTo(ben, days(0, 2));
    const hello = { params: { id: loan.conversationId }, body: { text: 'Friday?' } };
    const left = cause === 'leaving the group';
    await (left ? ben.call('removeMember', seat(group, ben)) : ann.call('deletePost', on(post)));
    expect((await lastLine(ben, loan)).code).toBe(left ? 'loanStarted' : 'lentPostDeleted');
    expect(await ben.outcome('getPost', on(post))).toBe('404 not_found');
    for (const side of [ann, ben]) {
      expect(await standingIn(side, loan)).toBe('borrowed');
      expect(await side.outcome('sendMessage', hello)).toBe('200');
    }
    await ann.call('returnLoan', on(loan));
    expect((await lastLine(ben, loan)).code).toBe('loanReturned');
    expect(await ben.outcome('sendMessage', hello)).toBe(left ? '403 chat_closed' : '200');
  },
);

test('a past borrower hears nothing of later loans', async () => {
  const { town, ann, ben, cem, days, lendTo } = await lending();
  const first = await lendTo(ben, days(0, 1));
  await ann.call('returnLoan', on(first));
  const second = await lendTo(cem, days(0, 1));
  expect(await standingIn(ben, first)).toBe('received');
  await ann.call('returnLoan', on(second));
  await town.settle();
  expect((await lastLine(ben, first)).code).toBe('loanReturned');
});

test('the lender’s one rating goes to the borrower whose prompt she opens', async () => {
  const { ann, ben, cem, post, days, lendTo } = await lending();
  const loans = [];
  for (const borrower of [ben, cem])
    loans.push(await ann.call('returnLoan', on(await lendTo(borrower, days(0, 1)))));
  const prompts = async () =>
    (await ann.call('notifications')).items.filter(({ kind }) => kind === 'rate');
  const due = () =>
    Promise.all(
      loans.map(
        async ({ conversationId: id }) => (await ann.call('getConversation', on({ id }))).ratingDue,
      ),
    );
  expect((await prompts()).map(notificationPath)).toEqual(
    [cem, ben].map(({ id }) => `/posts/${post.id}/rate?rateeId=${id}`),
  );
  expect(await due()).toEqual([true, true]);

  const form = ({ id }) => ({ ...on(post), query: { rateeId: id } });
  const rating = ({ id }) => ({ ...on(post), body: { stars: 2, rateeId: id } });
  expect((await ann.call('getRating', form(ben))).ratee.id).toBe(ben.id);
  expect((await ann.call('rate', rating(ben))).rateeId).toBe(ben.id);
  expect(await prompts()).toMatchObject([{ actorId: ben.id, seen: true }]);
  expect(await due()).toEqual([false, false]);
  expect(await ann.outcome('getRating', form(cem))).toBe('409 rated_another');
  expect(await ann.outcome('rate', rating(cem))).toBe('409 rated_another');
  expect(await ben.outcome('rate', rating(cem))).toBe('403 forbidden');
});

test.each([
  ['ann', 'ben'],
  ['ben', 'ann'],
])('when %s deletes the account, the loan ends and %s reads why', async (leaver, stayer) => {
  const scene = await lending();
  const { town, ann, ben, cem, post, days, lendTo } = scene;
  const loan = await lendTo(ben, days(0, 1));
  await town.advance(3 * DAY_MS);
  for (const side of [ann, ben, cem])
    expect(await side.call('myLoans')).toEqual({ out: side === cem ? 0 : 1 });

  await scene[leaver].call('deleteMe');
  await town.settle();
  const left = scene[stayer];
  expect(await left.call('getLoan', on(loan))).toMatchObject({
    status: 'cancelled',
    ending: 'abandoned',
    overdue: false,
  });
  expect(await lastLine(left, loan)).toMatchObject({ code: 'loanAbandoned', recipientId: left.id });
  expect(await kindsFor(left)).toEqual(['chat']);
  expect(await cem.feedTitles()).toEqual(left === ann ? [post.title] : []);
});

test('what has not started by the end of its last day lapses, accepted or not', async () => {
  const { town, ann, ben, cem, post, days } = await lending();
  const loans = [
    await ben.call('requestLoan', days(1, 2)),
    await cem.call('requestLoan', days(1, 2)),
  ];
  await ann.call('acceptLoan', on(loans[0]));
  await town.advance(Date.parse(day(3)) - 2 * HOUR_MS - MINUTE_MS - town.now());
  expect((await ann.call('loans', on(post))).items).toMatchObject([
    { ending: null },
    { ending: null },
  ]);
  await town.advance(HOUR_MS + 2 * MINUTE_MS);
  for (const loan of loans) {
    expect(await ann.call('getLoan', on(loan))).toMatchObject({
      status: 'cancelled',
      ending: 'lapsed',
      overdue: false,
    });
    expect((await lastLine(ann, loan)).code).toBe('loanLapsed');
  }
  expect((await ann.call('loans', on(post))).items).toEqual([]);
  expect(await ben.outcome('requestLoan', days(2, 2))).toBe('400 loan_in_past');
});

test('both lists of chats show how a loan stands, also while its post is hidden', async () => {
  const { town, ann, ben, post, days, lendTo } = await lending();
  await lendTo(ben, days(0, 1));
  async function expectRows(code, standing) {
    for (const side of [ann, ben])
      expect((await side.call('myThreads')).items).toMatchObject([
        { preview: { code }, conversations: [{ standing }] },
      ]);
  }
  const moderator = await moderatorOf(town);
  const hiding = await moderator.call('hideReported', on(await report(ben, 'post', post.id)));
  await expectRows('loanStarted', 'borrowed');
  await moderator.call('undoAction', on(hiding));
  await town.advance(3 * DAY_MS);
  await expectRows('loanOverdue', 'overdue');
});
