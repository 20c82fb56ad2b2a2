import { askingTerms } from '@giveaway/core/words';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import {
  broaden,
  filingTerms,
  lookupTerms,
  match,
  queryKey,
  readText,
  readTitle,
  titleQuery,
} from '../../src/search/matcher';
import { casesIn } from './cases';

function verdict(wanted: string, title: string, description = '', options = {}) {
  const found = match(titleQuery(wanted, options), readText(title, description));
  return found ? (found.reason ? `${found.reason.kind}: ${found.reason.text}` : 'push') : 'none';
}

const inWords = (title: string) =>
  readTitle(title).things.map(({ text, wishes }) =>
    [text, ...wishes.map(wish => wish.text + (wish.must ? '!' : ''))].join(', '),
  );

// The pairs are invented and model-labelled, and the reader was developed against them.
it.each([
  ['tuned-pairs.tsv', { pushed: 0.975, listed: 0.99, quiet: 0.99 }],
  ['hard-pairs.tsv', { pushed: 0.945, listed: 0.985, quiet: 0.96 }],
  ['long-tail-pairs.tsv', { pushed: 0.84, listed: 0.945, quiet: 0.975 }],
  ['plain-pairs.tsv', { pushed: 0.91, listed: 0.97, quiet: 0.98 }],
])('pushes what fits and keeps look-alikes quiet in %s', (file, least) => {
  const pairs = casesIn(file).map(([wanted, offer, expected]) => ({
    fits: expected === 'push',
    got: verdict(wanted, offer),
  }));
  const share = (fits: boolean, isRight) => {
    const some = pairs.filter(pair => pair.fits === fits);
    expect(some.length).toBeGreaterThan(150);
    return some.filter(({ got }) => isRight(got)).length / some.length;
  };
  expect(share(true, got => got === 'push')).toBeGreaterThanOrEqual(least.pushed);
  expect(share(true, got => got !== 'none')).toBeGreaterThanOrEqual(least.listed);
  expect(share(false, got => got !== 'push')).toBeGreaterThanOrEqual(least.quiet);
});

it.each([
  ['Hat jemand einen Kinderwagen abzugeben?', ['Kinderwagen']],
  ['WANTED: Fridge or freezer (Mill Hill NW7)', ['fridge', 'freezer']],
  ['LID for large saucepan', ['lid, saucepan!, large']],
  ['Harry Potter books', ['book, Harry Potter!']],
  ['Roller/ice skates', ['roller skates', 'ice skates']],
  ['Red armchair, not leather', ['armchair, red, not leather']],
  ['Does anyone have a white cot or crib?', ['cot or crib, white']],
  ['Suche Sofa oder Couch', ['Sofa oder Couch']],
  ['Suche Kinderbett oder Reisebett', ['Kinderbett', 'Reisebett']],
  ['Iron and ironing board', ['iron', 'ironing board']],
  ['PC monitor HDMI', [expect.stringMatching(/^PC monitor/i)]],
  ['Box of toys', ['toy']],
  ['Cover for garden table', ['cover, garden table!']],
  ['Dog things', ['dog things']],
  ['Wardobe please', ['wardrobe']],
  ['Need a zorblatt please', ['zorblatt']],
  ['Can anyone help me please?', []],
  ['Suche irgendwas', []],
  ['???', []],
])('reads "%s"', (title, things) => {
  expect(inWords(title)).toEqual(things);
});

