import type { ErrorTable } from './table';

export const sharingErrors = {
  group_name_length: {
    status: 400,
    en: 'The name needs 3–60 characters',
    de: 'Der Name braucht 3–60 Zeichen',
  },
  group_kind_required: {
    status: 400,
    en: 'Choose what kind of group this is',
    de: 'Wähle die Art der Gruppe',
  },
  join_message_length: {
    status: 400,
    en: 'The message can have 300 characters at most',
    de: 'Die Nachricht darf höchstens 300 Zeichen haben',
  },
  group_limit: {
    status: 409,
    en: 'You can be in 50 groups at most, requests included. Leave one first.',
    de: 'Du kannst in höchstens 50 Gruppen sein, Anfragen eingeschlossen. Verlasse zuerst eine.',
  },
  group_founding_limit: {
    status: 409,
    en: 'You have started or joined too many groups today. Please go on tomorrow.',
    de: 'Du hast heute zu viele Gruppen gegründet oder angefragt. Bitte mach morgen weiter.',
  },
  group_not_empty: {
    status: 409,
    en: 'Only its last member can close a group.',
    de: 'Nur das letzte Mitglied kann eine Gruppe auflösen.',
  },
  hiding_limit: {
    status: 409,
    en: 'This post has been hidden five times today. Report it to the moderators instead.',
    de: 'Dieser Beitrag wurde heute schon fünfmal verborgen. Melde ihn stattdessen der Moderation.',
  },
  admins_only: {
    status: 403,
    en: 'Only the group’s admins can do this.',
    de: 'Das können nur die Admins der Gruppe.',
  },
  last_admin: {
    status: 409,
    en: 'You are the last admin. Name another admin before you leave.',
    de: 'Du bist der letzte Admin. Ernenne einen weiteren, bevor du gehst.',
  },
  request_unheard: {
    status: 409,
    en: 'This group cannot take your request.',
    de: 'Diese Gruppe kann deine Anfrage nicht annehmen.',
  },
  offer_required: {
    status: 400,
    en: 'Choose one of your posts, or say what you offer',
    de: 'Wähle einen deiner Beiträge oder schreib, was du anbietest',
  },
  offer_length: {
    status: 400,
    en: 'Say what you offer in up to 200 characters',
    de: 'Sag in höchstens 200 Zeichen, was du anbietest',
  },
  offer_unavailable: {
    status: 409,
    en: 'The offered post is not available at the moment.',
    de: 'Der angebotene Beitrag ist zurzeit nicht verfügbar.',
  },
  offer_not_visible: {
    status: 409,
    en: 'That post is in a group that the other person is not in.',
    de: 'Dieser Beitrag steht in einer Gruppe, in der die andere Person nicht ist.',
  },
  not_swappable: {
    status: 409,
    en: 'This post is not open for swaps.',
    de: 'Dieser Beitrag steht nicht zum Tausch.',
  },
  swap_changed: {
    status: 409,
    en: 'This proposal was withdrawn, and a title or photo has changed.',
    de: 'Dieser Vorschlag ist zurückgezogen, und ein Titel oder Foto hat sich geändert.',
  },
  swap_pending: {
    status: 409,
    en: 'You have already proposed this swap.',
    de: 'Diesen Tausch hast du schon vorgeschlagen.',
  },
  request_limit: {
    status: 409,
    en: 'Five of your requests for this post are waiting. Withdraw one, or wait for an answer.',
    de: 'Fünf deiner Anfragen zu diesem Beitrag sind offen. Zieh eine zurück oder warte auf Antwort.',
  },
  not_lendable: {
    status: 409,
    en: 'This thing cannot be borrowed right now.',
    de: 'Das lässt sich gerade nicht ausleihen.',
  },
  loan_date_invalid: { status: 400, en: 'Pick a date', de: 'Wähle ein Datum' },
  loan_ends_before_start: {
    status: 400,
    en: 'The last day cannot be before the first',
    de: 'Der letzte Tag kann nicht vor dem ersten liegen',
  },
  loan_in_past: { status: 400, en: 'That day is already over', de: 'Dieser Tag ist schon vorbei' },
  loan_too_long: {
    status: 400,
    en: 'That is longer than the owner lends it for. Pick a shorter period.',
    de: 'So lange wird das nicht verliehen. Wähle einen kürzeren Zeitraum.',
  },
  loan_overlap: {
    status: 409,
    en: 'It is already promised to someone on some of these days.',
    de: 'An einigen dieser Tage ist es schon jemandem zugesagt.',
  },
  loan_requested: {
    status: 409,
    en: 'You have already asked for some of these days.',
    de: 'Einige dieser Tage hast du schon angefragt.',
  },
  loan_not_back: {
    status: 409,
    en: 'It is still lent or reserved. Settle that first.',
    de: 'Es ist noch verliehen oder reserviert. Schließe das zuerst ab.',
  },
  rated_another: {
    status: 409,
    en: 'You have rated another borrower of this thing. There is one rating for each post.',
    de: 'Du hast für diese Sache schon eine andere Person bewertet. Pro Beitrag gibt es eine Bewertung.',
  },
  provider_off: {
    status: 404,
    en: 'This way of signing in is not set up here.',
    de: 'Diese Art der Anmeldung ist hier nicht eingerichtet.',
  },
  provider_refused: {
    status: 400,
    en: 'That sign-in could not be confirmed. Please try again.',
    de: 'Die Anmeldung ließ sich nicht bestätigen. Bitte versuch es noch einmal.',
  },
  provider_unreachable: {
    status: 503,
    en: 'The sign-in provider does not answer. Try again, or continue with e-mail.',
    de: 'Der Anmeldedienst antwortet nicht. Versuch es noch einmal oder nimm deine E-Mail.',
  },
  address_not_vouched: {
    status: 409,
    en: 'The provider cannot vouch for your address. Please continue with e-mail.',
    de: 'Der Anmeldedienst kann deine Adresse nicht bestätigen. Bitte melde dich mit E-Mail an.',
  },
} as const satisfies ErrorTable;
