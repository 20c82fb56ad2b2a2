import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { expect, test } from 'vitest';
import { kmAway } from '../support';
import { ask } from '../support/chat';
import { answerLinksIn, mailsTo, tap } from '../support/mail-links';
import { isDigest, openAtNoon, START, titlesIn } from './support';

const LAST_DAY = 34;

test('a month in a town: every mail that each kind of person gets', async () => {
  const { town, reader, pass, passTo, digests } = await openAtNoon();
  const member = name => town.signUp({ name });
  const people = {
    daily: await reader('daily'),
    weekly: await reader('weekly'),
    noThanks: await member('Nora'),
    farAway: await reader('daily', { home: kmAway(30) }),
    parent: await reader('daily'),
    seeker: await member('Sia'),
    flat: await member('Flo'),
    silentGiver: await member('Gus'),
    asker: await member('Ben'),
    forgetfulGiver: await member('Lea'),
    collector: await member('Tom'),
    untilDark: await member('Max'),
  };
  const { parent, seeker, flat, silentGiver, asker, forgetfulGiver, collector, untilDark } = people;
  const inHours = hours => new Date(town.ctx.now() + hours * HOUR_MS).toISOString();
  const want = (person, title) => person.post({ type: 'wanted', title, photoKeys: [], alert: {} });
  const answer = (person, label) => tap(answerLinksIn(mailsTo(town, person).at(-1))[0], label);

  /** What happens at about noon of each day. */
  const story = {
    async 0() {
      await want(parent, 'Cot');
      for (let box = 1; box < 60; box++) await flat.post({ title: `Box ${box}`, wait: true });
      await flat.post({ title: 'Washing machine', wait: true });
    },
    1: () => want(seeker, 'Washing machine'),
    9: async () => ask(asker, (await silentGiver.post({ title: 'Sofa' })).id),
    async 10() {
      const lamp = await forgetfulGiver.post({ title: 'Lamp' });
      const chat = { id: await ask(collector, lamp.id) };
      await forgetfulGiver.call('readConversation', { params: chat, body: {} });
      await forgetfulGiver.call('reservePost', {
        params: lamp,
        body: { userId: collector.id, pickupAt: inHours(22.25) },
      });
    },
    12: () => untilDark.post({ title: 'Apples', goBy: inHours(6) }),
    15: () => answer(silentGiver, 'No, it is gone'),
    19: () => answer(forgetfulGiver, 'Yes, handed over'),
    28: () => answer(parent, 'Yes, keep looking'),
    32: () => untilDark.post({ title: 'Wooden cot' }),
  };

  const got = Object.fromEntries(Object.keys(people).map(kind => [kind, []]));
  for (let day = 0; day <= LAST_DAY; day++) {
    const noon = START + day * DAY_MS;
    await passTo(noon - 2.5 * HOUR_MS);
    await pass(MINUTE_MS);
    await passTo(noon);
    await story[day]?.();
    for (const wait of [5 * MINUTE_MS, 5 * MINUTE_MS, MINUTE_MS]) await pass(wait);
    for (const [kind, person] of Object.entries(people)) {
      for (const { subject } of mailsTo(town, person).slice(got[kind].length))
        got[kind].push(`${day} ${isDigest({ subject }) ? 'digest' : subject.split(' · ')[0]}`);
    }
  }

  const digestsOn = (...days) => days.map(day => `${day} digest`);
  expect(got).toEqual({
    daily: digestsOn(1, 2, 4, 7, 10, 33),
    weekly: digestsOn(7, 14),
    noThanks: [],
    farAway: [],
    parent: [...digestsOn(1, 2, 4, 7, 10), '27 Cot: Still looking?', '32 New match: Wooden cot'],
    seeker: ['3 New match: Washing machine', '28 Washing machine: Still looking?'],
    flat: [
      expect.stringMatching(/^1 Washing machine: Sia is looking for/),
      ...[27, 30, 33].map(day =>
        expect.stringMatching(`^${day} .*: Still there\\? \\(and 19 more\\)$`),
      ),
    ],
    silentGiver: ['9 Sofa: New message from Ben', '14 Sofa: Still there?'],
    asker: [expect.stringMatching(/^15 Sofa: .*gone/)],
    forgetfulGiver: [
      '11 Lamp: Your pickup is coming up',
      '11 Lamp: Was it collected?',
      '18 Lamp: Was it collected?',
      '19 Lamp: How did it go with Tom?',
    ],
    collector: [
      '10 Lamp: Reserved for you',
      '11 Lamp: Your pickup is coming up',
      '19 Lamp: How did it go with Lea?',
    ],
    untilDark: [],
  });
  const boxes = Array(4).fill(expect.stringMatching(/^Box|^Washing/));
  expect(digests(people.daily).map(titlesIn)).toEqual([
    [...boxes, 'Cot'],
    ['Washing machine'],
    boxes,
    boxes,
    ['Sofa'],
    ['Wooden cot'],
  ]);
});
