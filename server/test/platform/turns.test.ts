import fc from 'fast-check';
import { expect, test } from 'vitest';
import { letOthersRun } from '../../src/platform/let-others-run';
import { Turns } from '../../src/platform/turns';

const staying = id => ({ id, gone: new AbortController().signal });

test('askers take turns, and one who asks for too much is refused alone', async () => {
  const turns = new Turns({ atOnce: 1, waitingEach: 4 });
  let order = '';
  const asked = [...'aaaaaabbc'].map(id => turns.take(staying(id), async () => (order += id)));
  const refusals = (await Promise.allSettled(asked)).map(outcome => outcome.reason?.code ?? '');
  expect(order).toBe('aabcabaa');
  expect(refusals.join()).toBe(',,,,,too_fast,,,');
});

test('in a crowd everyone has one turn, and more again once it thins out', async () => {
  const turns = new Turns({ atOnce: 9, atOnceEach: 3, crowdedAt: 3, waitingEach: 9 });
  const running = new Map();
  for (const name of ['a1', 'a2', 'b1', 'b2', 'a3'])
    void turns.take(staying(name[0]), () => new Promise(end => running.set(name, end)));
  const after = async (...names) => {
    for (const name of names) {
      running.get(name)();
      running.delete(name);
    }
    await new Promise(setImmediate);
    return [...running.keys()].sort().join();
  };
  expect(await after()).toBe('a1,a2,b1');
  expect(await after('b1')).toBe('a1,a2,a3,b2');
});

test('whatever fails or is abandoned, the limits hold and all the rest is done', () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(
        fc.record({
          id: fc.constantFrom('a', 'b', 'c'),
          fails: fc.boolean(),
          leaves: fc.boolean(),
        }),
      ),
      async requests => {
        const turns = new Turns({ atOnce: 3, atOnceEach: 2, waitingEach: 100 });
        const running = [];
        const faults = [];
        const started = new Set();
        const asked = requests.map((request, index) => {
          const leaving = new AbortController();
          if (request.leaves) setImmediate(() => leaving.abort());
          return turns.take({ id: request.id, gone: leaving.signal }, async () => {
            started.add(index);
            running.push(request.id);
            const own = running.filter(id => id === request.id);
            if (leaving.signal.aborted || running.length > 3 || own.length > 2) faults.push(index);
            await letOthersRun();
            running.splice(running.indexOf(request.id), 1);
            if (request.fails) throw new Error('failed');
          });
        });
        await Promise.allSettled(asked);
        expect(faults).toEqual([]);
        expect(requests.filter((request, index) => !request.leaves && !started.has(index))).toEqual(
          [],
        );
      },
    ),
    { seed: 16 },
  ));
