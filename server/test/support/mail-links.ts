import type { Mail } from '../../src/platform/mail';

/** All but sign-in codes. */
export const mailsTo = (town, person): Mail[] =>
  town.mails.filter(mail => mail.to === person.email && mail.headers?.['List-Unsubscribe']);

export const linksIn = (mail: Mail): string[] =>
  [...mail.html.matchAll(/ href="(.*?)"/g)].map(match => match[1]);

export const answerLinksIn = (mail: Mail): string[] =>
  linksIn(mail).filter(link => link.includes('/answer/'));

async function pageOf(response: Response) {
  const html = await response.text();
  const buttons = [...html.matchAll(/<button[^>]* value="(.*?)">(.*?)</g)];
  return {
    status: response.status,
    headers: response.headers,
    html,
    labels: buttons.map(match => match[2]),
    values: buttons.map(match => match[1]),
  };
}

export const openLink = async (link: string, init?: RequestInit) => pageOf(await fetch(link, init));

export const postAnswer = (link: string, answer: string) =>
  openLink(link, { method: 'POST', body: new URLSearchParams({ answer }) });

/** Opens the link as someone who is signed out, and taps the button with this label. */
export async function tap(link: string, label: string) {
  const { labels, values } = await openLink(link);
  if (!labels.includes(label)) throw new Error(`No "${label}" among: ${labels}`);
  return postAnswer(link, values[labels.indexOf(label)]);
}
