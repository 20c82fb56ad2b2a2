import type { Reply } from '@giveaway/core';
import {
  addDays,
  addHours,
  differenceInCalendarDays,
  isWeekend,
  nextSaturday,
  nextSunday,
  isSunday,
  parseISO,
  setHours,
  startOfDay,
} from 'date-fns';
import { formatDate } from '../../libs/format';
import { t } from '../../libs/i18n';

/** A few likely times, so that most reservations need no date picker. */
export function suggestedPickups(now: Date): string[] {
  const today = startOfDay(now);
  const tomorrow = addDays(today, 1);
  const times = [setHours(today, 18), setHours(tomorrow, 10), setHours(tomorrow, 18)];
  if (!isWeekend(tomorrow)) times.push(setHours(nextSaturday(today), 11));
  return times.filter(time => time > addHours(now, 1)).map(time => time.toISOString());
}

/** "Tomorrow" said yesterday is today, and said last week it has passed. */
export function collectLabel({ collect, collectSaidAt }: Reply, now: Date): string | undefined {
  if (!collect || !collectSaidAt) return undefined;
  const said = parseISO(collectSaidAt);
  const lastDay = {
    today: said,
    tomorrow: addDays(said, 1),
    weekend: isSunday(said) ? said : nextSunday(said),
  }[collect];
  const daysLeft = differenceInCalendarDays(lastDay, now);
  if (daysLeft < 0) return t('handover.collect.passed', { day: formatDate(lastDay.toISOString()) });
  if (collect === 'weekend') return t('handover.collect.weekend');
  return t(daysLeft === 0 ? 'handover.collect.today' : 'handover.collect.tomorrow');
}
