import { notificationLink, notificationPath, type Locale, type Notification } from '@giveaway/core';
import escapeHtml from 'escape-html';
import type { HtmlPage } from '../http/html-page';
import { WORDING } from '../notifications/mail/wording';
import type { Asked, Question } from '../notifications/questions';

export const UNDO = 'undo';

const STYLE = `<style>
main { max-width: 26rem; margin: 24px auto 0; } h1 { margin: 4px 0 12px; } p { margin: 0 0 8px; }
.things { font-weight: 600; color: var(--accent); }
form, .button { margin-top: 12px; cursor: pointer; } form { padding-top: 4px; }
.second { border: 1px solid var(--muted); background: none; color: var(--text); }
</style>`;

function page(locale: Locale, title: string, rest: string, things = ''): HtmlPage {
  const heading = `<p class="things" dir="auto">${escapeHtml(things)}</p><h1>${escapeHtml(title)}</h1>`;
  return { locale, title, head: STYLE, body: `<main>${heading}${rest}</main>` };
}

const titlesIn = ({ things }: Notification): string => things.map(({ title }) => title).join(', ');
const paragraph = (text: string): string => `<p>${escapeHtml(text)}</p>`;

function button(value: string, label: string, isMain: boolean): string {
  const look = isMain ? 'button' : 'button second';
  return `<button class="${look}" name="answer" value="${escapeHtml(value)}">${escapeHtml(label)}</button>`;
}

export function questionPage({ locale, notification }: Asked, question: Question): HtmlPage {
  const { heading, lines, answers } = question;
  const main = answers.find(answer => answer.isMain) ?? answers[0];
  const buttons = answers.map(answer => button(answer.value, answer.label, answer === main));
  const form = `<form method="post">${buttons.join('')}</form>`;
  return page(locale, heading, lines.map(paragraph).join('') + form, titlesIn(notification));
}

export function resultPage(
  { locale, notification }: Asked,
  result: string,
  mayUndo: boolean,
): HtmlPage {
  const { buttons, answered, undo } = WORDING[locale];
  const label = buttons[notificationLink(notification).target];
  const onward = `<a class="button second" href="${notificationPath(notification)}">${label}</a>`;
  const back = mayUndo ? `<form method="post">${button(UNDO, undo, false)}</form>` : '';
  return page(locale, answered, paragraph(result) + back + onward, titlesIn(notification));
}

/** The same for a link that was used, is too old, was altered or never was. */
export function closedPage(locale: Locale, refusal?: string): HtmlPage {
  const { closed, closedHint, refused, openApp } = WORDING[locale];
  const rest = `${paragraph(refusal ?? closedHint)}<a class="button" href="/">${openApp}</a>`;
  return page(locale, refusal ? refused : closed, rest);
}
