import { alertFields, withId, type Received, type Refinement } from '@giveaway/core';
import { fold, type Reading } from '@giveaway/core/words';
import type { AlertRow } from '../db/tables/alerts';
import type { PostRow } from '../db/tables/posts';
import { match, readQuery, readText, readTitle } from '../search/matcher';
import { choicesOf, judge, readingOf, typesOf } from './criteria';
import { withFields } from './settings';

const MOST_OFFERED = 5;

type Fields = Received<'updateAlert', 'body'>;

const partsOf = (things: Reading['things']): { id: string; text: string }[] =>
  things.flatMap(thing => [thing, ...thing.wishes]);

/** The fields that give an alert this refinement, or take it away again. */
export function fieldsFor(alert: AlertRow, { kind, value }: Refinement, on: boolean): Fields {
  const choices = choicesOf(alert);
  switch (kind) {
    case 'exclude': {
      const phrases = alert.exclude.split(/\s*[,;]\s*/).filter(Boolean);
      return { exclude: withId(phrases, value, on).join(', ') };
    }
    case 'must':
      return { choices: { ...choices, musts: withId(choices.musts, value, on) } };
    case 'thing':
      return { choices: { ...choices, removed: withId(choices.removed, value, on) } };
    case 'parts':
      return { withoutParts: on };
    case 'type':
      return { types: withId(typesOf(alert), value as PostRow['type'], !on) };
  }
}

/** Leaving out the "Kinder" of "Kinderfahrrad" would silence any offer that mentions children. */
function asWholeWord(text: string, title: string): string {
  const holders = (title.match(/\p{L}+/gu) ?? []).filter(word => fold(word).includes(fold(text)));
  return holders.find(word => fold(word) === fold(text)) ? text : (holders[0] ?? text);
}

/** What the offer's title says and the person did not ask for, by that or by another name. */
function unaskedPhrases(alert: AlertRow, asked: Reading['things'], post: PostRow): string[] {
  const askedParts = partsOf(asked);
  const request = readText([alert.keywords, ...askedParts.map(part => part.text)].join(', '));
  return partsOf(readTitle(post.title).things)
    .filter(({ id }) => !askedParts.some(part => part.id === id))
    .map(({ text }) => asWholeWord(text, post.title).replaceAll(/[,;]/g, ' '))
    .filter(exclude => match(readQuery('', { exclude }), request));
}

function candidatesFor(alert: AlertRow, post: PostRow): Refinement[] {
  const things = readingOf(alert)?.things.filter(thing => !thing.removed) ?? [];
  const wishes = things.flatMap(thing => thing.wishes).filter(wish => !wish.removed && !wish.must);
  const all = (kind: Refinement['kind'], parts: { id: string; text: string }[]): Refinement[] =>
    parts.map(({ id, text }) => ({ kind, value: id, text }));
  const plain = (kind: Refinement['kind'], values: string[]): Refinement[] =>
    values.map(value => ({ kind, value, text: value }));
  return [
    ...all('must', wishes),
    ...plain('parts', alert.title === null ? [''] : []),
    ...plain('type', post.type === 'swap' || post.type === 'lend' ? [post.type] : []),
    ...plain('exclude', [...new Set(unaskedPhrases(alert, things, post))]),
    ...all('thing', things.length > 1 ? things : []),
  ];
}

/** What set the offer apart: each is tried on the alert, and offered only if it quietens the post. */
export function refinementsFor(alert: AlertRow, post: PostRow): Refinement[] {
  const text = readText(post.title, post.description);
  const wasLoose = judge(alert, post, text)?.loose;
  return candidatesFor(alert, post)
    .filter(refinement => {
      const fields = alertFields.safeParse(fieldsFor(alert, refinement, true)).data;
      if (!fields) return false;
      const after = judge(withFields(alert, fields), post, text);
      return !after || (after.loose && !wasLoose);
    })
    .slice(0, MOST_OFFERED);
}
