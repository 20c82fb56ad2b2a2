import { readFileSync } from 'node:fs';
import { parse } from 'csv-parse/sync';
import { expect, test } from 'vitest';
import { kmAway, openTown } from '../support';

// The cases are model-labelled, and the reader was developed against them.
const casesIn = (file: string) =>
  parse(readFileSync(new URL(file, import.meta.url)), {
    columns: true,
    delimiter: '\t',
    quote: false,
  });

/** Within one person's ten alerts and ten pushes. */
const CASES_PER_PAIR = 10;
const PASSES = { push: ['push'], close: ['close'], quiet: ['close', 'nothing'], none: ['nothing'] };

async function outcomesOf(town, batch, home) {
  const [seeker, giver] = [await town.signUp({ home }), await town.signUp({ home })];
  const offerIds = [];
  for (const [index, { wanted, offer }] of batch.entries()) {
    const place = { lat: home.lat, lng: home.lng + index / 10 };
    await seeker.post({
      type: 'wanted',
      title: wanted,
      photoKeys: [],
      alert: { radiusKm: 2 },
      ...place,
    });
    offerIds.push((await giver.post({ title: offer, ...place })).id);
  }
  await town.settle();
  const pushed = (await seeker.call('notifications')).items.map(item => item.postId);
  const close = (await seeker.call('matches', { query: { loose: true } })).items.map(
    match => match.post.id,
  );
  return offerIds.map(id =>
    pushed.includes(id) ? 'push' : close.includes(id) ? 'close' : 'nothing',
  );
}

test.for(['wanted-cases.tsv', 'written-cases.tsv'])(
  'at least 97% of the Wanted titles in %s bring the right outcome',
  { timeout: 120_000 },
  async file => {
    const cases = casesIn(file);
    const town = await openTown();
    const outcomes = [];
    for (let start = 0; start < cases.length; start += CASES_PER_PAIR) {
      outcomes.push(
        ...(await outcomesOf(town, cases.slice(start, start + CASES_PER_PAIR), kmAway(start))),
      );
    }
    const wrong = cases
      .map((row, index) => ({ ...row, got: outcomes[index] }))
      .filter(({ expected, got }) => !PASSES[expected].includes(got))
      .map(({ wanted, offer, expected, got }) => `${wanted} | ${offer}: ${got}, not ${expected}`);
    expect(cases.length).toBeGreaterThan(70);
    expect(wrong.length / cases.length, wrong.join('\n')).toBeLessThanOrEqual(0.03);
  },
);
