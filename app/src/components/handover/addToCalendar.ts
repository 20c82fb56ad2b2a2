import type { Pickup } from '@giveaway/core';
import { toast } from '..';
import { currentLanguage, t } from '../../libs/i18n';
import { serverUrl } from '../../services/api';
import { openInCalendar } from '../../services/device/calendar.service';

/** It needs no connection. */
export async function addToCalendar(
  { calendarId, posts, person }: Pickup,
  pickupAt: string,
): Promise<void> {
  try {
    await openInCalendar({
      calendarId,
      titles: posts.map(post => post.title),
      personName: person.displayName,
      pickupAt,
      url: `${serverUrl()}/pickups`,
      locale: currentLanguage(),
      now: Date.now(),
    });
  } catch {
    toast(t('pickups.calendarFailed'));
  }
}
