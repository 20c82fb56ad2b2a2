import type { Locale } from '@giveaway/core';
import escapeHtml from 'escape-html';
import type { HtmlPage } from '../http/html-page';
import { photoPathOf, type ShownPost } from './shown-posts';
import { LINK_TEXTS, type LinkTexts } from './texts';

const STYLE = `<style>
main img { display: block; width: 100%; height: 42vh; object-fit: contain; border-radius: 12px; background: var(--card); }
main h1 { margin: 16px 0 4px; }
.facts { margin: 0 0 16px; font-weight: 600; color: var(--accent); }
.hint { font-size: 0.875rem; color: var(--muted); }
ul { display: grid; grid-template-columns: repeat(auto-fill, minmax(8rem, 1fr)); gap: 24px 16px; padding: 0; }
li { display: flex; flex-direction: column; }
li img { height: 170px; object-fit: cover; }
li h2 { margin: 8px 0 0; font-size: 0.9375rem; line-height: 1.3; }
li .facts { flex: 1; margin-bottom: 8px; font-size: 0.8125rem; }
li .button { min-height: 44px; font-size: 0.875rem; }
</style>`;

/** Cards further down wait until they are scrolled to, which leaves a slow line to the first ones. */
const EAGER_PHOTOS = 4;

interface Shared {
  token: string;
  url: string;
  posts: [ShownPost, ...ShownPost[]];
  town?: string;
}

function photoOf(token: string, post: ShownPost, position = 0): string {
  const source = photoPathOf(token, post);
  if (!source) return '';
  const loading = position < EAGER_PHOTOS ? 'eager' : 'lazy';
  return `<img loading="${loading}" src="${source}" alt="${escapeHtml(post.title)}">`;
}

function stateOf(texts: LinkTexts, { status, type }: ShownPost): string {
  return status === 'reserved' ? texts.reserved : texts.types[type];
}

/** The token lets the app show the thing before sign-in. */
function actionOf(texts: LinkTexts, token: string, { id, status, type, title }: ShownPost): string {
  const label = status === 'reserved' ? texts.joinLine : texts.actions[type];
  return `<a class="button" href="/posts/${id}/ask?link=${token}" aria-label="${label}: ${escapeHtml(title)}">${label}</a>`;
}

/** What messengers show in place of the link. */
function previewOf({ token, url, posts }: Shared, title: string, description: string): string {
  const cover = posts.find(post => photoPathOf(token, post));
  const image = cover && `${url}/${cover.id}`;
  return Object.entries({ type: 'website', url, title, description, image })
    .filter(([, content]) => content)
    .map(([name, content]) => `<meta property="og:${name}" content="${escapeHtml(content)}">`)
    .concat('<meta name="twitter:card" content="summary_large_image">')
    .join('');
}

export function sharedPage(shared: Shared, locale: Locale): HtmlPage {
  const { token, posts, town } = shared;
  const texts = LINK_TEXTS[locale];
  const only = posts.length === 1 ? posts[0] : undefined;
  const title = only?.title ?? texts.several(posts.length);
  const facts = [only && stateOf(texts, only), town && texts.near(town)]
    .filter(Boolean)
    .join(' · ');
  const heading = `<h1 dir="auto">${escapeHtml(title)}</h1><p class="facts">${escapeHtml(facts)}</p>`;
  const card = (post: ShownPost, position: number): string =>
    `<li>${photoOf(token, post, position)}<h2 dir="auto">${escapeHtml(post.title)}</h2>
<p class="facts">${stateOf(texts, post)}</p>${actionOf(texts, token, post)}</li>`;
  const content = only
    ? photoOf(token, only) + heading + actionOf(texts, token, only)
    : `${heading}<ul>${posts.map(card).join('')}</ul>`;
  return {
    locale,
    title,
    head: STYLE + previewOf(shared, title, facts),
    body: `<main>${content}<p class="hint">${texts.about}</p></main>`,
  };
}

/** The same for a link that was switched off, has ended or never was. */
export function gonePage(locale: Locale): HtmlPage {
  const { gone, goneHint, browse } = LINK_TEXTS[locale];
  const body = `<main><h1>${gone}</h1><p>${goneHint}</p><a class="button" href="/">${browse}</a></main>`;
  return { locale, title: gone, body };
}
