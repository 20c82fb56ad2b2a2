import { defineTexts } from './define';

export const pickups = defineTexts(
  {
    title: 'Pickups',
    emptyTitle: 'No pickups planned',
    emptyHint: 'What you reserve for others, and what is reserved for you, is listed here by time.',
    with: 'Pickup with {{name}}',
    more: 'More about the pickup with {{name}}',
    roles: {
      giving: 'You give',
      collecting: 'You collect',
      swapping: 'You swap',
      repairing: 'Repair',
    },
    pinOnly: 'The address is a pin on the map.',
    noAddress: '{{name}} has not sent the address yet.',
    calendarFailed: 'The calendar entry could not be opened',
  },
  {
    title: 'Abholungen',
    emptyTitle: 'Keine Abholung geplant',
    emptyHint:
      'Was du für andere reservierst und was für dich reserviert ist, steht hier nach Zeit geordnet.',
    with: 'Abholung mit {{name}}',
    more: 'Mehr zur Abholung mit {{name}}',
    roles: {
      giving: 'Du gibst ab',
      collecting: 'Du holst ab',
      swapping: 'Ihr tauscht',
      repairing: 'Reparatur',
    },
    pinOnly: 'Die Adresse ist ein Pin auf der Karte.',
    noAddress: '{{name}} hat die Adresse noch nicht gesendet.',
    calendarFailed: 'Der Kalendereintrag ließ sich nicht öffnen',
  },
);
