import type { Notification } from './api/notifications';
import { NOTICE_CODES, noticeText } from './chat-notices';
import { distanceLabel } from './geo/distance';
import { LIMITS } from './limits';
import type { NotificationKind } from './notification-kinds';
import { isOffer, type Locale, type PostType } from './vocabulary';

/** Each is empty where the notification has none. */
interface Facts {
  actor: string;
  things: string;
  group: string;
  distance: string;
  type: string;
  isOffer: boolean;
  time: string;
  detail: string;
  reason: string;
  count: number;
}

interface Wording {
  region: string;
  someone: string;
  noAddress: string;
  and: string;
  more: (count: number) => string;
  types: Record<PostType, string>;
  reasons: Partial<Record<string, string>>;
  /** The title, then the parts of the body. */
  kinds: Record<NotificationKind, (facts: Facts) => [string, ...string[]]>;
}

const en: Wording = {
  region: 'en-GB',
  someone: 'A neighbour',
  noAddress: 'You have not sent the address yet',
  and: 'and',
  more: count => `${count} more`,
  types: {
    give: 'Give away',
    swap: 'To swap',
    lend: 'To borrow',
    wanted: 'Wanted',
    repair: 'Repair wanted',
  },
  reasons: {
    spam: 'Reason: Spam',
    prohibited: 'Reason: Prohibited item',
    harassment: 'Reason: Harassment',
    unsafe: 'Reason: Unsafe',
    other: 'Reason: Against the community rules',
  },
  kinds: {
    alert: f => [`New match: ${f.things}`, f.type, `${f.distance} away`],
    offer: f => [`${f.actor} offers you: ${f.things}`, f.type, `${f.distance} away`],
    freeAgain: f => ['Free again, and you are next', f.things],
    reservedForYou: f => ['Reserved for you', f.things, f.time],
    pickupChanged: f => ['The pickup time has changed', f.things, f.time],
    reservationEnded: f => ['No longer reserved', f.things],
    dealAccepted: f => [`${f.actor} has accepted`, f.things],
    dealCancelled: f => [`${f.actor} has cancelled`, f.things],
    pickupSoon: f => ['Your pickup is coming up', f.things, f.time],
    pickupCheck: f => ['Was it collected?', f.things],
    timeToChoose: f => ['Time to choose who gets it', f.things],
    expiring: f => [
      f.isOffer ? 'Still there?' : 'Still looking?',
      f.things,
      `Listed until ${f.time}`,
      f.detail && 'Its search alert stops then too',
    ],
    unanswered: f => ['Still there?', f.things, 'Someone is waiting for your answer'],
    loanOverdue: f => ['The loan is overdue', f.things],
    chat: f => [
      f.count > 1 ? `${f.count} new messages from ${f.actor}` : `New message from ${f.actor}`,
      f.things,
    ],
    gotIt: f => [`${f.actor} has collected it. Please confirm`, f.things],
    wantedFound: f =>
      f.detail
        ? [`Found: ${f.detail}. Still looking for the rest`, f.things]
        : ['Found it? Close your Wanted post', f.things],
    parked: f => [
      `“${f.things}” is up next`,
      `You have ${LIMITS.activePosts} active posts, so it goes out again when its turn comes.`,
    ],
    waitingWanted: f => [`${f.actor} is looking for something you have up next`, f.things],
    published: f => ['Your post has gone out', f.things],
    rate: f => [`How did it go with ${f.actor}?`, f.things],
    rated: f => [`${f.actor} rated you`, f.things],
    groupRequest: f => [`${f.actor} asks to join`, f.group],
    groupApproved: f => ['You are now a member', f.group],
    groupDeclined: f => ['Your request to join was declined', f.group],
    groupRemoved: f => ['You were removed from a group', f.group],
    groupAdmin: f => ['You are now an admin', f.group],
    groupPost: f => [`New in ${f.group}`, f.things],
    postHidden: f => [`“${f.things}” was hidden`, f.reason],
    postRestored: f => ['Your post is no longer hidden', f.things],
    groupHidden: f => [`Your group “${f.group}” was hidden`, f.reason],
    groupRestored: f => ['Your group is no longer hidden', f.group],
    placeApproved: f => ['Your place is on the map', f.detail],
    placeRejected: f => ['Your suggested place was not added', f.detail],
    reported: f => ['New report', f.things || f.group, f.reason],
    autoHidden: f => [`Hidden after ${LIMITS.reportsToHide} reports`, f.things],
    placeSuggested: f => ['A place was suggested', f.detail],
  },
};

