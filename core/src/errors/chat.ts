import type { ErrorTable } from './table';

export const chatErrors = {
  message_length: {
    status: 400,
    en: 'A message needs 1–2,000 characters',
    de: 'Eine Nachricht braucht 1–2.000 Zeichen',
  },
  own_post: { status: 403, en: 'This is your own post.', de: 'Das ist dein eigener Beitrag.' },
  chat_closed: {
    status: 403,
    en: 'This chat is closed to new messages.',
    de: 'In diesem Chat sind keine neuen Nachrichten möglich.',
  },
  conversation_limit: {
    status: 409,
    en: 'You have started 30 chats in the last 24 hours. Please try again later.',
    de: 'Du hast in den letzten 24 Stunden 30 Chats begonnen. Bitte versuch es später wieder.',
  },
  message_limit: {
    status: 409,
    en: 'You have sent 2,000 messages in one day. Please go on tomorrow.',
    de: 'Du hast an einem Tag 2.000 Nachrichten gesendet. Bitte mach morgen weiter.',
  },
  link_spam: {
    status: 409,
    en: 'In your first week you can send links to five people. Please send this without the link.',
    de: 'In deiner ersten Woche kannst du Links an fünf Personen senden. Bitte sende das ohne den Link.',
  },
  offer_not_visible: {
    status: 409,
    en: 'The other person cannot see this post. Choose another one.',
    de: 'Die andere Person kann diesen Beitrag nicht sehen. Wähle einen anderen.',
  },
} as const satisfies ErrorTable;
