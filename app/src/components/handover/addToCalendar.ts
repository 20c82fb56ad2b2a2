import type { Pickup } from '@giveaway/core';
import { toast } from '..';
import { currentLanguage, t } from '../../libs/i18n';
import { serverUrl } from '../../services/api';
import { openCalendarFile } from '../../services/device/calendar.service';

/** The file is made here, so it needs no connection. */
export async function addToCalendar(
  { calendarId, posts, person }: Pickup,
  pickupAt: string,
): Promise<void> {
  try {
    const { pickupCalendar } = await import('@giveaway/core/calendar');
    const file = pickupCalendar({
      calendarId,
      titles: posts.map(post => post.title),
      personName: person.displayName,
      pickupAt,
      url: `${serverUrl()}/pickups`,
      locale: currentLanguage(),
      now: Date.now(),
    });
    await openCalendarFile(file);
  } catch {
    toast(t('pickups.calendarFailed'));
  }
}
