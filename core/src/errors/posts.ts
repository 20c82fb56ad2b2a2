import type { ErrorTable } from './table';

export const postErrors = {
  title_length: {
    status: 400,
    en: 'Title needs 3–60 characters',
    de: 'Der Titel braucht 3–60 Zeichen',
  },
  description_length: {
    status: 400,
    en: 'The description can have 1,000 characters at most',
    de: 'Die Beschreibung darf höchstens 1.000 Zeichen haben',
  },
  exchange_length: {
    status: 400,
    en: 'Say what you want in exchange, in up to 200 characters',
    de: 'Sag in höchstens 200 Zeichen, was du im Tausch möchtest',
  },
  lend_days_range: {
    status: 400,
    en: 'The lending period must be 1–90 days',
    de: 'Die Leihdauer muss 1–90 Tage betragen',
  },
  keywords_too_long: {
    status: 400,
    en: 'Use fewer keywords: 200 characters at most',
    de: 'Nimm weniger Suchwörter: höchstens 200 Zeichen',
  },
  fixed_once_published: {
    status: 400,
    en: 'Type and audience cannot change after publishing',
    de: 'Art und Sichtbarkeit lassen sich nach dem Veröffentlichen nicht ändern',
  },
  post_limit: {
    status: 409,
    en: 'You already have 20 active posts. Finish or delete one first.',
    de: 'Du hast schon 20 aktive Beiträge. Schließe zuerst einen ab oder lösche ihn.',
  },
  waiting_limit: {
    status: 409,
    en: '40 of your posts are up next already. Try this one again when some have gone.',
    de: '40 deiner Beiträge sind schon als Nächstes dran. Versuch es wieder, wenn einige weg sind.',
  },
  posts_today_limit: {
    status: 429,
    en: 'You have made 200 posts today. Please go on tomorrow.',
    de: 'Du hast heute 200 Beiträge erstellt. Bitte mach morgen weiter.',
  },
  choose_limit: {
    status: 429,
    en: 'This time has been changed very often today. Please try again tomorrow.',
    de: 'Dieser Zeitpunkt wurde heute schon sehr oft geändert. Bitte versuch es morgen wieder.',
  },
  choose_range: {
    status: 400,
    en: 'Pick a time within the next 30 days',
    de: 'Wähle eine Zeit in den nächsten 30 Tagen',
  },
  choose_late: {
    status: 400,
    en: 'Choose before the thing must go',
    de: 'Entscheide, bevor die Sache weg sein muss',
  },
  go_by_range: {
    status: 400,
    en: '“Must go by” needs a date within the next 30 days',
    de: '„Muss weg bis“ braucht ein Datum in den nächsten 30 Tagen',
  },
  not_a_member: {
    status: 403,
    en: 'Only members can post in this group.',
    de: 'Nur Mitglieder können in dieser Gruppe etwas einstellen.',
  },
  photo_required: {
    status: 400,
    en: 'Add at least one photo',
    de: 'Füge mindestens ein Foto hinzu',
  },
  too_many_photos: {
    status: 400,
    en: 'A post can have 6 photos at most',
    de: 'Ein Beitrag kann höchstens 6 Fotos haben',
  },
  photo_unknown: {
    status: 400,
    en: 'A photo is missing. Please add it again.',
    de: 'Ein Foto fehlt. Bitte füge es noch einmal hinzu.',
  },
  photo_damaged: {
    status: 400,
    en: 'This photo is damaged or incomplete.',
    de: 'Dieses Foto ist beschädigt oder unvollständig.',
  },
  photo_too_large: {
    status: 413,
    en: 'This photo is too large. The limit is 25 MB and 110 megapixels (HEIC: 50).',
    de: 'Dieses Foto ist zu groß. Erlaubt sind 25 MB und 110 Megapixel (HEIC: 50).',
  },
  photo_too_complex: {
    status: 413,
    en: 'This photo takes too much memory to open. Save it smaller, or as an ordinary JPEG.',
    de: 'Dieses Foto braucht zum Öffnen zu viel Speicher. Speichere es kleiner oder als gewöhnliches JPEG.',
  },
  upload_limit: {
    status: 429,
    en: 'You have uploaded 500 photos today. Please go on tomorrow.',
    de: 'Du hast heute 500 Fotos hochgeladen. Bitte mach morgen weiter.',
  },
  photo_type: {
    status: 415,
    en: 'This is not a photo. JPEG, PNG, WebP and HEIC work.',
    de: 'Das ist kein Foto. JPEG, PNG, WebP und HEIC funktionieren.',
  },
} as const satisfies ErrorTable;
