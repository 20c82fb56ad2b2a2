import { DAY_MS, MINUTE_MS, NOTIFICATION_KINDS, ruleOf } from '@giveaway/core';
import { expect, test } from 'vitest';
import { notifyAll } from '../../src/notifications/notify';
import { groupOf } from '../alerts/support';
import { openSocket } from '../support/socket';
import { openPostOffice } from './post-office';

const list = (names: string) => names.split(' ').sort();

const ABOUT_PICKUP_AT_ONCE = list(
  'reservedForYou pickupChanged reservationEnded dealAccepted dealCancelled pickupSoon pickupCheck',
);
const AT_ONCE = [
  ...ABOUT_PICKUP_AT_ONCE,
  ...list('alert offer freeAgain timeToChoose expiring unanswered loanOverdue'),
].sort();
const IF_UNSEEN = list(
  'chat gotIt wantedFound parked waitingWanted rate groupRequest groupApproved groupAdmin postHidden postRestored ' +
    'groupHidden groupRestored placeApproved placeRejected reported autoHidden placeSuggested',
);
const MAILED = [...AT_ONCE, ...IF_UNSEEN].sort();
const NEVER_MAILED = list('published rated groupPost groupDeclined groupRemoved');
const SWITCHED = list(
  'alert offer freeAgain chat groupRequest groupApproved groupDeclined groupRemoved groupAdmin groupPost',
);
const without = (kinds: string[], left: string[]) => kinds.filter(kind => !left.includes(kind));

/** One reader for each kind, with all that it takes for their notification to be true. */
async function openWithReaders() {
  const office = await openPostOffice();
  const { town, smtp } = office;
  const { db } = town.ctx;
  const actor = await town.signUp({ name: 'Test Actor' });
  const readers = [];
  for (const kind of NOTIFICATION_KINDS) {
    const person = await town.signUp({ email: `${kind.toLowerCase()}@example.org` });
    const post = await person.post({ type: 'wanted', title: 'Oak table', photoKeys: [] });
    const state = {
      reserved: { status: 'reserved', reservedForId: actor.id },
      expiring: { expiresAt: town.ctx.now() + 2 * DAY_MS, expiryWarned: 1 },
    }[ruleOf(kind).while];
    if (state) await db.updateTable('posts').set(state).where('id', '=', post.id).execute();
    readers.push({ kind, person, postId: post.id });
  }
  const people = readers.map(({ person }) => person);
  const groupId = await groupOf(town, ...people);
  await db
    .insertInto('memberships')
    .values({ groupId, userId: actor.id, status: 'pending', createdAt: 0 })
    .execute();
  await db.updateTable('users').set({ role: 'moderator' }).execute();
  office.useSmtp();

  const news = readers.map(({ kind, person, postId }) => ({
    kind,
    postId,
    groupId,
    userId: person.id,
    actorId: actor.id,
  }));
  const kindAt = (email: string) => readers.find(({ person }) => person.email === email).kind;
  return {
    ...office,
    people,
    kindAt,
    tellAll: () => town.ctx.transact(tx => notifyAll(tx, news)),
    takeMailed: () =>
      smtp.mails
        .splice(0)
        .map(mail => kindAt(mail.to.text))
        .sort(),
    connectAll: () => Promise.all(people.map(person => openSocket(town, person))),
  };
}

const setPrefs = prefs => scene =>
  Promise.all(scene.people.map(person => person.call('updateMe', { body: { prefs } })));

test('every kind has its place in this test', () => {
  expect([...MAILED, ...NEVER_MAILED].sort()).toEqual([...NOTIFICATION_KINDS].sort());
});

test.each([
  { state: 'closed', prepare: () => undefined, soon: AT_ONCE, later: IF_UNSEEN },
  { state: 'on screen', prepare: scene => scene.connectAll(), soon: [], later: MAILED },
  {
    state: 'in the background',
    async prepare(scene) {
      for (const socket of await scene.connectAll()) {
        socket.send('presence', { onScreen: false });
        await socket.received('pong');
      }
    },
    soon: AT_ONCE,
    later: IF_UNSEEN,
  },
  {
    state: 'frozen with its socket open',
    async prepare(scene) {
      for (const socket of await scene.connectAll()) socket.raw.pause();
    },
    soon: AT_ONCE,
    later: IF_UNSEEN,
  },
  { state: 'set to send no mail', prepare: setPrefs({ email: false }), soon: [], later: [] },
  {
    state: 'set to drop matches, chats and groups',
    prepare: setPrefs({ alerts: false, chat: false, groups: false }),
    soon: without(AT_ONCE, SWITCHED),
    later: without(IF_UNSEEN, SWITCHED),
  },
  {
    state: 'over the daily cap',
    async prepare({ town, people }) {
      const sentAt = town.ctx.now() - 10 * MINUTE_MS;
      const mails = people.flatMap(({ id }) => Array(10).fill({ userId: id, sentAt }));
      await town.ctx.db.insertInto('notificationMails').values(mails).execute();
    },
    soon: ['alert', ...ABOUT_PICKUP_AT_ONCE].sort(),
    later: ['gotIt'],
    nextDay: without(MAILED, ['alert', ...ABOUT_PICKUP_AT_ONCE, 'gotIt']),
  },
])('each kind with the app $state, on a slow mail server', async ({ prepare, ...expected }) => {
  const scene = await openWithReaders();
  scene.smtp.mood.delayMs = 30;
  await prepare(scene);
  await scene.tellAll();

  await scene.pass(5000);
  expect(scene.takeMailed()).toEqual(expected.soon);
  await scene.pass(2 * MINUTE_MS - 6000);
  expect(scene.takeMailed()).toEqual([]);
  await scene.pass(1000);
  expect(scene.takeMailed()).toEqual(expected.later);
  await scene.pass(DAY_MS);
  expect(scene.takeMailed()).toEqual(expected.nextDay ?? []);
  expect(scene.smtp.seen.connections).toBeLessThanOrEqual(8);
});

test.each([
  { server: 'refuses for good', mood: { refusal: '550 <ada@example.org>: no' }, afterwards: [] },
  { server: 'refuses for now', mood: { refusal: '451 <ada@example.org>: no' }, afterwards: MAILED },
  { server: 'hangs', mood: { hangs: true }, afterwards: MAILED, options: '?socketTimeout=50' },
])('each kind when the mail server $server', async ({ mood, afterwards, options }) => {
  const scene = await openWithReaders();
  Object.assign(scene.smtp.mood, mood);
  scene.useSmtp(options);
  await scene.tellAll();
  await scene.pass(2 * MINUTE_MS);
  expect(scene.takeMailed()).toEqual([]);
  expect(scene.logged).toHaveLength(MAILED.length);
  expect(scene.logged.join()).not.toContain('@example.org');

  Object.assign(scene.smtp.mood, { refusal: '', hangs: false });
  scene.useSmtp();
  await scene.pass(MINUTE_MS);
  await scene.pass(DAY_MS);
  expect(scene.takeMailed()).toEqual(afterwards);
});
