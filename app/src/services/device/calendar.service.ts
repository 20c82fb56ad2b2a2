import { pickupEvent, type CalendarPickup } from '@giveaway/core/calendar';
import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from 'expo-calendar/legacy';
import { Platform } from 'react-native';
import { showSystemScreen } from './transitions.service';

/** Opens the system's event editor, filled in. */
export async function openInCalendar(pickup: CalendarPickup): Promise<void> {
  const { summary: title, description: notes, url, start, end } = pickupEvent(pickup);
  // Android and later versions of iOS show the editor without any access to the calendar.
  if (Platform.OS === 'ios' && parseInt(Platform.Version, 10) < 17)
    await requestCalendarPermissionsAsync();
  await showSystemScreen(() =>
    createEventInCalendarAsync({ title, notes, url, startDate: start, endDate: end }),
  );
}
