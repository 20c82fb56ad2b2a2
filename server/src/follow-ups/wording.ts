import { LIMITS, type Locale } from '@giveaway/core';

const DAYS = LIMITS.postLifeDays;

const en = {
  ends: 'Without an answer, this post ends soon.',
  ended: 'This post has ended, and nobody sees it any more.',
  alertToo: 'Its search alert stops with it.',
  waiting: 'Someone has asked for it and is waiting for your answer.',
  stillThere: 'Yes, still there',
  stillLooking: 'Yes, keep looking',
  gone: 'No, it is gone',
  found: 'Found, or no longer needed',
  renewed: `Your post stays up for another ${DAYS} days.`,
  upNext: `Your post is up next. It goes out again once you have fewer than ${LIMITS.activePosts} active posts.`,
  kept: 'Your post stays up. Please write to those who asked for it.',
  closed: 'Your post is closed, and everyone who asked is told.',
  reservedFor: (name: string): string => `Reserved for ${name}.`,
  notYet: 'Not yet, keep it reserved',
  collected: 'Yes, handed over',
  offerAgain: 'No, offer it again',
  staysReserved: 'It stays reserved.',
  handedOver: 'Marked as handed over. In the app you can rate how it went.',
  released: 'It is no longer reserved, and everyone in line is told.',
};

const de: typeof en = {
  ends: 'Ohne Antwort endet dieser Beitrag bald.',
  ended: 'Dieser Beitrag ist abgelaufen, und niemand sieht ihn mehr.',
  alertToo: 'Sein Suchauftrag endet mit ihm.',
  waiting: 'Jemand hat danach gefragt und wartet auf deine Antwort.',
  stillThere: 'Ja, noch da',
  stillLooking: 'Ja, weitersuchen',
  gone: 'Nein, ist weg',
  found: 'Gefunden oder nicht mehr nötig',
  renewed: `Dein Beitrag bleibt weitere ${DAYS} Tage sichtbar.`,
  upNext: `Dein Beitrag kommt als Nächstes. Er erscheint wieder, sobald du weniger als ${LIMITS.activePosts} aktive Beiträge hast.`,
  kept: 'Dein Beitrag bleibt sichtbar. Bitte schreib denen, die gefragt haben.',
  closed: 'Dein Beitrag ist geschlossen. Alle, die gefragt haben, erfahren es.',
  reservedFor: name => `Reserviert für ${name}.`,
  notYet: 'Noch nicht, reserviert lassen',
  collected: 'Ja, übergeben',
  offerAgain: 'Nein, wieder anbieten',
  staysReserved: 'Es bleibt reserviert.',
  handedOver: 'Als übergeben markiert. In der App kannst du bewerten, wie es lief.',
  released: 'Es ist nicht mehr reserviert. Alle auf der Warteliste erfahren es.',
};

export const WORDING: Record<Locale, typeof en> = { en, de };