it.each([
  ['Bike', 'Bike pump', 'accessory: bike pump'],
  ['Winter coat size 104', 'Winter coat, size 140', 'size: 140'],
  ['Baby clothes 0-3 months', 'Baby clothes 3-6 months', 'size: 3-6 months'],
  ['Red armchair', 'Blue armchair', 'different: blue'],
  ['Bike', 'Exercise bike', 'different: exercise bike'],
  ['Harry Potter books', 'Box of books', 'unstated: Harry Potter'],
  ['Harry Potter books', 'Cookery books', 'none'],
  ['Bread machine', 'Coffee machine', 'none'],
  ['Lamp', 'Light blue jacket', 'none'],
  ['White blackout curtain', 'Blackout curtain', 'push'],
  ['Suche Teller', 'Nice Teller', 'push'],
  ['Heater', 'Convector heater 2kw timer', 'push'],
  ['Mountain bike', 'Mountain bike Carrera 21 gears', 'push'],
  ['iPhone', 'iPhone 6 case', 'accessory: case'],
  ['Chairs', 'Chairs set of 4', 'push'],
  ['Boxes', '3 boxes books', 'mentioned: boxes'],
  ['Shredder paper', 'Paper shredder', 'push'],
  ['Hoover', 'Hoover washing machine', 'accessory: washing machine'],
  ['Car seat', 'Maxi Cosi Tobi', 'push'],
  ['Case for iPad', 'iPad cover', 'push'],
  ['Electrical items', 'Old radio', 'push'],
  ['Electrical items', 'Broken radio', 'different: broken'],
  ['Dog bed, bowls, lead', 'Dog lead', 'push'],
  ['Golf shoes', 'Brown shoes', 'unstated: golf'],
  ['Help! Washing machine broken', 'Working washing machine', 'push'],
  ['Lino cutting tools', 'Lino printing kit', 'different: lino'],
  ['Calligraphy pens', 'Calligraphy set', 'different: Calligraphy'],
  ['Charger for a Makita drill', 'Makita drill', 'none'],
  ['Dog crate', 'Dog whistle', 'none'],
  ['Suche Hochstuhl', 'Ikea Hochstuhl Babystuhl', 'push'],
  ['Suche Fahrrad', 'Peugeot Fahrrad Record', 'push'],
  ['Suche Laptop', '17 Zoll Notebook Toshiba Satellite Core', 'push'],
  ['Suche Staubsauger', 'Miele Bodenstaubsauger Kabel', 'push'],
  ['Suche Mountainbike', 'Fahrradanhänger Mountainbike', 'accessory: Fahrradanhänger'],
  ['Rug', 'Yeezy foam runner', 'different: Yeezy'],
  ['Nvidia shield', 'Wooden shield', 'unstated: Nvidia'],
  ['Wicker basket', 'Laundry basket', 'different: laundry basket'],
  ['PC', 'PC/video cables', 'accessory: cable'],
  ['Curtain pole', 'Gazebo poles', 'none'],
  ['Dining chair', 'Visitors chair', 'none'],
  ['Suche Ikea Skarpö Sessel', 'Ikea Stuhl', 'none'],
  ['Suche Notebook für die Uni', 'Bücher', 'none'],
  ['Coffee', 'Coffee table', 'none'],
  ['Fancy dress pirate', 'Pirate costume', 'push'],
  ['Extention lead', 'Extension cord', 'push'],
  ['Pestle & mortar', 'Mortar and pestle', 'push'],
  ['Sleepers or timber', 'Timber offcuts', 'push'],
  ['Metronome', 'Capo', 'none'],
  ['Theremin', 'Theramin', 'push'],
  ['自行车', '儿童自行车', 'push'],
  ['Suche Fahrradkorb', 'Fahrrad Korb vorne', 'push'],
  ['Suche iPhone', 'iPhone 12 Pro Hülle', 'accessory: Hülle'],
  ['Suche iPhone', 'Ladekabel iPhone 2m', 'accessory: Ladekabel'],
  ['Suche Regal', 'Ikea Lack Regal weiß', 'push'],
  ['Suche Stühle', 'Tisch 4 Stühle Buche', 'push'],
  ['Suche Uhr', 'Sofa, Abholung ab 18 Uhr', 'none'],
  ['Suche Ikea Tisch Lerhamn', 'Ikea Melltorp Tisch', 'unstated: Lerhamn'],
  ['iPhone 12 or 13', 'iPhone 13 mini', 'push'],
  ['Bosch or Makita drill', 'Bosch drill', 'push'],
  ['Folding table', 'Round table', 'unstated: folding'],
  ['Moving boxes', 'Pine box', 'unstated: moving box'],
  ['Double mattress', 'Cot with mattress', 'mentioned: mattress'],
  ['Dining chairs', 'Table with 4 chairs', 'push'],
  ['Clothes in size 104', 'Leather jacket', 'none'],
  ['Desk under 100 cm', 'Desk 160x80', 'size: 160x80'],
  ['Regal nicht breiter als 90 cm', 'Regal 80x202', 'push'],
  ['Kettle', 'Kettle, not broken', 'push'],
  ['Monitor', 'HP Monitor - needs repair', 'different: needs repair'],
  ['Boxes wanted for moving', 'Plastic box', 'unstated: box for moving'],
  ['Baby toys', 'Remote control car', 'none'],
  ['Baby toys', 'Rattle', 'push'],
  ['PS3', 'PS3 Battlefield', 'different: Battlefield'],
  ['PS3', 'PS3 Slim', 'push'],
  ['Garden things', 'Old bricks', 'none'],
  ['Suche Trekkingrad', 'Rennrad/Fahrrad', 'different: Rennrad'],
  ['Kettle, any condition', 'Kettle for spares', 'push'],
])('answers "%s" and "%s" with %s', (wanted, offer, expected) => {
  expect(verdict(wanted, offer)).toBe(expected);
});

