import type { ErrorTable } from './table';

export const accountErrors = {
  email_invalid: {
    status: 400,
    en: 'Enter an e-mail address such as name@example.org',
    de: 'Gib eine E-Mail-Adresse wie name@example.org ein',
  },
  email_refused: {
    status: 400,
    en: 'Mail to this address is refused. Check it for typos, or use another.',
    de: 'E-Mails an diese Adresse werden abgelehnt. Prüfe sie auf Tippfehler oder nimm eine andere.',
  },
  too_many_tries: {
    status: 429,
    en: 'Too many wrong codes. Please try again tomorrow, or from another network.',
    de: 'Zu viele falsche Codes. Bitte versuch es morgen oder aus einem anderen Netz noch einmal.',
  },
  code_wrong: {
    status: 400,
    en: 'That code is wrong. Check the newest e-mail.',
    de: 'Der Code ist falsch. Schau in die neueste E-Mail.',
  },
  code_expired: {
    status: 400,
    en: 'That code has expired. Ask for a new one.',
    de: 'Der Code ist abgelaufen. Fordere einen neuen an.',
  },
  too_many_codes: {
    status: 429,
    en: 'Too many codes were requested. Please try again later, or from another network.',
    de: 'Es wurden zu viele Codes angefordert. Bitte versuch es später oder aus einem anderen Netz noch einmal.',
  },
  email_taken: {
    status: 409,
    en: 'Another account has this address. Sign in with it and delete that account first, or use another address.',
    de: 'Diese Adresse gehört zu einem anderen Konto. Melde dich damit an und lösche es zuerst, oder nimm eine andere Adresse.',
  },
  mail_unavailable: {
    status: 503,
    en: 'The e-mail could not be sent. Please try again soon.',
    de: 'Die E-Mail konnte nicht gesendet werden. Bitte versuch es gleich noch einmal.',
  },
  suspended: { status: 403, en: 'This account is suspended.', de: 'Dieses Konto ist gesperrt.' },
  setup_required: {
    status: 403,
    en: 'Finish setting up your profile first.',
    de: 'Richte zuerst dein Profil fertig ein.',
  },
  name_length: {
    status: 400,
    en: 'Name needs 2–30 characters',
    de: 'Der Name braucht 2–30 Zeichen',
  },
  radius_range: {
    status: 400,
    en: 'Radius must be 1–50 km',
    de: 'Der Umkreis muss 1–50 km betragen',
  },
  place_invalid: { status: 400, en: 'Choose a place', de: 'Wähle einen Ort' },
  safety_ack_required: {
    status: 400,
    en: 'Please confirm the safety tips and rules',
    de: 'Bitte bestätige die Sicherheitstipps und Regeln',
  },
} as const satisfies ErrorTable;
