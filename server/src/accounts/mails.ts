import { LIMITS, type Locale } from '@giveaway/core';
import type { Mail } from '../platform/mail';

type Words = (app: string, codeOrLink: string) => Pick<Mail, 'subject' | 'text'>;

const CODE_ADVICE: Record<Locale, string> = {
  en: `It works for ${LIMITS.codeMinutes} minutes. Keep it secret: no neighbour or moderator ever needs it. If you did not ask for it, you can ignore this e-mail.`,
  de: `Er gilt ${LIMITS.codeMinutes} Minuten. Halte ihn geheim: Weder Nachbarn noch die Moderation brauchen ihn. Falls du ihn nicht angefordert hast, ignoriere diese E-Mail.`,
};

export const ACCOUNT_MAILS: Record<
  Locale,
  Record<'signIn' | 'newAddress' | 'oldAddress', Words>
> = {
  en: {
    signIn: (app, code) => ({
      subject: `${code} is your Giveaway code`,
      text: `Enter this code to sign in to ${app}:\n\n${code}\n\n${CODE_ADVICE.en}`,
    }),
    newAddress: (app, code) => ({
      subject: `${code} confirms your new e-mail address`,
      text: `Enter this code to use this e-mail address for ${app}:\n\n${code}\n\n${CODE_ADVICE.en}`,
    }),
    oldAddress: (app, link) => ({
      subject: `Your e-mail address for ${app} was changed`,
      text: `Your account now has another e-mail address. This one no longer signs you in to it, and gets no further mail.\n\nIf you did not want that, write to the operator, who can change it back:\n${link}`,
    }),
  },
  de: {
    signIn: (app, code) => ({
      subject: `${code} ist dein Giveaway-Code`,
      text: `Gib diesen Code ein, um dich bei ${app} anzumelden:\n\n${code}\n\n${CODE_ADVICE.de}`,
    }),
    newAddress: (app, code) => ({
      subject: `${code} bestätigt deine neue E-Mail-Adresse`,
      text: `Gib diesen Code ein, um diese E-Mail-Adresse für ${app} zu verwenden:\n\n${code}\n\n${CODE_ADVICE.de}`,
    }),
    oldAddress: (app, link) => ({
      subject: `Deine E-Mail-Adresse bei ${app} wurde geändert`,
      text: `Dein Konto hat jetzt eine andere E-Mail-Adresse. Mit dieser hier kommst du nicht mehr hinein, und sie erhält keine weiteren E-Mails.\n\nFalls du das nicht wolltest, schreib uns, dann machen wir es rückgängig:\n${link}`,
    }),
  },
};
