import { DAY_MS, HOUR_MS, MINUTE_MS } from '@giveaway/core';
import { describe, expect, test } from 'vitest';
import { thread } from '../support/chat';
import { ADA } from '../trust/life';
import { tablesHolding } from '../trust/support';
import {
  restoredTown,
  THIRD_RELEASE,
  townOfThirdRelease,
  upgradedThirdRelease,
} from './released-data';

const DAN = /numbat/i;

const itemsOf = async (person, route, input?) => (await person.call(route, input)).items;
const postOf = async (owner, title) =>
  (await itemsOf(owner, 'myPosts')).find(post => post.title === title);
const about = async (owner, title) => ({ params: { id: (await postOf(owner, title)).id } });
const heardBy = async (person, kind) =>
  (await itemsOf(person, 'notifications')).filter(item => item.kind === kind);
const titlesOf = posts => posts.map(post => post.title).sort();

describe.each([
  ['a database', townOfThirdRelease],
  ['a backup', () => restoredTown('0.3.0')],
])('%s of release 0.3.0', (_, prepare) => {
  test('does the jobs that were waiting', async () => {
    const { town, advance, gus, sia, tom, ada, lastAsker } = await upgradedThirdRelease(prepare);
    await advance(5 * MINUTE_MS);
    const mailsTo = name => town.mails.filter(mail => mail.to === `${name}@example.org`);
    expect(mailsTo('sia').filter(mail => mail.subject.includes('Bar stool'))).toHaveLength(1);
    expect(mailsTo('rex')).toHaveLength(1);
    expect(mailsTo('dan')).toEqual([]);
    expect(await tablesHolding(town.ctx, DAN)).toEqual([]);
    expect((await heardBy(sia, 'alert')).map(item => item.post?.title)).toContain('Fridge');
    expect((await itemsOf(ada, 'notifications')).map(item => item.post?.title)).toContain('Plums');
    const [chat] = await itemsOf(lastAsker, 'conversations');
    expect((await thread(lastAsker, chat.id)).map(({ kind }) => kind)).toEqual(['text', 'system']);

    expect(await heardBy(tom, 'pickupSoon')).toEqual([]);
    await advance(DAY_MS - HOUR_MS / 2);
    const reminders = await heardBy(tom, 'pickupSoon');
    expect(reminders.map(({ things }) => titlesOf(things))).toEqual([['Bookshelf', 'Floor lamp']]);
    await advance(DAY_MS);
    expect((await itemsOf(gus, 'notifications')).map(item => item.post?.title)).toContain('Piano');
  });

  test('keeps pickups, alerts, waiting posts, links and deals, which go on working', async () => {
    const { town, advance, gus, sia, tom, lea, max, pia, ada } =
      await upgradedThirdRelease(prepare);
    const pickups = await itemsOf(tom, 'myPickups');
    const pickup = pickups.find(({ person }) => person.id === gus.id);
    expect(titlesOf(pickup.posts)).toEqual(['Bookshelf', 'Floor lamp']);
    expect(pickup).toMatchObject({
      pickupAt: expect.any(String),
      spot: { notes: 'Elm Street 4, second bell' },
    });
    expect(await gus.call('getDoorstep')).toMatchObject({ notes: 'Elm Street 4, second bell' });
    const [first, second] = pickup.posts;
    await gus.call('handOverPost', { params: first, body: { also: [second.id] } });
    await tom.call('rate', { params: first, body: { stars: 3 } });
    expect(await gus.call('getMe')).toMatchObject({ ratingAvg: 4, ratingCount: 3 });

    expect(await itemsOf(sia, 'alerts')).toHaveLength(7);
    const earlier = (await heardBy(sia, 'alert')).map(item => item.id);
    for (const title of ['Kids scooter', 'Kids bike', 'Glass top table', 'Printer', 'Tricycle'])
      await max.post({ title });
    await town.settle();
    const news = (await heardBy(sia, 'alert')).filter(item => !earlier.includes(item.id));
    expect(news.map(item => item.post.title)).toEqual(['Tricycle']);

    const waiting = () => itemsOf(pia, 'myPosts', { query: { shelf: 'waiting' } });
    expect(titlesOf(await waiting())).toEqual(['Box 21', 'Box 22', 'Box 23']);
    await pia.call('deletePost', await about(pia, 'Box 1'));
    await town.settle();
    expect(titlesOf(await waiting())).toEqual(['Box 22', 'Box 23']);

    const pageAt = async path => (await fetch(town.url + path)).text();
    expect(await pageAt(THIRD_RELEASE.links.single)).toContain('Green couch');
    expect(await pageAt(THIRD_RELEASE.links.clearOut)).toMatch(/(?=.*Oak table)(?=.*Green couch)/s);

    const proposals = await itemsOf(lea, 'swapProposals', await about(lea, 'Chess set'));
    await lea.call('acceptSwap', { params: proposals.find(swap => swap.offeredPostId) });
    expect(await postOf(max, 'Board game')).toMatchObject({ status: 'reserved' });
    expect(await postOf(max, 'Record player')).toMatchObject({ status: 'reserved' });
    const loans = await itemsOf(tom, 'loans', await about(tom, 'Ladder'));
    expect(loans.map(loan => loan.status).sort()).toEqual(['active', 'requested', 'requested']);
    await tom.call('returnLoan', { params: loans.find(loan => loan.status === 'active') });
    expect(await postOf(tom, 'Ladder')).toMatchObject({ status: 'active' });

    await ada.call('deleteMe');
    await town.settle();
    await advance(2 * HOUR_MS);
    expect(await tablesHolding(town.ctx, ADA)).toEqual([]);
  });
});
