import { LOCALES, type Locale } from '@giveaway/core';
import escapeHtml from 'escape-html';
import type { FastifyReply, FastifyRequest } from 'fastify';

const STYLE = `
:root { color-scheme: light dark; --page: #fff; --card: #f5f5f5; --text: #2a2a2a; --muted: #666;
  --accent: #a3540b; --button: #1a1a1a; --on-button: #fff; }
@media (prefers-color-scheme: dark) { :root { --page: #2a2a2a; --card: #222; --text: #d5d5d5;
  --muted: #b0b0b0; --accent: #ff9500; --button: #fff; --on-button: #1a1a1a; } }
body { max-width: 40rem; margin: auto; padding: 12px 20px 20px; font: 1.0625rem/1.5 system-ui, sans-serif;
  background: var(--page); color: var(--text); overflow-wrap: anywhere; }
h1 { font-size: 1.5rem; line-height: 1.25; } h2 { font-size: 1.15rem; margin: 1.6em 0 0; }
a { color: var(--accent); }
header a { display: inline-flex; align-items: center; gap: 8px; min-height: 44px; font-weight: 700;
  color: inherit; text-decoration: none; }
.button { display: grid; place-items: center; box-sizing: border-box; width: 100%; min-height: 52px;
  padding: 8px 16px; border: 0; border-radius: 26px; font: 600 1rem/1.25 system-ui, sans-serif;
  text-align: center; text-decoration: none; background: var(--button); color: var(--on-button); }
.button:active { opacity: 0.7; }`;

export interface HtmlPage {
  locale: Locale;
  /** Text; the others are markup. */
  title: string;
  head?: string;
  body: string;
}

/** The language that `?lang=` or the browser asks for, if we speak it. */
export function askedLocale({ query, headers }: FastifyRequest): Locale | undefined {
  const asked = String((query as { lang?: unknown }).lang ?? headers['accept-language']);
  return LOCALES.find(known => asked.startsWith(known));
}

/** A small page in the app's look, which needs no script and no second request to be read. */
export function sendPage(reply: FastifyReply, page: HtmlPage): FastifyReply {
  const name = escapeHtml(reply.server.getDecorator<string>('appName'));
  return reply.type('text/html; charset=utf-8').header('vary', 'accept-language')
    .send(`<!doctype html>
<html lang="${page.locale}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>${escapeHtml(page.title)} – ${name}</title>
<meta property="og:site_name" content="${name}">
<link rel="icon" href="/icon.svg">
<style>${STYLE}</style>${page.head ?? ''}
</head>
<body>
<header><a href="/"><img src="/icon.svg" alt="" width="28" height="28">${name}</a></header>
${page.body}
</body>
</html>`);
}