const de: Wording = {
  region: 'de-DE',
  someone: 'Jemand',
  noAddress: 'Du hast die Adresse noch nicht geschickt',
  and: 'und',
  more: count => `${count} weitere`,
  types: {
    give: 'Zu verschenken',
    swap: 'Zum Tauschen',
    lend: 'Zum Ausleihen',
    wanted: 'Gesucht',
    repair: 'Reparatur gesucht',
  },
  reasons: {
    spam: 'Grund: Spam',
    prohibited: 'Grund: Verbotener Gegenstand',
    harassment: 'Grund: Belästigung',
    unsafe: 'Grund: Gefährlich',
    other: 'Grund: Verstoß gegen die Regeln',
  },
  kinds: {
    alert: f => [`Neuer Treffer: ${f.things}`, f.type, `${f.distance} entfernt`],
    offer: f => [`${f.actor} bietet dir an: ${f.things}`, f.type, `${f.distance} entfernt`],
    freeAgain: f => ['Wieder frei, und du bist dran', f.things],
    reservedForYou: f => ['Für dich reserviert', f.things, f.time],
    pickupChanged: f => ['Die Abholzeit wurde geändert', f.things, f.time],
    reservationEnded: f => ['Nicht mehr reserviert', f.things],
    dealAccepted: f => [`${f.actor} hat zugesagt`, f.things],
    dealCancelled: f => [`${f.actor} hat abgesagt`, f.things],
    pickupSoon: f => ['Die Abholung steht bevor', f.things, f.time],
    pickupCheck: f => ['Wurde es abgeholt?', f.things],
    timeToChoose: f => ['Wähle jetzt, wer es bekommt', f.things],
    expiring: f => [
      f.isOffer ? 'Noch da?' : 'Suchst du noch?',
      f.things,
      `Sichtbar bis ${f.time}`,
      f.detail && 'Dann endet auch der Suchauftrag',
    ],
    unanswered: f => ['Noch da?', f.things, 'Jemand wartet auf deine Antwort'],
    loanOverdue: f => ['Die Rückgabe ist überfällig', f.things],
    chat: f => [
      f.count > 1 ? `${f.count} neue Nachrichten von ${f.actor}` : `Neue Nachricht von ${f.actor}`,
      f.things,
    ],
    gotIt: f => [`${f.actor} hat es abgeholt. Bitte bestätige`, f.things],
    wantedFound: f =>
      f.detail
        ? [`Gefunden: ${f.detail}. Der Rest wird weiter gesucht`, f.things]
        : ['Gefunden? Schließe dein Gesuch', f.things],
    parked: f => [
      `„${f.things}“ ist als Nächstes dran`,
      `Du hast ${LIMITS.activePosts} aktive Beiträge. Er erscheint wieder, sobald er an der Reihe ist.`,
    ],
    waitingWanted: f => [`${f.actor} sucht etwas, das bei dir als Nächstes dran ist`, f.things],
    published: f => ['Dein Beitrag ist erschienen', f.things],
    rate: f => [`Wie lief es mit ${f.actor}?`, f.things],
    rated: f => [`${f.actor} hat dich bewertet`, f.things],
    groupRequest: f => [`${f.actor} möchte beitreten`, f.group],
    groupApproved: f => ['Du bist jetzt Mitglied', f.group],
    groupDeclined: f => ['Deine Beitrittsanfrage wurde abgelehnt', f.group],
    groupRemoved: f => ['Du wurdest aus einer Gruppe entfernt', f.group],
    groupAdmin: f => ['Du bist jetzt Admin', f.group],
    groupPost: f => [`Neu in ${f.group}`, f.things],
    postHidden: f => [`„${f.things}“ wurde ausgeblendet`, f.reason],
    postRestored: f => ['Dein Beitrag ist nicht mehr ausgeblendet', f.things],
    groupHidden: f => [`Deine Gruppe „${f.group}“ wurde ausgeblendet`, f.reason],
    groupRestored: f => ['Deine Gruppe ist nicht mehr ausgeblendet', f.group],
    placeApproved: f => ['Dein Ort ist auf der Karte', f.detail],
    placeRejected: f => ['Dein vorgeschlagener Ort wurde nicht aufgenommen', f.detail],
    reported: f => ['Neue Meldung', f.things || f.group, f.reason],
    autoHidden: f => [`Nach ${LIMITS.reportsToHide} Meldungen ausgeblendet`, f.things],
    placeSuggested: f => ['Ein Ort wurde vorgeschlagen', f.detail],
  },
};

const WORDINGS = { en, de };

export const typeLabel = (type: PostType, locale: Locale): string => WORDINGS[locale].types[type];

/** "Sofa", "Sofa and Lamp", "Sofa and 3 more". */
export function nameThings({ things }: Pick<Notification, 'things'>, locale: Locale): string {
  const { and, more } = WORDINGS[locale];
  const [first = '', ...others] = things.map(({ title }) => title);
  if (others.length === 0) return first;
  return `${first} ${and} ${others.length === 1 ? others[0] : more(others.length)}`;
}

/** In the device's time zone unless one is given. */
/** A zone that is given is also named, since its reader may live in another. */
export function dayAndTime(iso: string, locale: Locale, timeZone?: string): string {
  return new Date(iso).toLocaleString(WORDINGS[locale].region, {
    weekday: 'short',
    day: 'numeric',
    month: 'short',
    hour: '2-digit',
    minute: '2-digit',
    timeZone,
    timeZoneName: timeZone ? 'short' : undefined,
  });
}

export const noAddressText = (locale: Locale): string => WORDINGS[locale].noAddress;

export interface NotificationText {
  title: string;
  /** May be empty. */
  body: string;
}

/** The one wording for inbox, toast, system notification and mail. */
export function notificationText(
  notification: Notification,
  locale: Locale,
  timeZone?: string,
): NotificationText {
  const { kind, post, at, actorName, groupName, count } = notification;
  const { someone, types, reasons, kinds } = WORDINGS[locale];
  const detail = notification.detail ?? '';
  const actor = actorName ?? someone;
  const [title, ...parts] = kinds[kind]({
    actor,
    things: nameThings(notification, locale),
    group: groupName ?? '',
    distance: post ? distanceLabel(post.distanceKm, locale) : '',
    type: post ? types[post.type] : '',
    isOffer: !!post && isOffer(post.type),
    time: at ? dayAndTime(at, locale, timeZone) : '',
    detail,
    reason: reasons[detail] ?? '',
    count,
  });
  if (kind === 'pickupSoon' && detail === 'noAddress') parts.unshift(noAddressText(locale));
  const body = parts.filter(Boolean).join(' · ');
  // What the server wrote into a chat says more than "New message" would.
  const notice = notification.conversationId && NOTICE_CODES.find(code => code === detail);
  if (!notice || kind === 'freeAgain') return { title, body };
  return { title: noticeText(notice, { isTold: true, partnerName: actor, locale }), body };
}
