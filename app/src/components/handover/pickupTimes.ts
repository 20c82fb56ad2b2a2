import type { Reply } from '@giveaway/core';
import {
  addDays,
  differenceInCalendarDays,
  isSameDay,
  isWeekend,
  nextSaturday,
  nextSunday,
  isSunday,
  parseISO,
  set,
  setHours,
  startOfDay,
} from 'date-fns';
import { t } from '../../libs/i18n';

const HOURS = [9, 10, 11, 12, 13, 14, 15, 16, 17, 18, 19, 20];

export function onDay(day: Date, time: Date): Date {
  return set(startOfDay(day), { hours: time.getHours(), minutes: time.getMinutes() });
}

/** The full hours of a day that are still ahead, and among them the time that was chosen. */
export function hoursOn(day: Date, now: Date, chosen?: Date): string[] {
  const hours = HOURS.map(hour => setHours(startOfDay(day), hour)).filter(hour => hour > now);
  if (chosen && isSameDay(chosen, day)) hours.push(chosen);
  return [...new Set(hours.map(hour => hour.toISOString()))].sort();
}

/** The first day on which they said that they can collect. */
export function likelyDayOf({ collect, collectSaidAt }: Reply): Date | undefined {
  if (!collect || !collectSaidAt) return undefined;
  const said = parseISO(collectSaidAt);
  const weekend = isWeekend(said) ? said : nextSaturday(said);
  return { today: said, tomorrow: addDays(said, 1), weekend }[collect];
}

/** "Tomorrow" said yesterday is today, and said last week it no longer holds. */
export function collectLabel({ collect, collectSaidAt }: Reply, now: Date): string | undefined {
  if (!collect || !collectSaidAt) return undefined;
  const said = parseISO(collectSaidAt);
  const lastDay = {
    today: said,
    tomorrow: addDays(said, 1),
    weekend: isSunday(said) ? said : nextSunday(said),
  }[collect];
  const daysLeft = differenceInCalendarDays(lastDay, now);
  if (daysLeft < 0) return undefined;
  if (collect === 'weekend') return t('handover.collect.weekend');
  return t(daysLeft === 0 ? 'handover.collect.today' : 'handover.collect.tomorrow');
}
