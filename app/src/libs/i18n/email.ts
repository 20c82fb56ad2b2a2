import { defineTexts } from './define';

export const email = defineTexts(
  {
    change: 'Change e-mail address',
    newTitle: 'What’s your new address?',
    newIntro: 'We’ll send a code there. Your posts and chats stay as they are.',
    changed: 'You now sign in with {{email}}',
    refused: 'Our e-mails don’t reach you',
    refusedHint:
      'Mail to {{email}} is refused, so you miss matches and pickups. Use another address, or enter this one again if it works now.',
  },
  {
    change: 'E-Mail-Adresse ändern',
    newTitle: 'Wie lautet deine neue Adresse?',
    newIntro: 'Wir schicken einen Code dorthin. Deine Beiträge und Chats bleiben, wie sie sind.',
    changed: 'Du meldest dich jetzt mit {{email}} an',
    refused: 'Unsere E-Mails erreichen dich nicht',
    refusedHint:
      'E-Mails an {{email}} werden abgelehnt, du verpasst also Treffer und Abholungen. Nimm eine andere Adresse, oder gib diese noch einmal ein, falls sie wieder geht.',
  },
);
