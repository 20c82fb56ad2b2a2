import type { Locale, NotificationTarget } from '@giveaway/core';

export interface MailWording {
  buttons: Record<NotificationTarget, string>;
  more: (count: number) => string;
  rest: (count: number) => string;
  withPerson: (name: string) => string;
  calendarNotes: Record<'put' | 'remove' | 'update', string>;
  noReply: string;
  calendarFile: string;
  why: (sender: string) => string;
  stop: string;
  answer: string;
  moreQuestions: string;
  notInterested: string;
  answered: string;
  undo: string;
  closed: string;
  closedHint: string;
  refused: string;
  openApp: string;
}

export const WORDING: Record<Locale, MailWording> = {
  en: {
    buttons: {
      post: 'See the post',
      chat: 'Open the chat',
      replies: 'See the replies',
      rating: 'Rate it',
      pickups: 'See the pickup',
      myPosts: 'See my posts',
      group: 'Open the group',
      place: 'See the place',
      moderation: 'Open moderation',
      inbox: 'Open my inbox',
    },
    more: count => `and ${count} more`,
    rest: count => `${count} more in your inbox`,
    withPerson: name => `With ${name}`,
    calendarNotes: {
      put: 'The attached file puts it in your calendar.',
      remove: 'The attached file removes it from your calendar.',
      update: 'The attached files bring your calendar up to date.',
    },
    noReply: 'Replies to this mail do not reach your neighbour.',
    calendarFile: 'pickup',
    why: sender => `${sender} mails you what you have not seen in the app.`,
    stop: 'Stop these mails',
    answer: 'Answer',
    moreQuestions: 'More questions',
    notInterested: 'Not interested',
    answered: 'Thank you',
    undo: 'Undo',
    closed: 'There is nothing to answer here',
    closedHint:
      'The question has been settled, or the link is too old or was cut off. The app shows how things stand.',
    refused: 'That did not work',
    openApp: 'Open the app',
  },
  de: {
    buttons: {
      post: 'Beitrag ansehen',
      chat: 'Chat öffnen',
      replies: 'Antworten ansehen',
      rating: 'Bewerten',
      pickups: 'Abholung ansehen',
      myPosts: 'Meine Beiträge ansehen',
      group: 'Gruppe öffnen',
      place: 'Ort ansehen',
      moderation: 'Moderation öffnen',
      inbox: 'Mitteilungen öffnen',
    },
    more: count => `und ${count} weitere ${count === 1 ? 'Mitteilung' : 'Mitteilungen'}`,
    rest: count => `${count} weitere in deinen Mitteilungen`,
    withPerson: name => `Mit ${name}`,
    calendarNotes: {
      put: 'Mit der angehängten Datei kommt der Termin in deinen Kalender.',
      remove: 'Die angehängte Datei entfernt den Termin aus deinem Kalender.',
      update: 'Die angehängten Dateien bringen deinen Kalender auf den neuesten Stand.',
    },
    noReply: 'Antworten auf diese E-Mail erreichen deine Nachbarn nicht.',
    calendarFile: 'abholung',
    why: sender => `${sender} mailt dir, was du in der App noch nicht gesehen hast.`,
    stop: 'Diese E-Mails abbestellen',
    answer: 'Antworten',
    moreQuestions: 'Weitere Fragen',
    notInterested: 'Kein Interesse',
    answered: 'Danke',
    undo: 'Rückgängig',
    closed: 'Hier gibt es nichts zu beantworten',
    closedHint:
      'Die Frage hat sich erledigt, oder der Link ist zu alt oder unvollständig. Den aktuellen Stand siehst du in der App.',
    refused: 'Das hat nicht geklappt',
    openApp: 'App öffnen',
  },
};
