import type { FastifyInstance, FastifyReply } from 'fastify';
import { askedLocale, sendPage } from '../../http/html-page';
import type { Context } from '../../platform/context';
import { serveMailLinks, type OpenedLink } from './links';

const WORDING = {
  en: {
    all: {
      ask: 'Stop all mails, also about matches, messages and pickups?',
      done: 'You will get no more mails about posts, matches, messages and pickups.',
      hint: 'Sign-in codes still arrive. You can turn mails on again in the app, under Settings.',
    },
    digest: {
      ask: 'Stop “New near you”?',
      done: 'You will not get “New near you” any more.',
      hint: 'Mails about your matches, messages and pickups stay as they are. You can choose daily or weekly again in the app, under Settings.',
    },
    button: 'Stop these mails',
    broken: 'This link is not complete',
    remedy:
      'Your mail program may have cut it off. Copy the whole link from the mail, or switch mails off under Settings.',
    settings: 'Open Settings',
  },
  de: {
    all: {
      ask: 'Alle E-Mails abbestellen, auch zu Treffern, Nachrichten und Abholungen?',
      done: 'Du bekommst keine E-Mails mehr zu Beiträgen, Treffern, Nachrichten und Abholungen.',
      hint: 'Anmeldecodes kommen weiterhin an. In den Einstellungen der App kannst du die E-Mails wieder einschalten.',
    },
    digest: {
      ask: '„Neu in deiner Nähe“ abbestellen?',
      done: 'Du bekommst „Neu in deiner Nähe“ nicht mehr.',
      hint: 'An E-Mails zu deinen Treffern, Nachrichten und Abholungen ändert das nichts. In den Einstellungen der App kannst du wieder täglich oder wöchentlich wählen.',
    },
    button: 'E-Mails abbestellen',
    broken: 'Dieser Link ist unvollständig',
    remedy:
      'Dein Mailprogramm hat ihn vielleicht abgeschnitten. Kopiere den ganzen Link aus der E-Mail oder schalte E-Mails in den Einstellungen aus.',
    settings: 'Einstellungen öffnen',
  },
};

/** A link's signature says which mails it stops. */
const MAILINGS = {
  all: { purpose: 'unsubscribe', off: { notifyEmail: 0 } },
  digest: { purpose: 'unsubscribeDigest', off: { digest: 'off' } },
} as const;
type Mailing = keyof typeof MAILINGS;

type Reader = { id: string; email: string | null };

/** It covers the address, so that a mailbox that was given up cannot stop the new one's mail. */
const signatureFor = (ctx: Context, { id, email }: Reader, mailing: Mailing): string =>
  ctx.keyedHash(MAILINGS[mailing].purpose, `${id}:${email}`);

export function unsubscribeUrl(ctx: Context, reader: Reader, mailing: Mailing = 'all'): string {
  return `${ctx.publicUrl}/unsubscribe/${reader.id}/${signatureFor(ctx, reader, mailing)}`;
}

function sendBrokenLink(reply: FastifyReply): FastifyReply {
  const locale = askedLocale(reply.request) ?? 'en';
  const { broken, remedy, settings } = WORDING[locale];
  const body = `<main><h1>${broken}</h1><p>${remedy}</p><a class="button" href="/settings">${settings}</a></main>`;
  return sendPage(reply.status(404), { locale, title: broken, body });
}

async function open(ctx: Context, link: OpenedLink, reply: FastifyReply): Promise<FastifyReply> {
  const { id } = link;
  const user = await ctx.db.selectFrom('users').selectAll().where('id', '=', id).executeTakeFirst();
  // Release 0.3.0 signed the id alone, and its mails still lie in people's mailboxes.
  const mailing = link.isSigned(ctx.keyedHash(MAILINGS.all.purpose, id))
    ? 'all'
    : (['all', 'digest'] as const).find(one => user && link.isSigned(signatureFor(ctx, user, one)));
  if (!user || !mailing) return sendBrokenLink(reply);
  const { off } = MAILINGS[mailing];
  if (link.form)
    await ctx.transact(tx => tx.db.updateTable('users').set(off).where('id', '=', id).execute());

  const { locale, notifyEmail, digest } = user;
  const isOff = link.form || (mailing === 'all' ? !notifyEmail : digest === 'off');
  const { button, [mailing]: texts } = WORDING[locale];
  const form = isOff ? '' : `<form method="post"><button class="button">${button}</button></form>`;
  const body = `<main><h1>${isOff ? texts.done : texts.ask}</h1><p>${texts.hint}</p>${form}</main>`;
  return sendPage(reply, { locale, title: button, body });
}

/** One-click unsubscribe by RFC 8058. */
export function serveUnsubscribe(ctx: Context, fastify: FastifyInstance): Promise<void> {
  return serveMailLinks(fastify, '/unsubscribe', (link, reply) => open(ctx, link, reply));
}
