import type { Locale } from '@giveaway/core';
import escapeHtml from 'escape-html';
import type { Mail } from '../../platform/mail';

interface Link {
  label: string;
  url: string;
}

export interface Card {
  title: string;
  lines: string[];
  photo?: { cid: string; alt: string };
  link: Link;
  /** A second link, under the button. */
  aside?: Link;
  note?: string;
}

/** One line of a list, all of which is its link. */
export interface Row {
  title: string;
  line: string;
  url: string;
  photoCid?: string;
}

interface List {
  heading: string;
  rows: Row[];
}

/** All of it is text, never markup. */
interface Content {
  locale: Locale;
  sender: string;
  cards: Card[];
  lists: List[];
  rest?: Link;
  why: string;
  stop: Link;
}

const filled = (lists: List[]): List[] => lists.filter(({ rows }) => rows.length > 0);
const linkText = ({ label, url }: Link): string => `${label}: ${url}`;

function asText({ cards, lists, rest, why, stop }: Content): string {
  const blocks = [
    ...cards.map(({ title, lines, link, aside, note }) => [
      title,
      ...lines,
      link.url,
      aside && linkText(aside),
      note,
    ]),
    ...filled(lists).flatMap(({ heading, rows }) => [
      [heading],
      ...rows.map(({ title, line, url }) => [title, line, url]),
    ]),
    ...(rest ? [[rest.label, rest.url]] : []),
    ['-- ', why, linkText(stop)],
  ];
  return blocks.map(lines => lines.filter(Boolean).join('\n')).join('\n\n');
}

// Many mail programs drop style sheets, so only the dark colours depend on one.
const STYLES = {
  page: 'margin:0;background:#fff;color:#2a2a2a',
  column: `max-width:440px;margin:0 auto;padding:20px;overflow-wrap:anywhere;font:17px/1.4 system-ui,-apple-system,'Segoe UI',Roboto,Arial,sans-serif`,
  sender: 'margin:0;font-size:15px;font-weight:700;color:#a3540b',
  card: 'padding:20px 0 24px;border-bottom:1px solid #eee',
  photo: 'display:block;max-width:100%;max-height:300px;margin:0 auto 16px;border-radius:12px',
  title: 'margin:0 0 6px;font-size:22px;line-height:1.25',
  line: 'margin:2px 0 0',
  heading: 'margin:20px 0 4px;font-size:20px;line-height:1.25',
  row: 'display:block;overflow:hidden;padding:10px 0;border-bottom:1px solid #eee;color:#2a2a2a;font-weight:600;text-decoration:none',
  thumb: 'float:left;margin-right:14px;border-radius:8px',
  words: 'display:block;overflow:hidden',
  facts: 'display:block;margin-top:2px;font-size:14px;font-weight:400;color:#a3540b',
  button:
    'display:block;margin:20px 0 0;padding:15px 16px;border-radius:26px;background:#1a1a1a;color:#fff;font-size:16px;font-weight:600;text-align:center;text-decoration:none',
  small: 'margin:12px 0 0;font-size:13px;color:#666',
  link: 'display:inline-block;padding:12px 0;color:#a3540b',
};

const DARK = `@media (prefers-color-scheme:dark){
.page{background:#2a2a2a!important;color:#d5d5d5!important}.title,.heading,.row{color:#fff!important}
.sender,.link,.facts{color:#ff9500!important}.small{color:#b0b0b0!important}.card,.row{border-color:#444!important}
.button{background:#fff!important;color:#1a1a1a!important}}`;

const look = (name: keyof typeof STYLES): string => `class="${name}" style="${STYLES[name]}"`;

function paragraph(style: keyof typeof STYLES, text: string): string {
  return `<p ${look(style)}>${escapeHtml(text)}</p>`;
}

function anchor(style: keyof typeof STYLES, { label, url }: Link): string {
  return `<a ${look(style)} href="${escapeHtml(url)}">${escapeHtml(label)}</a>`;
}

function cardHtml({ title, lines, photo, link, aside, note }: Card): string {
  return `<div ${look('card')}>
${photo ? `<img ${look('photo')} src="cid:${photo.cid}" alt="${escapeHtml(photo.alt)}">` : ''}
<h1 ${look('title')}>${escapeHtml(title)}</h1>
${lines.map(line => paragraph('line', line)).join('\n')}
${anchor('button', link)}
${aside ? anchor('link', aside) : ''}
${note ? paragraph('small', note) : ''}
</div>`;
}

function rowHtml({ title, line, url, photoCid }: Row): string {
  const photo = photoCid
    ? `<img ${look('thumb')} src="cid:${photoCid}" width="88" height="88" alt="">`
    : '';
  return `<a ${look('row')} href="${escapeHtml(url)}">${photo}<span ${look('words')}>${escapeHtml(title)}${photo ? '' : '&nbsp;›'}
<span ${look('facts')}>${escapeHtml(line)}</span></span></a>`;
}

function listHtml({ heading, rows }: List): string {
  return [`<h2 ${look('heading')}>${escapeHtml(heading)}</h2>`, ...rows.map(rowHtml)].join('\n');
}

/** Loads nothing from outside, so opening it tells nobody. */
function asHtml({ locale, sender, cards, lists, rest, why, stop }: Content): string {
  return `<!doctype html>
<html lang="${locale}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
<style>${DARK}</style>
</head>
<body ${look('page')}>
<div ${look('column')}>
${paragraph('sender', sender)}
${cards.map(cardHtml).join('\n')}
${filled(lists).map(listHtml).join('\n')}
${rest ? anchor('link', rest) : ''}
<p ${look('small')}>${escapeHtml(why)}<br>${anchor('link', stop)}</p>
</div>
</body>
</html>`;
}

export function laidOut(content: Content): Pick<Mail, 'text' | 'html' | 'headers'> {
  return {
    text: asText(content),
    html: asHtml(content),
    headers: {
      'List-Unsubscribe': `<${content.stop.url}>`,
      'List-Unsubscribe-Post': 'List-Unsubscribe=One-Click',
      'Auto-Submitted': 'auto-generated',
    },
  };
}
