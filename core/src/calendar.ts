import { generateIcsCalendar } from 'ts-ics';
import type { Locale } from './vocabulary';

const PICKUP_MINUTES = 30;
/** A later file must carry a higher number to replace an earlier one, and that number has 31 bits. */
const SEQUENCE_START_MS = Date.UTC(2025, 0, 1);

const LINE_OCTETS = 75;

const WORDING = {
  en: { summary: 'Pickup', with: 'With' },
  de: { summary: 'Abholung', with: 'Mit' },
};

export interface CalendarPickup {
  calendarId: string;
  /** The file removes the entry. */
  isCancelled?: boolean;
  titles: string[];
  /** The other person. */
  personName: string;
  /** ISO time. */
  pickupAt: string;
  /** Where the pickup is shown in the web app. */
  url: string;
  locale: Locale;
  now: number;
}

function octetsOf(character: string): number {
  const point = character.codePointAt(0) ?? 0;
  return 1 + [0x80, 0x800, 0x10000].filter(start => point >= start).length;
}

/** The library folds by code units, which overfills lines and can cut an emoji in two. */
function foldByOctets(file: string): string {
  let folded = '';
  let octets = 0;
  for (const character of file.replaceAll('\r\n ', '')) {
    const size = octetsOf(character);
    if (character === '\r' || character === '\n') octets = 0;
    else if ((octets += size) > LINE_OCTETS) [folded, octets] = [`${folded}\r\n `, 1 + size];
    folded += character;
  }
  return folded;
}

interface CalendarEvent {
  summary: string;
  description: string;
  url: string;
  start: Date;
  end: Date;
}

/** It holds no place, since calendars are synced and shared. */
export function pickupEvent(pickup: CalendarPickup): CalendarEvent {
  const { titles, personName, pickupAt, url, locale } = pickup;
  const words = WORDING[locale];
  return {
    summary: titles.length > 0 ? `${words.summary}: ${titles.join(', ')}` : words.summary,
    description: personName ? `${words.with} ${personName}\n${url}` : url,
    url,
    start: new Date(pickupAt),
    end: new Date(Date.parse(pickupAt) + PICKUP_MINUTES * 60_000),
  };
}

/** The same as an iCalendar file. */
export function pickupCalendar(pickup: CalendarPickup): string {
  const { calendarId, isCancelled, now } = pickup;
  const { summary, description, url, start } = pickupEvent(pickup);
  const host = /\/\/([^/:]+)/.exec(url)?.[1] ?? 'localhost';
  const file = generateIcsCalendar({
    version: '2.0',
    prodId: '-//Giveaway//Pickup//EN',
    method: isCancelled ? 'CANCEL' : 'PUBLISH',
    events: [
      {
        uid: `${calendarId}@giveaway`,
        sequence: Math.max(0, Math.floor((now - SEQUENCE_START_MS) / 1000)),
        // Calendars take a change only from the entry's organiser, who is neither of the two.
        organizer: { name: 'Giveaway', email: `noreply@${host}` },
        status: isCancelled ? 'CANCELLED' : 'CONFIRMED',
        stamp: { date: new Date(now) },
        start: { date: start },
        duration: { minutes: PICKUP_MINUTES },
        summary,
        description,
        url,
      },
    ],
  });
  return foldByOctets(file);
}