it.each([
  ['Suche Stuhl für die Küche', ['Stuhl für die Küche']],
  ['Suche Korb fürs Fahrrad', ['Korb fürs Fahrrad']],
  ['Suche Holzregal', ['Regal, Holz']],
  ['Ice skates or roller skates size 38', ['ice skates, size 38', 'roller skates, size 38']],
  ['Cot, clothes in size 104 and a bike', ['cot', 'clothes, size 104', 'bike']],
])('shows "%s" in the person’s own words, each thing with its sizes', (title, things) => {
  expect(inWords(title)).toEqual(things);
});

it.each([
  ['Raincoat', 'She wears size 104.', 'Raincoat size 140', 'size: 140'],
  ['Raincoat', 'She wears size 104.', 'Raincoat 98/104', 'push'],
  ['Raincoat size 140', 'Her old one is size 104.', 'Raincoat size 140', 'push'],
  ['Suche Kinderfahrrad', 'Am besten 20 Zoll', 'Kinderrad 16 Zoll', 'size: 16 Zoll'],
  ['Desk', 'No wider than 100 cm please', 'Desk 160 cm', 'size: 160 cm'],
  ['Desk', 'Our door is 76 cm wide', 'Desk 160 cm', 'push'],
  ['Kettle', 'Working or not, I can mend it', 'Kettle, faulty', 'push'],
  ['Kettle', 'Mine is 10 years old', 'Kettle, 2 years old', 'push'],
])('adds to "%s" what its description says: "%s"', (wanted, description, offer, expected) => {
  expect(verdict(wanted, offer, '', { description })).toBe(expected);
});

it.each([
  ['It does not work.', 'different: does not work'],
  ['Leider defekt.', 'different: defekt'],
  ['Nicht defekt, nur alt.', 'push'],
  ['The handle is broken but it works.', 'push'],
])('tells from "%s" whether a kettle is broken', (description, expected) => {
  expect(verdict('Kettle', 'Kettle', description)).toBe(expected);
});

it.each([
  ['broken', 'Nothing broken.', 'push'],
  ['broken', 'Not scratched or broken', 'push'],
  ['kaputt', 'Nichts ist kaputt', 'push'],
  ['cushions', 'Comes without cushions', 'push'],
  ['broken', 'Not new. One leg is broken.', 'none'],
  ['not working', 'The recliner is not working', 'none'],
])('leaves out "%s" only where it is not denied: "%s"', (exclude, description, expected) => {
  expect(verdict('Sofa', 'Sofa', description, { exclude })).toBe(expected);
});

