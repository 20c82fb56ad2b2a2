import { randomUUID } from 'node:crypto';
import { keywordRefusal, metresBetween, travel } from '@giveaway/core';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { indexAlerts, matchingAlerts } from '../../src/alerts/alert-index';
import { addRows } from '../../src/db/index-tables';
import { approxPointOf, placeColumns } from '../../src/location/post-place';
import { broaden, match, readQuery, readText, searchQuery } from '../../src/search/matcher';
import { keywordQuery } from '../../src/search/wanted';
import { indexPosts } from '../../src/search/post-index';
import { openTermList, searchedCells } from '../../src/search/post-lists';
import { openTown, TOWN_CENTRE } from '../support';
import { keywordsFrom, specFinds, texts } from './arbitraries';

const SEED = 4;
const DATE_LINE = { lat: -16.8, lng: 179.99 };

const around = centre =>
  fc.tuple(fc.nat(30_000), fc.nat(359)).map(([metres, bearing]) => travel(centre, metres, bearing));

const anyDrafts = (centre, count: number) =>
  fc.sample(
    fc.record({
      title: texts,
      description: texts,
      place: around(centre),
      type: fc.constantFrom('give', 'lend'),
    }),
    { seed: SEED, numRuns: count },
  );

/** More posts than one person may publish, so they go straight into the table. */
async function townWithPosts(centre, drafts) {
  const town = await openTown();
  const [owner, viewer] = [await town.signUp(), await town.signUp({ home: centre })];
  const posts = await town.ctx.transact(async tx => {
    const insert = some =>
      tx.db
        .insertInto('posts')
        .values(
          some.map(({ place, ...draft }) => ({
            category: 'other',
            ...draft,
            ...placeColumns(place, () => 0.5),
            id: randomUUID(),
            ownerId: owner.id,
            photoKeys: '[]',
            status: 'active',
            listed: 1,
            createdAt: tx.now(),
            editedAt: tx.now(),
            expiresAt: tx.now() + 1e9,
          })),
        )
        .returningAll()
        .execute();
    const rows = [];
    for (let at = 0; at < drafts.length; at += 1000)
      rows.push(...(await insert(drafts.slice(at, at + 1000))));
    await indexPosts(tx, rows);
    return rows.sort((one, other) => other.seq - one.seq);
  });
  return {
    town,
    viewer,
    posts: posts.map(post => ({ ...post, text: readText(post.title, post.description) })),
  };
}

const isWithin = (centre, radiusKm, post) =>
  metresBetween(centre, approxPointOf(post)) <= radiusKm * 1000;

async function search(viewer, query) {
  const ids: string[] = [];
  for (let cursor; cursor !== null;) {
    const page = await viewer.call('feed', { query: { ...query, cursor } });
    ids.push(...page.items.map(post => post.id));
    cursor = page.nextCursor;
  }
  return ids;
}

it('searches exactly what a plain scan finds, and never less than the plain rule', async () => {
  const { viewer, posts } = await townWithPosts(TOWN_CENTRE, anyDrafts(TOWN_CENTRE, 900));
  const keywords = keywordsFrom(posts.map(post => post.title)).filter(
    q => searchQuery(q).branches.length > 0,
  );
  const totals = { proper: 0, loose: 0 };

  await fc.assert(
    fc.asyncProperty(
      keywords,
      fc.constantFrom(1, 10, 50),
      fc.constantFrom(undefined, 'lend'),
      async (q, radiusKm, type) => {
        const nearby = posts.filter(
          post => isWithin(TOWN_CENTRE, radiusKm, post) && post.type === (type ?? post.type),
        );
        const query = searchQuery(q);
        const scan = loose =>
          nearby.filter(post => match(query, post.text)?.loose === loose).map(post => post.id);
        const proper = await search(viewer, { q, radiusKm, type });
        const loose = await search(viewer, { q, radiusKm, type, loose: true });
        expect(proper).toEqual(scan(false));
        expect(loose).toEqual(scan(true));
        const plain = nearby.filter(post => specFinds(q, `${post.title}\n${post.description}`));
        expect([...proper, ...loose]).toEqual(expect.arrayContaining(plain.map(post => post.id)));
        totals.proper += proper.length;
        totals.loose += loose.length;
      },
    ),
    { seed: SEED, numRuns: 120 },
  );
  expect(Math.min(totals.proper, totals.loose)).toBeGreaterThan(500);
});

