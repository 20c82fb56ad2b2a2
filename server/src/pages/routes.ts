import { existsSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { LOCALES, PUBLIC_PAGES, type Locale, type PublicPage } from '@giveaway/core';
import * as z from 'zod';
import type { Api } from '../http/api';
import { askedLocale, sendPage } from '../http/html-page';
import type { Context } from '../platform/context';
import { parseSettings } from '../platform/settings';
import { sentryDsn } from '../platform/sentry';
import { PAGE_TEXTS, renderPage } from './render';

const settings = z.object({
  OPERATOR_CONTACT: z.string().optional(),
  PAGES_DIR: z.string().refine(existsSync, 'must be a folder that exists').optional(),
});

const asPlainMarkdown = (text: string): string => text.replace(/[\\`*_[\]<>&#]/g, '\\$&');

/** The operator's own version of a page, if there is one. */
function ownFileOf(ctx: Context, page: PublicPage, locale: Locale): string | undefined {
  const { PAGES_DIR = join(ctx.settings.DATA_DIR, 'pages') } = parseSettings(settings, ctx.env);
  return [`${page}.${locale}.md`, `${page}.md`].map(name => join(PAGES_DIR, name)).find(existsSync);
}

export function hasImprint(ctx: Context): boolean {
  const { OPERATOR_CONTACT } = parseSettings(settings, ctx.env);
  return Boolean(OPERATOR_CONTACT) || LOCALES.every(locale => ownFileOf(ctx, 'imprint', locale));
}

/** Rules, privacy, contact and account deletion, which app stores want readable without the app. */
export function registerPages({ ctx, fastify }: Api): void {
  const { OPERATOR_CONTACT = ctx.settings.MAIL_FROM } = parseSettings(settings, ctx.env);
  const reportsCrashes = sentryDsn(ctx.env) !== null;

  async function markdownOf(page: PublicPage, locale: Locale): Promise<string> {
    const { bodies, noContact, crashReports } = PAGE_TEXTS[locale];
    const own = ownFileOf(ctx, page, locale);
    const markdown = own ? new TextDecoder().decode(await readFile(own)) : bodies[page];
    return markdown
      .replaceAll('{{contact}}', () => asPlainMarkdown(OPERATOR_CONTACT ?? noContact))
      .replaceAll('{{crashReports}}', crashReports[reportsCrashes ? 'on' : 'off']);
  }

  for (const page of PUBLIC_PAGES) {
    fastify.get(`/${page}`, { schema: { hide: true } }, async (request, reply) => {
      const locale = askedLocale(request) ?? 'en';
      return sendPage(reply, renderPage(page, locale, await markdownOf(page, locale)));
    });
  }
}
