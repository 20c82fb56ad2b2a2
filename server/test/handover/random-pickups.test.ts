import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { openTown, type Client } from '../support';
import { on } from './house';
import { calendarAfter, calendarOf, mailsTo } from './mails';

const seed = Number(process.env.FUZZ_SEED ?? 1);
const numRuns = Number(process.env.FUZZ_RUNS ?? 40) * 2;
/** So far apart that no mail waits for the daily ceiling, and few posts live to expire. */
const BETWEEN_STEPS_MS = 5 * HOUR_MS;

/** What should be so, kept without the server's help. */
interface Thing {
  id: string;
  giver: Client;
  holder?: Client;
  at?: string | null;
  isDone?: boolean;
}
interface Address {
  id?: string;
  words: string;
  from: Client;
  to: Client;
  pickupId: string;
  hasEnded?: boolean;
}

const idsOf = (things: { id: string }[]) => things.map(({ id }) => id);
const pickupsOf = async (person: Client) => (await person.call('myPickups')).items;

/** Whether the step was taken. Many are refused, which is fine. */
async function attempt(person: Client, name, input): Promise<boolean> {
  const outcome = await person.outcome(name, input);
  expect(outcome, name).not.toMatch(/^5/);
  return outcome === '200';
}

const free = (things: Thing[]) =>
  things.forEach(thing => Object.assign(thing, { holder: undefined, at: undefined }));

// `theirs` is one whole pickup of giver and neighbour, `some` a part of it, `others` are not in it.
const STEPS = {
  ask: ({ neighbour, others }) => attempt(neighbour, 'askFor', on(idsOf(others), { text: 'Hi' })),
  async reserve({ giver, neighbour, others, time }) {
    await attempt(neighbour, 'askFor', on(idsOf(others), { text: 'May I?' }));
    const replaces = others.find(thing => thing.holder)?.holder.id;
    const body = { userId: neighbour.id, pickupAt: time, replaces };
    if (await attempt(giver, 'reservePost', on(idsOf(others), body)))
      for (const thing of others) Object.assign(thing, { holder: neighbour, at: time });
  },
  async add(scene) {
    const { theirs, others, time } = scene;
    await STEPS.move({ ...scene, some: [...theirs, ...others.filter(it => !it.holder)], time });
  },
  async move({ giver, neighbour, theirs, some, time, pickup }) {
    const isTaken = (await pickupsOf(neighbour)).some(
      ({ person, pickupAt }) => person.id === giver.id && pickupAt === time,
    );
    const body = { userId: neighbour.id, replaces: neighbour.id, pickupAt: time };
    if (!(await attempt(giver, 'reservePost', on(idsOf(some), body)))) return;
    for (const thing of some) Object.assign(thing, { holder: neighbour, at: time });
    if (some.length >= theirs.length && !isTaken)
      expect(await pickupsOf(giver)).toContainEqual(
        expect.objectContaining({ id: pickup.id, pickupAt: time }),
      );
  },
  async sendAddress({ giver, neighbour, pickup, addresses }) {
    const words = `Door code #${addresses.length}#`;
    const input = { params: { id: pickup.spotChatId }, body: { address: { words } } };
    const { id } = await giver.call('sendMessage', input);
    for (const earlier of addresses) earlier.hasEnded ||= earlier.pickupId === pickup.id;
    addresses.push({ id, words, from: giver, to: neighbour, pickupId: pickup.id });
  },
  async takeBack({ giver, pickup, addresses }) {
    const address = addresses.find(({ id }) => id === pickup.sentAddressId);
    if (!address) return;
    await giver.call('takeBackAddress', { params: address });
    address.hasEnded = true;
  },
  async withdraw({ neighbour, some }) {
    await neighbour.call('releasePost', on(idsOf(some)));
    free(some);
  },
  async release({ giver, some }) {
    await giver.call('releasePost', on(idsOf(some)));
    free(some);
  },
  async handOver({ giver, neighbour, some, pickup, coin, collected, later }) {
    await giver.call('handOverPost', on(idsOf(some), { userId: coin ? neighbour.id : null }));
    for (const thing of some) thing.isDone = true;
    if (coin) collected.add(pickup.id).add(`${pickup.calendarId}@giveaway`);
    later.push(async () => {
      if (!(await attempt(giver, 'undoHandover', on(idsOf(some))))) return;
      for (const thing of some) thing.isDone = false;
      if ((await neighbour.outcome('getUser', { params: giver })) !== '200') free(some);
    });
  },
  async delete({ giver, some: [thing] }) {
    await giver.call('deletePost', { params: thing });
    thing.isDone = true;
  },
  async block({ giver, neighbour, things, addresses, coin, later }) {
    const [blocker, { id: userId }] = coin ? [giver, neighbour] : [neighbour, giver];
    await blocker.call('blockUser', { params: { userId } });
    free(things.filter(it => it.giver === giver && it.holder === neighbour && !it.isDone));
    for (const one of addresses) one.hasEnded ||= one.from === giver && one.to === neighbour;
    later.push(() => blocker.call('unblockUser', { params: { userId } }));
  },
};
const OFTEN = ['reserve', 'reserve', 'sendAddress', 'sendAddress', 'add', 'move', 'handOver'];

