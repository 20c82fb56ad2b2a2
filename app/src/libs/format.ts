import { decimalLabel, distanceLabel } from '@giveaway/core';
import {
  differenceInCalendarDays,
  differenceInMinutes,
  format,
  formatDistanceToNowStrict,
  parseISO,
} from 'date-fns';
import { de } from 'date-fns/locale/de';
import { enGB } from 'date-fns/locale/en-GB';
import { currentLanguage, t } from './i18n';

const locales = { en: enGB, de };

/** Takes an ISO timestamp, or a day as YYYY-MM-DD, which is read in the device's time zone. */
function formatAs(pattern: string, iso: string): string {
  return format(parseISO(iso), pattern, { locale: locales[currentLanguage()] });
}

export const formatDate = (iso: string): string => formatAs('PP', iso);
export const formatTime = (iso: string): string => formatAs('p', iso);
export const formatDateTime = (iso: string): string => formatAs('EEE, PP, p', iso);

/** A near day by its name, and any other by its date. */
export function formatDay(iso: string): string {
  const ahead = differenceInCalendarDays(parseISO(iso), new Date());
  const near = (['yesterday', 'today', 'tomorrow'] as const)[ahead + 1];
  return near ? t(`chat.days.${near}`) : formatAs(ahead > 0 && ahead < 7 ? 'EEEE' : 'EEE, PP', iso);
}

export const formatDayTime = (iso: string): string => `${formatDay(iso)}, ${formatTime(iso)}`;

export function formatGoBy(iso: string): string {
  const ahead = differenceInCalendarDays(parseISO(iso), new Date());
  const near = (['tonight', 'tomorrow'] as const)[ahead];
  return near
    ? t(`myPosts.until.${near}`)
    : t('myPosts.until.day', { day: formatAs(t('myPosts.until.pattern'), iso) });
}

export function formatAge(iso: string): string {
  const date = parseISO(iso);
  if (differenceInMinutes(new Date(), date) < 1) return t('common.justNow');
  return formatDistanceToNowStrict(date, {
    addSuffix: true,
    roundingMethod: 'floor',
    locale: locales[currentLanguage()],
  });
}

export function formatNumber(value: number): string {
  return decimalLabel(value, currentLanguage());
}

export function formatDistance(km: number): string {
  return distanceLabel(km, currentLanguage());
}
