import { DAY_MS } from '@giveaway/core';
import Sqlite from 'better-sqlite3';
import { expect, test } from 'vitest';
import { sqliteFileIn } from '../../src/platform/data-dir';
import {
  SECOND_RELEASE,
  townOfSecondRelease,
  townOfThirdRelease,
  THIRD_RELEASE,
  upgraded,
} from '../operating/released-data';
import { Client } from '../support';
import { runSql } from '../support/postgres';
import { kindsFor } from './setting';

/** What that release would have left after these three steps. */
const LOOSE_ENDS = `
  update users set status = 'suspended' where "displayName" = 'Ada Quokka';
  update memberships set status = 'removed', "isAdmin" = 0
    where "userId" = (select "ownerId" from posts where title = 'Bread');
  update posts set status = 'active', "reservedForId" = null where title = 'Coffee mill'`;

test('the swaps, loans, suspensions and removals of release 0.2.0 follow today’s rules', async () => {
  const env = await townOfSecondRelease();
  if (env.DATABASE_URL) await runSql(env.DATABASE_URL, LOOSE_ENDS);
  else new Sqlite(sqliteFileIn(env.DATA_DIR)).exec(LOOSE_ENDS).close();
  const { town, advance } = await upgraded(env, SECOND_RELEASE);
  const [lea, max] = ['lea', 'max'].map(name => new Client(town, SECOND_RELEASE.tokens[name]));
  const postNamed = title =>
    town.ctx.db.selectFrom('posts').selectAll().where('title', '=', title).executeTakeFirst();
  async function swapFor(title) {
    const { id } = await postNamed(title);
    const swaps = town.ctx.db.selectFrom('swapProposals').selectAll();
    return swaps.where('postId', '=', id).executeTakeFirst();
  }

  expect(await postNamed('Desk lamp')).toMatchObject({ status: 'active' });
  expect(await postNamed('Bread')).toMatchObject({ listed: 0 });
  expect(await swapFor('Teapot')).toMatchObject({ status: 'withdrawn' });
  const params = await swapFor('Radio');
  const halves = async () => (await max.call('getSwapProposal', { params })).handedOver;
  expect(await halves()).toEqual({ byOwner: true, byProposer: false });
  await max.call('handOverPost', { params: { id: params.offeredPostId } });
  expect(await halves()).toEqual({ byOwner: true, byProposer: true });

  await advance(2 * DAY_MS);
  expect(await kindsFor(lea)).not.toContain('loanOverdue');
  await advance(2 * DAY_MS);
  expect(await kindsFor(lea)).toContain('loanOverdue');
});

test('of release 0.3.0, swaps keep their titles, and loans that hang are ended', async () => {
  const borrowerDeleted = `update users set status = 'deleted', email = null
    where id in (select "borrowerId" from loans where status = 'active' and "postId" in
      (select id from posts where title = 'Ladder'))`;
  const env = await townOfThirdRelease();
  if (env.DATABASE_URL) await runSql(env.DATABASE_URL, borrowerDeleted);
  else new Sqlite(sqliteFileIn(env.DATA_DIR)).exec(borrowerDeleted).close();
  const { town, advance } = await upgraded(env, THIRD_RELEASE);
  const { db } = town.ctx;
  const titles = db.selectFrom('swapProposals').select(['wantedTitle', 'offeredTitle']);
  expect(await titles.execute()).toContainEqual({
    wantedTitle: 'Coffee mill',
    offeredTitle: 'Record player',
  });

  const ladder = db.selectFrom('posts').select('id').where('title', '=', 'Ladder');
  const loans = db
    .selectFrom('loans')
    .select('ending')
    .where('postId', 'in', ladder)
    .orderBy('seq');
  const endings = async () => (await loans.execute()).map(loan => loan.ending);
  expect(await endings()).toEqual(['abandoned', null, null]);
  await advance(8 * DAY_MS);
  expect(await endings()).toEqual(['abandoned', 'lapsed', null]);
});
