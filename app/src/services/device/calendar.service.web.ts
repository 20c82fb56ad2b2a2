import type { CalendarPickup } from '@giveaway/core/calendar';

export async function openInCalendar(pickup: CalendarPickup): Promise<void> {
  const { pickupCalendar } = await import('@giveaway/core/calendar');
  const href = `data:text/calendar;charset=utf-8,${encodeURIComponent(pickupCalendar(pickup))}`;
  Object.assign(document.createElement('a'), { href, download: 'pickup.ics' }).click();
}