test('after any steps, pickups, chat rows, mail and calendars agree, and addresses stay private', async () => {
  const town = await openTown();
  const people = await Promise.all([1, 2, 3, 4, 5].map(() => town.signUp()));
  const [givers, neighbours] = [people.slice(0, 2), people.slice(2)];
  const things: Thing[] = [];
  const addresses: Address[] = [];
  /** The ids and UIDs of pickups in which something was handed over. */
  const collected = new Set<string>();
  const calendars = new Map(people.map(person => [person, {}]));
  const later = [];
  const times = [null, ...[50, 51, 52].map(days => new Date(town.now() + days * DAY_MS).toJSON())];
  const held = () => things.filter(thing => thing.holder && !thing.isDone);

  async function check(step: string) {
    const lists = new Map(await Promise.all(people.map(async it => [it, await pickupsOf(it)])));
    const open = [...lists.values()].flat();
    for (const address of addresses) {
      // Its pickup may have become part of another.
      address.pickupId = open.find(it => it.address?.id === address.id)?.id ?? address.pickupId;
      address.hasEnded ||=
        !idsOf(open).includes(address.pickupId) && !collected.has(address.pickupId);
    }
    for (const person of people) {
      const pickups = lists.get(person);
      const listed = pickups.flatMap(({ person: other, pickupAt, posts }) =>
        posts.map(post => `${post.id} ${other.id} ${pickupAt}`),
      );
      const own = held().filter(thing => [thing.giver, thing.holder].includes(person));
      const partnerIn = ({ giver, holder }: Thing) => (giver === person ? holder : giver);
      const expected = own.map(thing => `${thing.id} ${partnerIn(thing).id} ${thing.at}`);
      expect(listed.sort(), step).toEqual(expected.sort());
      expect(new Set(pickups.map(it => it.person.id + it.pickupAt)).size).toBe(pickups.length);
      for (const { id } of pickups) expect(open.filter(it => it.id === id)).toHaveLength(2);

      const rows = (await person.call('myThreads')).items;
      expect(new Set(rows.map(row => row.person.id)).size).toBe(rows.length);
      const unread = rows.reduce((sum, row) => sum + row.unreadCount, 0);
      expect(await person.call('unreadMessages')).toEqual({ count: unread });
      for (const { person: other } of pickups) {
        const row = rows.find(it => it.person.id === other.id);
        expect(row.shelf, step).not.toBe('finished');
      }
      const mails = mailsTo(town, person);
      for (const { text } of mails) {
        const [, titles = ''] = /^Reserved for you\n(.*)/m.exec(text) ?? [];
        const reserved = pickups.flatMap(({ posts }) => posts.map(post => post.title));
        expect(reserved, step).toEqual(expect.arrayContaining(titles.match(/Thing \d+/g) ?? []));
      }
      if (neighbours.includes(person)) await checkNeighbour(step, person, pickups, rows, mails);
    }
    expect(JSON.stringify(town.mails.splice(0))).not.toContain('Door code');
  }

  async function checkNeighbour(step, person, pickups, rows, mails) {
    const pages = [];
    for (const { person: params } of rows)
      pages.push(await person.call('threadMessages', { params }));
    const readable = JSON.stringify([pickups, rows, pages]);
    const { items: received } = await person.call('receivedAddresses');
    for (const { id, words, to, pickupId, hasEnded } of addresses) {
      if (to !== person || hasEnded) {
        expect(readable, step).not.toContain(words);
        expect(idsOf(received), step).not.toContain(id);
      } else if (idsOf(pickups).includes(pickupId) && !collected.has(pickupId)) {
        expect(idsOf(received), step).toContain(id);
      }
    }

    // An entry stays for a pickup that took place.
    const due = calendarOf(pickups);
    const entries = Object.entries(calendarAfter(mails, calendars.get(person)));
    const pending = entries.filter(([uid]) => uid in due || !collected.has(uid));
    expect(Object.fromEntries(pending), step).toEqual(due);
  }

  async function settleAndCheck(step: string) {
    await town.advance(MINUTE_MS);
    await town.advance(BETWEEN_STEPS_MS);
    await check(step);
  }

  const taken = new Set<string>();
  const names = fc.constantFrom(...Object.keys(STEPS), ...OFTEN);
  const moves = fc.tuple(names, fc.infiniteStream(fc.nat(59)));
  for (const [wished, rolls] of fc.sample(moves, { seed, numRuns, unbiased: true })) {
    const pick = list => list[rolls.next().value % list.length];
    const someOf = list => list.slice(0, pick([1, 2, list.length]));
    const needsPickup = !['ask', 'reserve'].includes(wished);
    const chosen = needsPickup ? pick(held()) : undefined;
    const name = needsPickup && !chosen ? 'reserve' : wished;
    const [giver, neighbour] = [chosen?.giver ?? pick(givers), chosen?.holder ?? pick(neighbours)];
    const spare = () =>
      things.filter(it => it.giver === giver && !it.isDone && it.holder !== neighbour);
    while (spare().filter(thing => !thing.holder).length < 2)
      things.push({ id: (await giver.post({ title: `Thing ${things.length}` })).id, giver });

    const pickup = (await pickupsOf(giver)).find(it => idsOf(it.posts).includes(chosen?.id));
    const theirs = things.filter(thing => idsOf(pickup?.posts ?? []).includes(thing.id));
    const others = [...new Set([pick(spare()), pick(spare())])];
    const chance = {
      some: someOf(theirs),
      others,
      time: pick(times),
      coin: pick([true, true, false]),
    };
    const state = { things, addresses, collected, later };
    await STEPS[name]({ giver, neighbour, pickup, theirs, ...chance, ...state });
    taken.add(name);
    await settleAndCheck(name);
    if (later.length > 0 && pick([true, false])) {
      await later.pop()();
      await settleAndCheck(`undoing ${name}`);
    }
  }
  expect([...taken].sort()).toEqual(Object.keys(STEPS).sort());
}, 300_000);
