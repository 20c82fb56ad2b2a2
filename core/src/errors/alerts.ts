import type { ErrorTable } from './table';

export const alertErrors = {
  keywords_required: {
    status: 400,
    en: 'Enter a keyword or choose a category',
    de: 'Gib ein Suchwort ein oder wähle eine Kategorie',
  },
  keywords_only_filler: {
    status: 400,
    en: 'Name the thing you are looking for, such as "bike"',
    de: 'Nenne das Ding, das du suchst, zum Beispiel „Fahrrad“',
  },
  nothing_to_watch: {
    status: 400,
    en: 'We found nothing to watch for in the title. Add a keyword, such as "bike".',
    de: 'Im Titel haben wir nichts gefunden, wonach wir suchen können. Gib ein Suchwort ein, zum Beispiel „Fahrrad“.',
  },
  too_many_keywords: {
    status: 400,
    en: 'Use 12 keywords at most. All of them must appear, so fewer find more.',
    de: 'Nimm höchstens 12 Suchwörter. Alle müssen vorkommen, weniger finden also mehr.',
  },
  alert_types_required: {
    status: 400,
    en: 'Choose at least one type of post',
    de: 'Wähle mindestens eine Art von Beitrag',
  },
  alert_needs_wanted_post: {
    status: 400,
    en: 'Only a Wanted post can have a search alert',
    de: 'Nur ein Gesuch kann einen Suchauftrag haben',
  },
  alert_limit: {
    status: 409,
    en: 'You already have 10 search alerts. Delete or replace one first.',
    de: 'Du hast schon 10 Suchaufträge. Lösche oder ersetze zuerst einen.',
  },
  alert_changed: {
    status: 409,
    en: 'Your search alert has changed meanwhile, so this no longer applies.',
    de: 'Dein Suchauftrag hat sich inzwischen geändert, deshalb passt das nicht mehr.',
  },
  all_things_found: {
    status: 409,
    en: 'That is everything, so close the post instead.',
    de: 'Das ist alles. Schließe stattdessen das Gesuch.',
  },
  alert_paused: {
    status: 409,
    en: 'This alert is off because its Wanted post is no longer active.',
    de: 'Dieser Suchauftrag ist aus, weil sein Gesuch nicht mehr aktiv ist.',
  },
} as const satisfies ErrorTable;