it('finds old and rare results behind long lists of common words', async () => {
  const consonants = [...'bdfghklmnprstw'];
  const holders = consonants.flatMap(one => consonants.map(other => `${one}aqxa${other}um`));
  const places = fc.sample(around(TOWN_CENTRE), { seed: SEED, numRuns: 3200 });
  const drafts = places.map((place, index) => ({
    place,
    type: index % 3 ? 'give' : 'lend',
    category: index % 7 ? 'other' : 'garden',
    title: index % 97 ? ['Blue vase', 'Oak shelves'][index % 2] : 'Blue shelf',
    // The newest 3,100 hold "qx" too seldom to fill a page.
    description:
      index < 98 ? `${holders[index]} ${holders[index + 98]}` : index % 200 ? '' : 'aqxa',
  }));
  const { viewer, posts } = await townWithPosts(TOWN_CENTRE, drafts);
  const kind = { type: 'lend', category: 'garden' };
  for (const { q = '', radiusKm = 50, loose = false, ...filters } of [
    { q: 'blue shelf' },
    { q: 'blue shelf', radiusKm: 15 },
    { q: 'oak', radiusKm: 15, type: 'lend' },
    { q: 'qx', loose: true },
    { q: 'qx vase', loose: true },
    { q: 'vase', ...kind },
    { radiusKm: 10, ...kind },
    kind,
  ]) {
    const expected = posts.filter(
      post =>
        isWithin(TOWN_CENTRE, radiusKm, post) &&
        Object.entries(filters).every(([field, value]) => post[field] === value) &&
        match(q ? searchQuery(q) : readQuery(q), post.text)?.loose === loose,
    );
    expect(expected.length).toBeGreaterThan(3);
    expect(await search(viewer, { q, radiusKm, loose, ...filters }), q).toEqual(
      expected.map(post => post.id),
    );
  }
});

it('pages through a list that turns from sparse to very dense', async () => {
  const { ctx } = await openTown();
  const nearby = { centre: TOWN_CENTRE, radiusKm: 1, before: Number.MAX_SAFE_INTEGER };
  const seqs = Array.from({ length: 70_000 }, (_, index) =>
    index < 130 ? (131 - index) * 1e5 : 70_000 - index,
  );
  const [cell] = searchedCells(nearby);
  await addRows(
    ctx,
    'postTerms',
    seqs.map(seq => ({ term: 1, cell, seq })),
  );
  const batches: number[][] = [];
  for await (const batch of (await openTermList(ctx, nearby, [1])).batches) batches.push(batch);
  expect(batches.flat()).toEqual(seqs);
  expect(Math.max(...batches.map(batch => batch.length))).toBeLessThanOrEqual(30_000);
});

it('keeps a question filed while anyone asks it, also when one leaves as another comes', async () => {
  const town = await openTown();
  let [leaver, comer] = [await town.signUp(), await town.signUp()];
  const filed = () => town.ctx.db.selectFrom('questionTerms').selectAll().execute();
  const ask = person => person.call('createAlert', { body: { keywords: 'bike' } });
  let alert = await ask(leaver);
  const terms = await filed();
  expect(terms.length).toBeGreaterThan(1);
  for (let round = 0; round < 25; round++) {
    [alert] = await Promise.all([ask(comer), leaver.call('deleteAlert', { params: alert })]);
    expect(await filed()).toHaveLength(terms.length);
    [leaver, comer] = [comer, leaver];
  }
  await leaver.call('deleteAlert', { params: alert });
  expect(await filed()).toEqual([]);
});

it.each([TOWN_CENTRE, DATE_LINE])(
  'finds exactly the alerts that a plain scan finds, near %o',
  async centre => {
    const { town, viewer, posts } = await townWithPosts(centre, anyDrafts(centre, 80));
    const drafts = fc.sample(
      fc.record({
        keywords: keywordsFrom(posts.map(post => post.title)).filter(
          words => !keywordRefusal(words),
        ),
        similar: fc.constantFrom(0, 1),
        radiusKm: fc.constantFrom(1, 10, 25, 50),
        place: around(centre),
      }),
      { seed: SEED, numRuns: 600 },
    );
    const alerts = await town.ctx.db
      .insertInto('alerts')
      .values(
        drafts.map(({ place, ...draft }) => ({
          ...draft,
          id: randomUUID(),
          userId: viewer.id,
          exclude: '',
          types: '["give","lend"]',
          centerLat: place.lat,
          centerLng: place.lng,
          enabled: 1,
          watchingSince: 0,
          createdAt: 0,
        })),
      )
      .returningAll()
      .execute();
    await indexAlerts(town.ctx, alerts);
    const queries = new Map(
      alerts.map(alert => [alert, keywordQuery(alert.keywords, { similar: alert.similar === 1 })]),
    );

    let total = 0;
    for (const post of posts) {
      const near = alerts.filter(alert =>
        isWithin({ lat: alert.centerLat, lng: alert.centerLng }, alert.radiusKm, post),
      );
      const seqs = chosen => chosen.map(alert => alert.seq).sort();
      const found = [...(await matchingAlerts(town.ctx, post)).keys()].sort();
      const asking = test => seqs(near.filter(alert => test(queries.get(alert))));
      const matches = query => match(query, post.text);
      expect(found).toEqual(asking(query => broaden(query).some(matches)));
      expect(found).toEqual(expect.arrayContaining(asking(matches)));
      const plain = near.filter(alert =>
        specFinds(alert.keywords, `${post.title}\n${post.description}`),
      );
      expect(found).toEqual(expect.arrayContaining(seqs(plain)));
      total += found.length;
    }
    expect(total).toBeGreaterThan(1000);
  },
);
