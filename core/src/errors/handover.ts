import type { ErrorTable } from './table';

export const handoverErrors = {
  has_not_asked: {
    status: 409,
    en: 'Choose someone who wrote to you about this post.',
    de: 'Wähle jemanden, der dir zu diesem Beitrag geschrieben hat.',
  },
  already_reserved: {
    status: 409,
    en: 'This post has just been reserved. Please look again.',
    de: 'Dieser Beitrag wurde gerade reserviert. Bitte schau noch einmal nach.',
  },
  pickup_over: {
    status: 409,
    en: 'The pickup has ended in the meantime.',
    de: 'Die Abholung ist inzwischen beendet.',
  },
  pickup_range: {
    status: 400,
    en: 'Choose a pickup time within the next 90 days',
    de: 'Wähle eine Abholzeit in den nächsten 90 Tagen',
  },
  pickup_not_due: {
    status: 409,
    en: 'The agreed pickup time has not come yet.',
    de: 'Die vereinbarte Abholzeit ist noch nicht erreicht.',
  },
  stars_range: { status: 400, en: 'Choose 1–5 stars', de: 'Wähle 1–5 Sterne' },
  comment_length: {
    status: 400,
    en: 'The comment can have 300 characters at most',
    de: 'Der Kommentar darf höchstens 300 Zeichen haben',
  },
  rating_too_early: {
    status: 409,
    en: 'You can rate each other after the handover.',
    de: 'Ihr könnt euch nach der Übergabe bewerten.',
  },
  rating_locked: {
    status: 409,
    en: 'A rating can be changed for seven days only.',
    de: 'Eine Bewertung lässt sich nur sieben Tage lang ändern.',
  },
  reservation_limit: {
    status: 429,
    en: 'This reservation has been changed very often today. Please try again tomorrow.',
    de: 'Diese Reservierung wurde heute schon sehr oft geändert. Bitte versuch es morgen wieder.',
  },
  post_gone: { status: 409, en: 'No longer available', de: 'Nicht mehr verfügbar' },
  not_together: {
    status: 409,
    en: 'This cannot go along with the other things.',
    de: 'Das kann nicht mit den anderen Sachen zusammen gehen.',
  },
  already_rated: {
    status: 409,
    en: 'This handover has been rated, so it can no longer be undone.',
    de: 'Diese Übergabe wurde schon bewertet und lässt sich nicht mehr zurücknehmen.',
  },
  left_line: {
    status: 409,
    en: 'They no longer need it. Choose someone else.',
    de: 'Die Person braucht es nicht mehr. Wähle jemand anderen.',
  },
  notes_length: {
    status: 400,
    en: 'An address can have 500 characters at most',
    de: 'Die Adresse darf höchstens 500 Zeichen haben',
  },
  address_empty: {
    status: 400,
    en: 'Write your address or place a pin',
    de: 'Schreib deine Adresse oder setze einen Pin',
  },
  pin_rough: {
    status: 409,
    en: 'That is the middle of town. Move the pin to your door, or write your address.',
    de: 'Das ist die Ortsmitte. Setze den Pin an deine Tür oder schreib deine Adresse.',
  },
} as const satisfies ErrorTable;
