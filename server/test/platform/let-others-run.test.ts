import { setImmediate as nextTurn } from 'node:timers/promises';
import { expect, test } from 'vitest';
import { letOthersRun, noteNewConnection, waitForTurn } from '../../src/platform/let-others-run';

const times = (count, make) => Promise.all(Array.from({ length: count }, make));

test('requests get a turn between any two steps, however many loops there are', async () => {
  let [events, isOver] = ['', false];
  const requests = async () => {
    for (; !isOver; await nextTurn()) events += 'r';
  };
  const loops = times(5, async () => {
    for (let step = 0; step < 3; step++) await waitForTurn('normal').then(() => (events += 'S'));
  }).finally(() => (isOver = true));
  await Promise.all([loops, requests()]);
  expect(events).toMatch(/^(r+S){15}r*$/);
});

test('what people wait for overtakes background work, but cannot starve it', async () => {
  let steps = '';
  await Promise.all([
    times(20, () => waitForTurn('low').then(() => (steps += 'b'))),
    times(20, () => waitForTurn('normal').then(() => (steps += 'A'))),
  ]);
  expect(steps).toMatch(/^b?(A{1,4}b)+b{5,}$/);
});

test('a request that goes on and on lets others run', async () => {
  let hasOtherRun = false;
  void nextTurn().then(() => (hasOtherRun = true));
  for (const end = Date.now() + 10_000; !hasOtherRun && Date.now() < end;) await letOthersRun();
  expect(hasOtherRun).toBe(true);
});

test('an alert overtakes all that waits', async () => {
  let steps = '';
  await Promise.all([
    times(20, () => waitForTurn('low').then(() => (steps += 'b'))),
    times(20, () => waitForTurn('normal').then(() => (steps += 'A'))),
    times(6, () => waitForTurn('urgent').then(() => (steps += '!'))),
  ]);
  expect(steps).toMatch(/^!{6}[Ab]{40}$/);
});

test('connections that keep coming slow long work down, but do not stop it', async () => {
  let steps = 0;
  const work = times(3, () => waitForTurn('normal').then(() => steps++));
  for (; steps < 3; await nextTurn()) noteNewConnection();
  expect(await work).toEqual([0, 1, 2]);
});
