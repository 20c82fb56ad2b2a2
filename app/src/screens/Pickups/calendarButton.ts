import type { Pickup } from '@giveaway/core';
import { pickupCalendar } from '@giveaway/core/calendar';
import { toast, type ButtonProps } from '../../components';
import { currentLanguage, t } from '../../libs/i18n';
import { serverUrl } from '../../services/api';
import { openCalendarFile } from '../../services/device/calendar.service';

/** For a pickup that is still ahead. The file is made here, so it needs no connection. */
export function calendarButton({
  calendarId,
  pickupAt,
  posts,
  person,
}: Pickup): ButtonProps | false {
  if (!pickupAt || new Date(pickupAt) < new Date()) return false;
  return {
    icon: 'calendar-plus-outline',
    label: t('pickups.calendar'),
    onPress() {
      const file = pickupCalendar({
        calendarId,
        titles: posts.map(post => post.title),
        personName: person.displayName,
        pickupAt,
        url: `${serverUrl()}/pickups`,
        locale: currentLanguage(),
        now: Date.now(),
      });
      openCalendarFile(file).catch(() => toast(t('pickups.calendarFailed')));
    },
  };
}
