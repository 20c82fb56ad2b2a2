import {
  appPath,
  dayAndTime,
  nameThings,
  noAddressText,
  notificationLink,
  notificationPath,
  notificationText,
  ruleOf,
  type Locale,
  type Notification,
} from '@giveaway/core';
import { laidOut, type Card, type Row } from '../notifications/mail/layout';
import { WORDING } from '../notifications/mail/wording';
import type { Attachment, Mail } from '../platform/mail';
import type { CalendarFile } from './calendar';

export interface Item {
  notification: Notification;
  /** Of the place that its time is about. */
  timeZone?: string;
  photo?: Buffer;
}

interface Letter {
  to: string;
  locale: Locale;
  /** How many notifications it stands for, shown or not. */
  total: number;
  sender: string;
  publicUrl: string;
  unsubscribeUrl: string;
  answerUrl(notificationId: string): string;
  calendars: CalendarFile[];
}

type Part = { card: Card; attachments: Attachment[] };

/** The thing comes first, where a phone's narrow list still shows it. */
function subjectOf({ notification, timeZone }: Item, { locale, total }: Letter): string {
  const { kind, at, groupName, detail } = notification;
  const { title } = notificationText(notification, locale, timeZone);
  const place = kind.startsWith('place') ? detail : null;
  const name = nameThings(notification, locale) || groupName || place || '';
  const named = title.includes(name) ? title : `${name}: ${title}`;
  const hasTime = at && ruleOf(kind).while === 'reserved' && kind !== 'pickupCheck';
  const subject = hasTime ? `${named} · ${dayAndTime(at, locale, timeZone)}` : named;
  return total > 1 ? `${subject} (${WORDING[locale].more(total - 1)})` : subject;
}

function attachCalendars({ calendars, locale }: Letter): Attachment[] {
  return calendars.map(({ content, isCancelled }, index) => ({
    filename: `${WORDING[locale].calendarFile}${index > 0 ? `-${index + 1}` : ''}.ics`,
    contentType: `text/calendar; charset=utf-8; method=${isCancelled ? 'CANCEL' : 'PUBLISH'}`,
    content,
  }));
}

function calendarNote({ calendars: [file, ...others], locale }: Letter): string | undefined {
  const { put, remove, update } = WORDING[locale].calendarNotes;
  if (others.length > 0) return update;
  return file && (file.isCancelled ? remove : put);
}

/** A mail has room to list all the things of a pickup, where a toast says "and 3 more". */
function pickupLines({ notification, timeZone }: Item, locale: Locale): string[] {
  const { things, at, actorName, detail } = notification;
  return [
    things.map(({ title }) => title).join(', '),
    at ? dayAndTime(at, locale, timeZone) : '',
    actorName ? WORDING[locale].withPerson(actorName) : '',
    detail === 'noAddress' ? noAddressText(locale) : '',
  ];
}

function partOf(item: Item, letter: Letter): Part {
  const { notification, timeZone, photo } = item;
  const { locale, publicUrl } = letter;
  const { buttons, answer, notInterested } = WORDING[locale];
  const { title, body } = notificationText(notification, locale, timeZone);
  const isPickup = ruleOf(notification.kind).while === 'reserved';
  const cid = `${notification.id}@giveaway`;
  const { asks } = ruleOf(notification.kind);
  const answerUrl = asks ? letter.answerUrl(notification.id) : '';
  const picture = photo && {
    filename: 'photo.jpg',
    contentType: 'image/jpeg',
    content: photo,
    cid,
  };
  return {
    card: {
      title,
      lines: (isPickup ? pickupLines(item, locale) : [body]).filter(Boolean),
      photo: picture && { cid, alt: nameThings(notification, locale) },
      link:
        asks === 'first'
          ? { label: answer, url: answerUrl }
          : {
              label: buttons[notificationLink(notification).target],
              url: publicUrl + notificationPath(notification),
            },
      aside: asks === 'aside' ? { label: notInterested, url: answerUrl } : undefined,
    },
    attachments: picture ? [picture] : [],
  };
}

export const isQuestion = ({ kind }: Notification): boolean => ruleOf(kind).asks === 'first';

function questionRow({ notification, timeZone }: Item, letter: Letter): Row {
  const { locale } = letter;
  const { title, body } = notificationText({ ...notification, things: [] }, locale, timeZone);
  return {
    title: `${nameThings(notification, locale)}: ${title}`,
    line: body,
    url: letter.answerUrl(notification.id),
  };
}

export function composeMail(items: [Item, ...Item[]], letter: Letter): Mail {
  const { to, locale, total, sender, publicUrl, unsubscribeUrl } = letter;
  const { rest, why, noReply, stop, moreQuestions } = WORDING[locale];
  // A clear-out's twenty questions would make twenty screens of cards.
  const listed = items.slice(1).filter(item => isQuestion(item.notification));
  const parts = items.filter(item => !listed.includes(item)).map(item => partOf(item, letter));
  const unshown = total - items.length;
  const content = {
    locale,
    sender,
    cards: parts.map(({ card }, index) => (index ? card : { ...card, note: calendarNote(letter) })),
    lists: [{ heading: moreQuestions, rows: listed.map(item => questionRow(item, letter)) }],
    rest: unshown > 0 ? { label: rest(unshown), url: publicUrl + appPath('inbox') } : undefined,
    why: `${why(sender)} ${noReply}`,
    stop: { label: stop, url: unsubscribeUrl },
  };
  return {
    to,
    subject: subjectOf(items[0], letter),
    ...laidOut(content),
    attachments: [...parts.flatMap(({ attachments }) => attachments), ...attachCalendars(letter)],
  };
}
