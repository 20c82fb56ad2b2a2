import { DAY_MS, HOUR_MS } from '@giveaway/core';
import fc from 'fast-check';
import { sql } from 'kysely';
import { pino } from 'pino';
import { expect, test } from 'vitest';
import { mayGoTo } from '../../src/visibility/posts';
import { openTown } from '../support';
import { moderatorOf } from '../trust/support';
import { groupOf } from './setting';

const seed = Number(process.env.FUZZ_SEED ?? 1);
const numRuns = Number(process.env.FUZZ_RUNS ?? 40) * 5;

const lastNotice = sql`(select code from messages where "conversationId" = chat.id
  and code not in ('gotIt', 'swapDeclined', 'swapWithdrawn') order by position desc limit 1)`;

/** What must never be found, whatever people have done. */
const FAULTS = {
  'reserved for someone out of reach': sql`select title from posts
    where status = 'reserved' and not ${mayGoTo(sql.ref('posts.reservedForId'))}`,
  'reserved without a pickup, or the reverse': sql`select title from posts
    where (status = 'reserved') <> exists (select 1 from "pickupThings" where "postId" = posts.id and reserved = 1)`,
  'a pickup that is at odds with its things': sql`select pickups.id from pickups
    left join "pickupThings" on "pickupId" = pickups.id and reserved = 1 left join posts on posts.id = "postId"
    where (pickups.status = 'open') <> (posts.id is not null) or (posts.id is not null
      and (coalesce(posts."pickupAt", 0) <> coalesce(pickups."pickupAt", 0)
        or "ownerId" not in ("giverId", "collectorId") or "reservedForId" not in ("giverId", "collectorId")))`,
  'one pickup filed as two': sql`select max(title) from posts join "pickupThings" on "postId" = posts.id
    where reserved = 1 group by "ownerId", "reservedForId", "pickupAt" having count(distinct "pickupId") > 1`,
  'a chat that ends on a broken promise': sql`select title from conversations as chat
    join posts on posts.id = chat."postId" where ${lastNotice} in ('reservedForYou', 'swapAccepted')
      and not (status in ('reserved', 'lent') and "reservedForId" = "visitorId")`,
  'an agreed swap with a half that is free': sql`select title from "swapProposals" as swap
    join posts on posts.id in (swap."postId", swap."offeredPostId") where swap.status = 'accepted'
      and coalesce("reservedForId", '') not in (swap."ownerId", swap."proposerId")`,
  'a request for a thing that has gone': sql`select title from posts where status in ('done', 'deleted')
    and id in (select "postId" from "swapProposals" where status = 'pending'
      union select "postId" from loans where status = 'requested' union select "postId" from receipts)`,
  'lent without a loan, or the reverse': sql`select title from posts where status not in ('hidden', 'deleted')
    and (status = 'lent') <> exists (select 1 from loans where "postId" = posts.id and loans.status = 'active')`,
  'a gift that is handed over and still offered': sql`select title from posts join handovers on "postId" = posts.id
    where type <> 'lend' and status in ('active', 'reserved')`,
};

const KINDS = [
  { type: 'give' },
  { type: 'give' },
  { type: 'swap', wantsInExchange: 'Anything' },
  { type: 'lend', maxLendDays: 5 },
];

/** Many of the steps are refused, which is fine. */
async function attempt(person, name, params, body = {}) {
  const response = await person.send(name, { params, body });
  const answer = await response.json();
  expect(response.status, name).toBeLessThan(500);
  return answer;
}

