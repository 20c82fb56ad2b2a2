import { withChoices } from '@giveaway/core';
import type { Reading, ReadingChoices } from '@giveaway/core/words';
import type { PostRow } from '../db/tables/posts';
import {
  match,
  readQuery,
  readTitle,
  searchQuery,
  titleQuery,
  type Query,
  type Text,
} from './matcher';

/** What a Wanted post says about the things that it asks for. */
export type Wanted = Pick<PostRow, 'title' | 'description' | 'foundThings'>;

type Options = NonNullable<Parameters<typeof readQuery>[1]>;

/** By their ids, the things that are ticked off, each with the offer that met it if that is known. */
export type FoundThings = Record<string, string | null>;

export const foundThingsOf = (wanted: Wanted): FoundThings =>
  JSON.parse(wanted.foundThings) as FoundThings;

const foundIdsOf = (wanted: Wanted): string[] => Object.keys(foundThingsOf(wanted));

/** The things of the title, then those that the person added. */
export function readWanted(wanted: Wanted, choices: ReadingChoices = {}): Reading {
  const thingsIn = (text: string): Reading['things'] =>
    readTitle(text, {}, wanted.description).things;
  const foundIds = foundIdsOf(wanted);
  const things = [
    ...thingsIn(wanted.title).map(thing => ({ ...thing, found: foundIds.includes(thing.id) })),
    ...(choices.added ?? []).flatMap(added => thingsIn(added).map(thing => ({ ...thing, added }))),
  ].filter((thing, index, all) => all.findIndex(({ id }) => id === thing.id) === index);
  return withChoices({ things }, choices);
}

/** Finds whatever `readWanted` leaves to be watched for. */
export function wantedQuery(
  wanted: Wanted,
  choices: ReadingChoices = {},
  options: Options = {},
): Query {
  const { added = [], musts } = choices;
  const isWhole = !choices.removed?.length && foundIdsOf(wanted).length === 0;
  const removed = (isWhole ? [] : readWanted(wanted, choices).things)
    .flatMap(thing => [thing, ...thing.wishes])
    .flatMap(part => (part.removed ? part.id : []));
  const queryFor = (text: string): Query =>
    titleQuery(text, { ...options, removed, musts, description: wanted.description });
  const own = queryFor(wanted.title);
  const all = [own, ...added.map(queryFor)];
  return {
    ...own,
    branches: all.flatMap(query => query.branches),
    wants: all.flatMap(query => query.wants),
  };
}

/** By the post alone, since what its owner's alert watches for is private. */
export function asksFor(wanted: Wanted, offer: Text): boolean {
  return match(wantedQuery(wanted), offer)?.loose === false;
}

/** Typed keywords find all that feed search finds for them, unless other names are switched off. */
export function keywordQuery(keywords: string, options: Options = {}): Query {
  const wants = options.similar === false ? [] : searchQuery(keywords).wants;
  return { ...readQuery(keywords, options), wants, listsNearMisses: false };
}
