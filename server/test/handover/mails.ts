import type { Town } from '../support/town';

/** The notification mails that someone has had. */
export function mailsTo(town: Town, person: { email: string }) {
  return town.mails.filter(mail => mail.to === person.email && mail.html);
}

export function calendarFilesOf(mails): Record<string, string>[] {
  const files = mails.flatMap(mail => mail.attachments ?? []);
  return files
    .filter(file => file.filename.endsWith('.ics'))
    .map(({ content }) => {
      const lines = String(content).replaceAll('\r\n ', '').split('\r\n');
      return Object.fromEntries(lines.map(line => line.split(/:(.*)/)));
    });
}

/** What a calendar holds after these mails: each entry's start, by its UID. */
export function calendarAfter(mails, entries: Record<string, string> = {}) {
  for (const { UID, METHOD, DTSTART } of calendarFilesOf(mails)) {
    if (METHOD === 'CANCEL') delete entries[UID];
    else entries[UID] = DTSTART;
  }
  return entries;
}

/** What it should hold for these pickups. */
export function calendarOf(pickups): Record<string, string> {
  return Object.fromEntries(
    pickups
      .filter(pickup => pickup.pickupAt)
      .map(pickup => [`${pickup.calendarId}@giveaway`, pickup.pickupAt.replace(/[-:]|\.\d+/g, '')]),
  );
}
