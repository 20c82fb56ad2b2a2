import { randomUUID } from 'node:crypto';
import Config from 'react-native-config';
import { mindingLostAnswers, onFirstTryCounted } from '../../src/services/api/lost-answers';
import { saveToken } from '../../src/services/api/token.service';
import { neighbour, server } from '../support/server';

const reachableFetch = global.fetch;
const firstTryCounted = jest.fn();
let ada;

function failOnce({ arrives }) {
  global.fetch = async (...request) => {
    global.fetch = reachableFetch;
    if (arrives) await reachableFetch(...request);
    throw new TypeError('Network request failed');
  };
}

beforeEach(async () => {
  ada = await neighbour('Ada');
  Config.SERVER_URL = server.url;
  await saveToken(ada.token);
  onFirstTryCounted(firstTryCounted.mockClear());
});

async function retryWith(name, input, changes, { arrives = true, meanwhile } = {}) {
  const send = mindingLostAnswers(name);
  const body = { id: randomUUID(), ...input.body };
  failOnce({ arrives });
  await expect(send({ ...input, body })).rejects.toMatchObject({ code: 'offline' });
  await meanwhile?.({ params: { id: body.id } });
  return send({ ...input, body: { ...body, ...changes } });
}

test.each([true, false])('a corrected group or alert is stored (arrived: %s)', async arrives => {
  const group = { body: { kind: 'club', name: 'Choir' } };
  await retryWith('createGroup', group, { name: 'Chess club' }, { arrives });
  await retryWith('createAlert', { body: { keywords: 'sofa' } }, { keywords: 'desk' }, { arrives });
  expect((await ada.api('myGroups')).items).toMatchObject([{ name: 'Chess club' }]);
  expect((await ada.api('alerts')).items).toMatchObject([{ keywords: 'desk' }]);
  expect(firstTryCounted).not.toHaveBeenCalled();
});

test('a corrected proposal takes the place of the first, unless that was accepted', async () => {
  const ben = await neighbour('Ben');
  const offer = async () => ({
    params: { id: (await ben.post({ type: 'swap', wantsInExchange: 'Plants' })).id },
    body: { offeredText: 'A fern' },
  });
  const [open, taken, cactus] = [await offer(), await offer(), { offeredText: 'A cactus' }];

  expect(await retryWith('proposeSwap', open, cactus)).toMatchObject({
    ...cactus,
    status: 'pending',
  });
  expect(firstTryCounted).not.toHaveBeenCalled();

  const meanwhile = swap => ben.api('acceptSwap', swap);
  expect(await retryWith('proposeSwap', taken, cactus, { meanwhile })).toMatchObject({
    offeredText: 'A fern',
    status: 'accepted',
  });
  expect(firstTryCounted).toHaveBeenCalledTimes(1);
});

test('a corrected loan request takes the place of the first', async () => {
  const post = await (await neighbour('Ben')).post({ type: 'lend', maxLendDays: 7 });
  const day = ahead => new Date(Date.now() + ahead * 86_400_000).toISOString().slice(0, 10);
  const request = { params: { id: post.id }, body: { startDate: day(2), endDate: day(3) } };
  expect(await retryWith('requestLoan', request, { endDate: day(4) })).toMatchObject({
    endDate: day(4),
    status: 'requested',
  });
});

test('a delete whose answer was lost succeeds on retry, but not for another record', async () => {
  const remove = mindingLostAnswers('deletePost');
  const params = { id: (await ada.post()).id };
  failOnce({ arrives: true });
  await expect(remove({ params })).rejects.toMatchObject({ code: 'offline' });
  await expect(remove({ params: { id: randomUUID() } })).rejects.toMatchObject({
    code: 'not_found',
  });
  expect(await remove({ params })).toEqual({ ok: true });
});

test.each([true, false])('a step without an answer is looked up (arrived: %s)', async arrives => {
  const params = { id: (await ada.post()).id };
  const ifDone = () =>
    ada.api('getPost', { params }).then(post => (post.status === 'done' ? post : undefined));
  failOnce({ arrives });
  const step = mindingLostAnswers('handOverPost')({ params, body: {} }, ifDone);
  expect(await step.catch(error => error)).toMatchObject(
    arrives ? { status: 'done' } : { code: 'offline' },
  );
});
