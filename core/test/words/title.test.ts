import { readFileSync } from 'node:fs';
import { describe, expect, it } from 'vitest';
import {
  allThings,
  guessCategory,
  isOnlyFiller,
  LANGUAGES,
  LONGEST_NAME,
  looksLikePrice,
  spellingOf,
  spellingOfName,
} from '../../src/words';

describe('the lexicon', () => {
  it('names at least 2,200 different things in both languages', () => {
    const things = allThings();
    expect(things.length).toBeGreaterThanOrEqual(2200);
    expect(new Set(things.map(thing => thing.id)).size).toBe(things.length);
    expect(things.filter(thing => !thing.english.length || !thing.german.length)).toEqual([]);
  });

  it('gives each name to one thing, and knows what each thing is a kind of', () => {
    const things = allThings();
    for (const language of LANGUAGES) {
      const owners = new Map<string, string>();
      const shared = things.flatMap(({ id, names }) =>
        names[language].map(spellingOfName).filter(name => {
          if (!owners.has(name)) owners.set(name, id);
          return owners.get(name) !== id;
        }),
      );
      expect(shared).toEqual([]);
    }
    const ids = new Set(things.map(thing => thing.id));
    expect(things.flatMap(thing => thing.lineage).filter(id => !ids.has(id))).toEqual([]);
  });

  it('holds no name with more words than look-ups try', () => {
    const names = allThings().flatMap(thing => [...thing.english, ...thing.german]);
    expect(names.filter(name => name.split(/[ -]/).length > LONGEST_NAME)).toEqual([]);
  });
});

it.each([
  ['Kühlschrank', 'KUEHLSCHRANK'],
  ['Kühlschrank', 'Ku\u0308hlschrank'],
  ['Fußball', 'fussball'],
  ['Hair-dryer', 'hair dryer'],
  ['Kid’s', 'kids'],
])('spells %s like %s', (one, other) => {
  expect(spellingOf(one)).toBe(spellingOf(other));
});

it.each([
  ['Kids bike', 'bikes'],
  ['Four dining chairs', 'furniture'],
  ['Desk with lamp', 'furniture'],
  ['Desk lamp', 'household'],
  ['Massivholzregal', 'furniture'],
  ['Fahrradklingel', 'bikes'],
  ['Girls winter coat', 'kids'],
  ['Gartenstühle', 'garden'],
  ['Paint pots', 'tools'],
  ['VHS tapes', 'books'],
  ['3 piece suite', 'furniture'],
  ['Hoover bags', 'household'],
  ['Guitar stand', 'other'],
  ['Thingamajig', 'other'],
  ['', 'other'],
])('files "%s" under %s', (title, category) => {
  expect(guessCategory(title)).toBe(category);
});

it('tells filler and punctuation from keywords', () => {
  expect(['', ' ?! ', 'looking for a', 'Suche bitte'].filter(isOnlyFiller)).toHaveLength(4);
  expect(['a bike', 'c++', '自行车', 'hat'].filter(isOnlyFiller)).toEqual([]);
});

it('notices prices, but not sizes or things that are free', () => {
  const prices = ['Sofa £20', '15 Euro', '12,50€', '30 VB', 'Bike for sale', '$ 5', '20,-'];
  expect(prices.filter(looksLikePrice)).toEqual(prices);
  const free = ['20 inch bike', '0 €', '3 Europaletten', 'Not for sale', '5 pounds of apples'];
  expect(free.filter(looksLikePrice)).toEqual([]);
});

// Both files are invented and model-labelled.
it.each(['tuned-titles.tsv', 'unseen-titles.tsv'])('files at least 92%% of %s', name => {
  const file = readFileSync(new URL(name, import.meta.url), 'utf8');
  const rows = file
    .trim()
    .split('\n')
    .slice(1)
    .map(row => row.split('\t'));
  const right = rows.filter(([title, category]) =>
    category.split(' ').includes(guessCategory(title)),
  );
  expect(right.length / rows.length).toBeGreaterThanOrEqual(0.92);
});