// `owner` has `post` and `also`, and `other` has `theirs`.
const STEPS = {
  ask: ({ other, post, also }) => attempt(other, 'askFor', post, { text: 'May I?', also }),
  leave: ({ other, post }) => attempt(other, 'leaveLine', post),
  async reserve({ town, owner, other, post, also, coin }) {
    await attempt(other, 'askFor', post, { text: 'May I?' });
    const pickupAt = coin ? new Date(town.now() + HOUR_MS).toISOString() : null;
    const replaces = post.reservedForId ?? undefined;
    await attempt(owner, 'reservePost', post, { userId: other.id, replaces, pickupAt, also });
  },
  release: ({ owner, post, also, coin }) =>
    attempt(owner, 'releasePost', post, { also, noShow: coin }),
  receive: ({ other, post }) => attempt(other, 'sayReceived', post),
  async handOver({ owner, other, post, also, coin, later }) {
    await attempt(owner, 'handOverPost', post, { also, userId: coin ? other.id : undefined });
    later.push(() => attempt(owner, 'undoHandover', post));
  },
  remove: ({ owner, post, coin }) => coin && attempt(owner, 'deletePost', post),
  async swap({ owner, other, post, theirs, coin }) {
    const swap = await attempt(other, 'proposeSwap', post, { offeredPostId: theirs?.id });
    if (swap.id && coin) await attempt(owner, 'acceptSwap', swap);
  },
  async borrow({ town, owner, other, post, coin, later }) {
    const day = new Date(town.now()).toISOString().slice(0, 10);
    const loan = await attempt(other, 'requestLoan', post, { startDate: day, endDate: day });
    if (!loan.id || !coin) return;
    for (const name of ['acceptLoan', 'startLoan']) await attempt(owner, name, loan);
    later.push(() => attempt(owner, 'returnLoan', loan));
  },
  async block({ owner, other, later }) {
    await attempt(owner, 'blockUser', { userId: other.id });
    later.push(() => attempt(owner, 'unblockUser', { userId: other.id }));
  },
  async expel({ admin, group, other, later }) {
    const seat = { id: group.id, userId: other.id };
    await attempt(admin, 'removeMember', seat);
    later.push(async () => {
      await attempt(other, 'joinGroup', group);
      await attempt(admin, 'approveMember', seat);
    });
  },
  async moderate({ moderator, group, owner, other, post, dice, later }) {
    const [targetType, { id: targetId }] = Object.entries({ post, group, user: owner })[dice % 3];
    const report = await attempt(
      other,
      'createReport',
      {},
      { targetType, targetId, reason: 'spam' },
    );
    if (!report.id) return;
    const verdict = targetType === 'user' ? 'suspendReported' : 'hideReported';
    const action = await attempt(moderator, verdict, report);
    later.push(() => attempt(moderator, 'undoAction', action));
  },
  wait: ({ town }) => town.advance(DAY_MS / 2),
};

test('no order of deals, partings and moderation leaves a deal half done', async () => {
  const errors = [];
  const log = pino({ level: 'error' }, { write: line => errors.push(line.slice(0, 500)) });
  const town = await openTown({}, { log });
  const people = [await town.signUp(), await town.signUp(), await town.signUp()];
  const [admin, moderator] = [await town.signUp(), await moderatorOf(town)];
  const group = await groupOf(admin, ...people);
  const { db } = town.ctx;
  const later = [];
  const moves = fc.tuple(fc.constantFrom(...Object.keys(STEPS)), fc.infiniteStream(fc.nat(59)));

  for (const [name, rolls] of fc.sample(moves, { seed, numRuns, unbiased: true })) {
    const pick = list => list[rolls.next().value % list.length];
    const owner = pick(people);
    const other = pick(people.filter(person => person !== owner));
    const unfinished = db.selectFrom('posts').where('status', 'not in', ['done', 'deleted']);
    const posts = await unfinished.selectAll().orderBy('seq').execute();
    const postsOf = ({ id }) => posts.filter(post => post.ownerId === id);
    if (postsOf(owner).length < 3) {
      if ((await owner.outcome('getMe')) === '200')
        await attempt(
          owner,
          'createPost',
          {},
          {
            ...pick(KINDS),
            title: 'Wooden chair',
            photoKeys: [await owner.upload()],
            groupId: pick([null, null, group.id]),
          },
        );
    } else {
      const [post, theirs] = [pick(postsOf(owner)), pick(postsOf(other))];
      const also = pick([[], [pick(postsOf(owner)).id]]);
      const chance = { coin: pick([true, true, false]), dice: rolls.next().value };
      const scene = { town, admin, moderator, group, owner, other, post, theirs, also, later };
      await STEPS[name]({ ...scene, ...chance });
    }
    if (pick([true, false, false])) await later.pop()?.();
    await town.settle();
    for (const [fault, query] of Object.entries(FAULTS))
      expect((await query.execute(db)).rows, `${fault}, after ${name}`).toEqual([]);
  }
  expect(errors).toEqual([]);
});