describe('a thing that only the description names', () => {
  it.each([
    'Also giving away a bike.',
    'Kids bike, scooter, skates',
    'Everything must go: lamp, bike',
    'Es ist auch ein Fahrrad dabei.',
  ])('is on offer in "%s"', description => {
    expect(verdict('Bike', 'Sofa', description)).toBe('push');
  });

  it.each([
    'Too big to collect by bike.',
    'I bought a new bike and need the room.',
    'Bike not included',
    'Bike was stolen',
    'Abholung mit dem Fahrrad nicht möglich.',
  ])('is only mentioned in "%s"', description => {
    expect(verdict('Bike', 'Sofa', description)).toMatch(/^mentioned/);
  });
});

it.each(['Rail, shelves, mirror', 'There are two shelves'])(
  'offers no shelves in a wardrobe’s "%s"',
  description => {
    expect(verdict('Shelves', 'Wardrobe', description)).toMatch(/^mentioned/);
  },
);

it('follows the choices: a part removed, or made a must', () => {
  const title = 'Red armchair or sofa';
  const [armchair, sofa] = readTitle(title).things;
  const [red] = armchair.wishes;
  expect(verdict(title, 'Armchair', '', { musts: [red.id] })).toBe('unstated: red');
  expect(verdict(title, 'Armchair', 'It is red.', { musts: [red.id] })).toBe('push');
  expect(verdict(title, 'Blue armchair', '', { removed: [red.id] })).toBe('push');
  expect(verdict(title, 'Sofa', '', { removed: [sofa.id] })).toBe('none');
  expect(readTitle(`Please: ${title}`, { removed: [red.id] }).things[0].wishes[0].removed).toBe(
    true,
  );
});

it('files titles that ask for the same thing together', () => {
  const keys = ['Looking for a bike', 'Red bike wanted please'].map(title =>
    broaden(titleQuery(title)).map(queryKey),
  );
  expect(keys[0]).toEqual(keys[1]);
});

it('finds every match through the index and through the broad questions', () => {
  const pairs = casesIn('tuned-pairs.tsv');
  const texts = pairs.map(([, offer]) => readText(offer));
  const lookups = texts.map(text => new Set(lookupTerms(text)));
  let matches = 0;
  for (const wanted of new Set(pairs.map(([title]) => title))) {
    const query = titleQuery(wanted);
    texts.forEach((text, index) => {
      if (!match(query, text)) return;
      matches++;
      const filed = broaden(query)
        .filter(broad => match(broad, text))
        .flatMap(filingTerms);
      expect(filed.some(term => lookups[index].has(term))).toBe(true);
    });
  }
  expect(matches).toBeGreaterThan(2000);
});

it('finds each fitting pair from the side of the alert, and of the giver’s preview', () => {
  const lost = casesIn('hard-pairs.tsv').filter(([wanted, offer]) => {
    const [query, text] = [titleQuery(wanted), readText(offer)];
    if (match(query, text)?.loose !== false) return false;
    const share = (some: string[], others: string[]) => some.some(term => others.includes(term));
    return (
      !share(filingTerms(query), text.terms) ||
      !share(askingTerms(text.offer.terms), readText(wanted).terms)
    );
  });
  expect(lost).toEqual([]);
});

it('reads any text without failing', () => {
  const piece = fc.oneof(
    fc.constantFrom(
      ...'bike or / for with 3 x (old) - Kinder und size 4in lid of , constructor __proto__'.split(
        ' ',
      ),
    ),
    fc.string({ unit: 'binary', maxLength: 4 }),
  );
  const text = fc.array(piece, { maxLength: 10 }).map(pieces => pieces.join(' '));
  fc.assert(
    fc.property(text, text, (one, other) => {
      expect(verdict(one, other, one)).toBeTypeOf('string');
      expect(readTitle(one).things.every(({ id }) => id.length <= 200)).toBe(true);
    }),
    { seed: 4, numRuns: 1500 },
  );
});
