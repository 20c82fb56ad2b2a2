import type { Locale } from './vocabulary';

type Wording = Record<Locale, string>;

/**
 * What the server writes into a chat by itself. `told` is for the person to whom it is news, `other`
 * for the other side. `{name}` stands for the reader's chat partner.
 */
const NOTICES = {
  reservedForYou: {
    told: { en: 'Reserved for you', de: 'Für dich reserviert' },
    other: { en: 'Reserved for {name}', de: 'Reserviert für {name}' },
  },
  pickupChanged: {
    told: { en: 'The pickup time has changed', de: 'Die Abholzeit wurde geändert' },
  },
  pickupTimeCleared: {
    told: {
      en: 'The pickup has no set time any more',
      de: 'Die Abholung hat keine feste Zeit mehr',
    },
  },
  pickupOff: {
    told: { en: 'Your pickup is off', de: 'Deine Abholung fällt aus' },
    other: { en: 'The pickup is off', de: 'Die Abholung fällt aus' },
  },
  reservationEnded: {
    told: { en: 'The reservation has ended', de: 'Die Reservierung ist beendet' },
  },
  noShow: { told: { en: 'Marked as not collected', de: 'Als nicht abgeholt markiert' } },
  withdrawn: {
    told: { en: '{name} no longer needs it', de: '{name} braucht es nicht mehr' },
    other: { en: 'You withdrew', de: 'Du hast abgesagt' },
  },
  reservedElsewhere: {
    told: {
      en: 'Reserved for someone else. You will hear here if it is free again.',
      de: 'Für jemand anderen reserviert. Du erfährst hier, wenn es wieder frei wird.',
    },
    other: {
      en: '{name} was told that it is reserved',
      de: '{name} weiß jetzt, dass es reserviert ist',
    },
  },
  lentOut: { told: { en: 'Lent out for now', de: 'Zurzeit verliehen' } },
  freeAgain: {
    told: { en: 'It is available again', de: 'Es ist wieder verfügbar' },
    other: {
      en: '{name} was told that it is available again',
      de: '{name} weiß jetzt, dass es wieder verfügbar ist',
    },
  },
  expired: { told: { en: 'The post has expired', de: 'Der Beitrag ist abgelaufen' } },
  paused: {
    told: {
      en: 'The post is not available at the moment',
      de: 'Der Beitrag ist zurzeit nicht verfügbar',
    },
  },
  gone: {
    told: {
      en: 'This one is gone. Thank you for writing.',
      de: 'Das hat sich erledigt. Danke für deine Nachricht.',
    },
    other: {
      en: '{name} was told that it is gone',
      de: '{name} weiß jetzt, dass es sich erledigt hat',
    },
  },
  handedOver: { told: { en: 'Handed over', de: 'Übergeben' } },
  gotIt: {
    told: { en: '{name} has collected it', de: '{name} hat es abgeholt' },
    other: { en: 'You said that you have collected it', de: 'Du hast die Abholung bestätigt' },
  },
  notReceived: {
    told: {
      en: '{name} says that it has not been collected yet',
      de: '{name} sagt, dass es noch nicht abgeholt wurde',
    },
    other: {
      en: 'You said that it has not been collected yet',
      de: 'Du hast gesagt, dass es noch nicht abgeholt wurde',
    },
  },
  handoverUndone: {
    told: { en: 'The handover was undone', de: 'Die Übergabe wurde zurückgenommen' },
  },
  repaired: { told: { en: 'Marked as repaired', de: 'Als repariert markiert' } },
  swapAccepted: { told: { en: 'Swap accepted', de: 'Tausch angenommen' } },
  swapDeclined: { told: { en: 'Swap declined', de: 'Tausch abgelehnt' } },
  swapWithdrawn: { told: { en: 'Swap withdrawn', de: 'Tausch zurückgezogen' } },
  swapChanged: {
    told: {
      en: 'Swap withdrawn, because a title or photo has changed',
      de: 'Tausch zurückgezogen, weil sich ein Titel oder Foto geändert hat',
    },
  },
  swapCalledOff: { told: { en: 'The swap is off', de: 'Der Tausch ist abgesagt' } },
  swapHalfDone: {
    told: {
      en: '{name} has handed over their half of the swap',
      de: '{name} hat die eigene Hälfte des Tauschs übergeben',
    },
    other: {
      en: 'You have handed over your half of the swap',
      de: 'Du hast deine Hälfte des Tauschs übergeben',
    },
  },
  swapCompleted: { told: { en: 'The swap is complete', de: 'Der Tausch ist abgeschlossen' } },
  loanAccepted: { told: { en: 'Loan accepted', de: 'Ausleihe zugesagt' } },
  loanStarted: { told: { en: 'The loan has started', de: 'Die Ausleihe hat begonnen' } },
  loanReturned: { told: { en: 'Marked as returned', de: 'Als zurückgegeben markiert' } },
  loanCancelled: { told: { en: 'Loan cancelled', de: 'Ausleihe abgesagt' } },
  loanDeclined: { told: { en: 'Loan declined', de: 'Ausleihe abgelehnt' } },
  loanOverdue: { told: { en: 'The loan is overdue', de: 'Die Rückgabe ist überfällig' } },
  loanLapsed: {
    told: {
      en: 'The loan has lapsed, as it was not started by its last day',
      de: 'Die Ausleihe ist verfallen, da sie bis zum letzten Tag nicht begonnen hat',
    },
  },
  loanAbandoned: {
    told: {
      en: 'The loan has ended, because the other account was deleted',
      de: 'Die Ausleihe ist beendet, weil das andere Konto gelöscht wurde',
    },
  },
  lentPostDeleted: {
    told: {
      en: 'The post was deleted. The loan goes on until it is returned.',
      de: 'Der Beitrag wurde gelöscht. Die Ausleihe läuft bis zur Rückgabe weiter.',
    },
  },
} as const satisfies Record<string, { told: Wording; other?: Wording }>;

export type NoticeCode = keyof typeof NOTICES;
export const NOTICE_CODES = Object.keys(NOTICES) as NoticeCode[];

interface Reader {
  isTold: boolean;
  partnerName: string;
  locale: Locale;
}

export function noticeText(code: NoticeCode, { isTold, partnerName, locale }: Reader): string {
  const { told, other = told }: { told: Wording; other?: Wording } = NOTICES[code];
  return (isTold ? told : other)[locale].replace('{name}', () => partnerName);
}
