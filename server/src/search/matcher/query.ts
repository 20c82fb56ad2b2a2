import { withChoices } from '@giveaway/core';
import {
  closeTerms,
  describeTitle,
  fitTerms,
  fold,
  inBritish,
  searchedWants,
  signatureOf,
  wantsOf,
  widerThan,
  type Reading,
  type ReadingChoices,
  type Want,
} from '@giveaway/core/words';
import { wideVocabulary } from '../../words/wide-vocabulary';
import { alternativesOf } from './alternatives';
import { formsOf } from './forms';
import { keywordsOf, type Keyword } from './keywords';
import type { Term } from './terms';
import { hasSymbol, trimPunctuation } from './tokens';

/** Keywords that must all be found. */
export interface Branch {
  keywords: Keyword[];
  /** Keywords with symbols, such as "c++", must also appear just so. */
  literals: string[];
  /** A text with one of these terms is a close match, which leaves the name unsaid. */
  wider?: { name: string; terms: Term[] };
}

/** A text matches if it has all keywords of one branch, or offers one of the wanted things. */
export interface Query {
  branches: Branch[];
  wants: Want[];
  /** A text with one of these terms matches too (see `broaden`). */
  anyOf: Term[];
  /** Phrases that rule a text out. */
  excluded: Keyword[][];
  /** The things that the keywords name, if their parts and accessories are only to be listed. */
  wholes: Want[];
  similar: boolean;
  /** Offers that only come close to a wanted thing are loose matches. A search leaves them out. */
  listsNearMisses: boolean;
}

export interface QueryOptions {
  /** Words or phrases, separated by commas. */
  exclude?: string;
  similar?: boolean;
  /** Parts and accessories of the thing are only listed. */
  withoutParts?: boolean;
}

const NOTHING: Query = {
  branches: [],
  wants: [],
  anyOf: [],
  excluded: [],
  wholes: [],
  similar: true,
  listsNearMisses: true,
};

function branchOf(text: string, similar: boolean): Branch {
  const literals = text
    .split(/[\s,;]+/)
    .filter(hasSymbol)
    .map(trimPunctuation)
    .map(fold);
  const wider = similar ? widerThan(text, wideVocabulary) : undefined;
  return { keywords: keywordsOf(text, similar), literals, wider };
}

/** Leaving out the very word that is asked for would silence the alert. */
function phrasesOf(exclude: string, similar: boolean, asked: Term[]): Keyword[][] {
  const isAsked = ({ needle }: Keyword): boolean =>
    formsOf(needle).some(form => asked.includes(form));
  return exclude
    .split(/[,;]/)
    .map(phrase => keywordsOf(phrase, similar))
    .filter(phrase => !phrase.every(isAsked));
}

/** Typed keywords. Without any, it finds every text. */
export function readQuery(
  text: string,
  { exclude = '', similar = true, withoutParts = false }: QueryOptions = {},
): Query {
  const alternatives = [...new Set([text, inBritish(text)])].flatMap(alternativesOf);
  const branches = alternatives.map(alternative => branchOf(alternative, similar));
  const asked = branches.flatMap(({ keywords }) => keywords.flatMap(({ terms }) => terms));
  const wholes = withoutParts
    ? alternatives.flatMap(words => wantsOf(words, {}, wideVocabulary))
    : [];
  return { ...NOTHING, branches, wholes, similar, excluded: phrasesOf(exclude, similar, asked) };
}

/** The query of an alert that follows a title. It finds nothing if no thing is left. */
export function titleQuery(
  title: string,
  {
    exclude = '',
    similar = true,
    description,
    ...choices
  }: ReadingChoices & Omit<QueryOptions, 'withoutParts'> & { description?: string } = {},
): Query {
  const wants = wantsOf(title, choices, wideVocabulary, description);
  const asked = wants.map(want => want.item.head.key);
  // The reader cannot tell where a word of another script ends or how it inflects; keywords cope.
  const isForeign = ({ item }: Want): boolean => !/[a-z0-9]/.test(item.head.key);
  const branches = wants.filter(isForeign).map(({ item }) => branchOf(item.head.typed, similar));
  return {
    ...NOTHING,
    branches,
    wants: wants.filter(want => !isForeign(want)),
    similar,
    excluded: phrasesOf(exclude, similar, asked),
  };
}

/** The feed's search box takes keywords, and reads them as a title too. */
export function searchQuery(text: string): Query {
  const { branches } = readQuery(text);
  return {
    ...NOTHING,
    branches: branches
      .filter(({ keywords }) => keywords.length > 0)
      .map(({ keywords, literals }) => ({ keywords, literals })),
    listsNearMisses: false,
    wants: hasSymbol(text) ? [] : searchedWants(text, wideVocabulary),
  };
}

/** What a Wanted title is understood to ask for, with the person's choices marked. */
export function readTitle(title: string, choices: ReadingChoices = {}, description = ''): Reading {
  return withChoices(describeTitle(title, description, wideVocabulary), choices);
}

/**
 * One query for each thing or alternative, without wishes or exclusions. Whatever the query matches,
 * one of them matches too, and many queries have them in common.
 */
export function broaden({ branches, wants, listsNearMisses }: Query): Query[] {
  const termsOf = listsNearMisses ? closeTerms : fitTerms;
  return [
    ...branches.map(branch => ({ ...NOTHING, branches: [branch] })),
    ...wants.map(want => ({ ...NOTHING, anyOf: termsOf(want).sort() })),
  ];
}

/** Equal for queries that match alike. */
export function queryKey({ wants, wholes, ...plain }: Query): string {
  return JSON.stringify([plain, wants.map(signatureOf), wholes.map(signatureOf)]);
}
