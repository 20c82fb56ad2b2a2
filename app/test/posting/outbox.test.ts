import AsyncStorage from '@react-native-async-storage/async-storage';
import fc from 'fast-check';
import sharp from 'sharp';
import { neighbour, server } from '../support/server';

const { fetch: reachableFetch, setTimeout: realTimeout } = global;
const pause = ms => new Promise(resolve => realTimeout(resolve, ms));
const DEVICE = ['@react-native-async-storage/async-storage', '@dr.pogodin/react-native-fs'];
const device = Object.fromEntries(DEVICE.map(name => [name, require(name)]));

// These hold no state of the app's, and loading them anew for each start would take seconds.
for (const name of ['@giveaway/core', 'react-native', 'react', 'zod']) {
  const loaded = require(name);
  jest.doMock(name, () => loaded);
}

const hang = signal =>
  new Promise((_, reject) =>
    signal ? signal.addEventListener('abort', reject) : setTimeout(reject, 30_000),
  );
const badGateway = async () => ({ status: 502, text: async () => '<h1>Bad Gateway</h1>' });
const NETWORKS = {
  fine: reachableFetch,
  hang: (_, { signal }) => hang(signal),
  hangAfterArrival: (url, init) => reachableFetch(url, init).then(() => hang(init.signal)),
  502: badGateway,
  '502AfterArrival': (url, init) => reachableFetch(url, init).then(badGateway),
  lostAnswer: (url, init) => reachableFetch(url, init).then(() => Promise.reject(new TypeError())),
};

/** Starts the app's services afresh. Once killed, they never hear from the device again. */
async function start(person) {
  let alive = true;
  const mortal = part =>
    new Proxy(part, {
      get: (_, key) =>
        typeof part[key] === 'function' && !alive ? () => new Promise(() => {}) : part[key],
    });
  jest.resetModules();
  for (const name of DEVICE) jest.doMock(name, () => mortal(device[name]));
  require('react-native-config').SERVER_URL = server.url;
  await require('../../src/services/account/session.service').startSession({
    token: person.token,
    user: await person.api('getMe'),
  });
  return {
    ...require('../../src/services/api/connection'),
    ...require('../../src/services/outbox'),
    ...require('../../src/services/photos'),
    ...require('../../src/stores/outbox.store'),
    kill: () => (alive = false),
  };
}

const which = fc.constantFrom(0, 0, 0, 1, 2);
const step = fc.oneof(
  { weight: 3, arbitrary: fc.constant(['compose']) },
  { weight: 5, arbitrary: fc.tuple(fc.constant('publish'), which) },
  { weight: 6, arbitrary: fc.tuple(fc.constantFrom('pick', 'unpick', 'edit', 'edit'), which) },
  { weight: 2, arbitrary: fc.tuple(fc.constant('write'), fc.boolean()) },
  {
    weight: 4,
    arbitrary: fc.tuple(
      fc.constant('network'),
      fc.constantFrom(...Object.keys(NETWORKS)),
      fc.nat(2),
    ),
  },
  { weight: 2, arbitrary: fc.constant(['restart']) },
);

async function live(steps) {
  const [giver, other] = [await neighbour('Ada'), await neighbour('Ben')];
  const chat = await giver.api('startConversation', { body: { postId: (await other.post()).id } });
  let app = await start(giver);
  let count = 0;
  /** What the person last typed, and the posts and messages in the order that they were sent. */
  const [typed, published, written] = [new Map(), new Set(), []];

  async function pick() {
    const create = { width: 32, height: 24, channels: 3, background: 'teal' };
    await sharp({ create }).jpeg().toFile(`${server.dataDir}/picked.jpg`);
    return app.keepPhotos([`file://${server.dataDir}/picked.jpg`]);
  }
  const drafts = state =>
    app.outboxItems().filter(item => item.kind === 'post' && item.state === state);
  /** The first is the one on its way, where a change is most likely to be lost. */
  const open = index => [...drafts('queued'), ...drafts('editing')][index];

  async function change(draft, changesTo) {
    if (!draft) return;
    const changes = await changesTo(draft.post);
    // The form is locked once the post may have arrived.
    if (app.storedItem(draft.id)?.unconfirmed ?? !app.storedItem(draft.id)) return;
    typed.set(draft.id, { ...draft.post, ...changes });
    published.delete(draft.id);
    await app.saveDraft(draft.id, { post: typed.get(draft.id) });
  }

  async function publish(draft) {
    if (draft?.state !== 'editing') return;
    published.add(draft.id);
    await app.enqueue(draft);
  }

  const actions = {
    async compose() {
      const id = require('node:crypto').randomUUID();
      typed.set(id, { type: 'give', title: `Thing ${++count}`, photoKeys: await pick() });
      await app.saveDraft(id, { post: typed.get(id) });
    },
    publish: index => publish(drafts('editing')[index]),
    edit: index => change(open(index), () => ({ title: `Edited ${++count}` })),
    pick: index =>
      change(open(index), async post => ({ photoKeys: [...(await pick()), ...post.photoKeys] })),
    unpick: index => change(open(index), post => ({ photoKeys: post.photoKeys.slice(-1) })),
    async write(withPhoto) {
      written.push(withPhoto ? { photoKey: (await pick())[0] } : { text: `Word ${++count}` });
      await app.queueInChat({
        kind: 'message',
        personId: chat.partner.id,
        conversationId: chat.id,
        body: written.at(-1),
      });
    },
    // Mostly the photos get through, or few posts would come as far as a lost answer.
    network(name, sparePhotos) {
      const networkFor = url => (sparePhotos && url.includes('/photos') ? 'fine' : name);
      global.fetch = (url, init) => NETWORKS[networkFor(url)](url, init);
    },
    async restart() {
      app.kill();
      app = await start(giver);
    },
  };

  // Time runs 50 times as fast, so that timeouts and retries fall between the steps.
  global.setTimeout = (run, ms, ...rest) => realTimeout(run, ms / 50, ...rest);
  for (const [[action, ...details], ms] of steps) {
    await actions[action](...details);
    app.setOnline(true);
    await Promise.race([app.sendQueue(), pause(ms)]);
  }
  Object.assign(global, { fetch: reachableFetch, setTimeout: realTimeout });
  for (const draft of app.outboxItems()) await publish(draft);
  while (app.outboxItems().some(item => item.state === 'queued')) {
    app.setOnline(true);
    await app.sendQueue();
  }
  app.kill();

  expect(app.outboxItems()).toEqual([]);
  expect(published.size).toBe(typed.size);
  expect((await giver.api('myPosts')).items.reverse()).toMatchObject(
    [...published].map(id => ({ id, ...typed.get(id) })),
  );
  expect((await other.api('messages', { params: chat })).items.reverse()).toMatchObject(written);
  await AsyncStorage.clear();
}

test('whatever happens to app and network, all goes out once, as last typed, whole and in order', () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(fc.tuple(step, fc.constantFrom(0, 20, 300, 300)), { minLength: 30, maxLength: 40 }),
      live,
    ),
    { seed: 20270106, numRuns: 6, unbiased: true, endOnFailure: true },
  ));
