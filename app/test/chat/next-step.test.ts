import { nextStep } from '../../src/components/handover/nextStep';

const now = Date.UTC(2027, 2, 1, 12);
const post = { id: 'cot', ownerId: 'ada', type: 'give', status: 'active' };
const address = { id: 'a', words: 'Elm Street 4', pin: { lat: 52, lng: 13 } };

function stepsOf({ hours, reserved = hours !== undefined, sent = null, due = false, ...rest }) {
  const thing = { ...post, status: rest.rating ? 'done' : reserved ? 'reserved' : 'active' };
  const pickupAt = hours === undefined ? null : new Date(now + hours * 3_600_000).toISOString();
  const pickup = reserved && { pickupAt, posts: [thing], receivedIds: [], due };
  const facts = { post: thing, asked: false, now, ...rest };
  return [
    nextStep({
      ...facts,
      isOwner: true,
      addressSent: !!sent,
      pickup: pickup && { ...pickup, person: { id: 'ben' }, spotChatId: 'chat' },
    }),
    nextStep({
      ...facts,
      isOwner: false,
      pickup: pickup && { ...pickup, person: { id: 'ada' }, address: sent },
    }),
  ];
}

test.each([
  ['without replies', {}, 'share', 'contact'],
  ['asked for', { asked: true }, 'choose', 'chat'],
  ['reserved without an address', { hours: 0.5 }, 'sendAddress', 'chat'],
  ['reserved for later', { hours: 120, sent: address }, 'chat', 'calendar'],
  ['due within the hour', { hours: 0.9, sent: address }, 'handOver', 'showWay'],
  ['reserved with no time', { reserved: true, sent: address }, 'handOver', 'showWay'],
  ['on the way', { hours: 0.2, sent: address, wayShown: true }, 'handOver', 'collected'],
  [
    'at words without a pin',
    { hours: 0, sent: { ...address, pin: null } },
    'handOver',
    'collected',
  ],
  ['long past', { hours: -3, sent: address, due: true }, 'handOver', 'collected'],
  ['handed over', { rating: { isDue: true } }, 'rate', 'rate'],
  ['rated', { rating: { isDue: false } }, undefined, undefined],
])('a thing that is %s', (_state, facts, givers, collectors) => {
  expect(stepsOf(facts)).toEqual([givers, collectors]);
});
