import { collectLabel, hoursOn } from '../../src/components/handover/pickupTimes';

// 1 March 2027 is a Monday.
const march = (day, hour = 12) => new Date(2027, 2, day, hour);

test.each([
  ['tomorrow', 1, 1, 'Can collect tomorrow'],
  ['tomorrow', 1, 2, 'Can collect today'],
  ['today', 1, 2, undefined],
  ['weekend', 1, 7, 'Can collect at the weekend'],
  ['weekend', 7, 8, undefined],
])('"%s" said on day %i reads on day %i as "%s"', (collect, said, now, label) => {
  expect(collectLabel({ collect, collectSaidAt: march(said).toISOString() }, march(now))).toBe(
    label,
  );
});

test('a day offers the hours that are still ahead, and the time that was agreed', () => {
  const agreed = new Date(2027, 2, 1, 19, 30);
  const times = [march(1, 18), march(1, 19), agreed, march(1, 20)].map(time => time.toISOString());
  expect(hoursOn(march(1), march(1, 17), agreed)).toEqual(times);
  expect(hoursOn(march(1), march(1, 21))).toEqual([]);
});
