import type { Language } from '../outline';
import { familyOf, thingWithId, usualKindsOf, type Thing } from '../things';
import { entryFor, type Entry } from './entries';
import { kindsOf, spellingsOf, type Item } from './item';
import type { Measure } from './measures';
import { readTitle } from './read';
import { relativeTerms } from './relatives';
import type { WideVocabulary } from './wide';
import { asWritten, hasTrait, namesKind, type Word } from './word';

// A term is what a post and a question must share to be worth comparing: a plain spelling, or:
/** A thing that is on offer, or that what is on offer is a kind of. */
export const offeredTerm = (id: string): string => `!${id}`;
/** A thing that is named anywhere, by whatever name. */
export const namedTerm = (id: string): string => `=${id}`;
/** A thing that is on offer without a word about its kind. */
const plainTerm = (id: string): string => `.${id}`;

const isPlain = ({ words, isTopic }: Item): boolean =>
  !isTopic && !words.some(word => namesKind(word) || word.entry?.age);

/** A span of sizes is found by each figure in it, if those are few. */
const MOST_FIGURES = 24;

function measureTerms({ dimension, from, to, width }: Measure): string[] {
  const kind = dimension === 'number' ? 'size' : dimension;
  const step = dimension === 'age' && from % 12 === 0 && to % 12 === 0 ? 12 : 1;
  const count = Math.floor((to - from) / step);
  const between =
    count <= MOST_FIGURES && dimension !== 'length'
      ? Array.from({ length: count }, (_, index) => from + index * step)
      : [from];
  return [...between, to].map(figure => `#${kind} ${figure.toFixed(1)} ${width?.toFixed(1) ?? ''}`);
}

/** "Boys" are found as boys and as children, but ask only for boys. */
function ageTerms({ age, traits }: Entry): string[] {
  if (!age) return [];
  const term = namedTerm(`${age.from}-${age.to}`);
  const sex = traits.find(({ group }) => group === 'sex');
  return sex ? [`${term} ${sex.lineage[0]}`, term] : [term];
}

/** Whom a word means, or the build that it names: a "Klappstuhl" is a folding chair. */
function qualityTerms(entry: Entry): string[] {
  const builds = entry.traits.filter(({ group }) => group === 'bed' || group === 'folding');
  return [...ageTerms(entry), ...builds.map(({ lineage }) => `#${lineage[0]}`)];
}

/** The things that a word names for certain: "light" is a lamp only where it is the thing. */
function thingsNamedBy(word: Word, items: Item[]): Thing[] {
  const isSure = !word.entry?.name.ambiguous || items.some(item => item.head === word);
  // A bike lock has to do with a bike, but a push chair has nothing to do with a chair.
  const owners = word.thing?.isPart ? word.inner.flatMap(part => thingsNamedBy(part, [])) : [];
  const either = word.thing?.isEither ? usualKindsOf(word.thing) : [];
  return word.thing && word.entry && isSure ? [word.thing, ...either, ...owners] : [];
}

const isName = (word: Word): boolean =>
  ['thing', 'noun', 'unknown'].includes(word.role) || !!word.isCorrected || hasTrait(word, 'brand');

/** The terms of a post, each with the words that gave rise to it. */
export function termsOf(items: Item[], words: Word[]): Map<string, string> {
  const terms = new Map<string, string>();
  const add = (found: string[], word: Word): void => {
    for (const term of found) if (!terms.has(term)) terms.set(term, asWritten(word));
  };
  for (const word of words) {
    const parts = [word, ...word.inner];
    add(thingsNamedBy(word, items).flatMap(familyOf).map(namedTerm), word);
    for (const { entry } of parts) if (entry) add(qualityTerms(entry), word);
    if (word.role === 'measure' && word.measure) add(measureTerms(word.measure), word);
    for (const part of parts.filter(isName)) add([part.key], word);
  }
  for (const item of items) {
    const { thing, also, head } = item;
    for (const kind of kindsOf(item)) add(kind.lineage.map(offeredTerm), head);
    if (thingWithId(thing.id)) add([thing, ...also].flatMap(familyOf).map(namedTerm), head);
    add([...spellingsOf(item), head.last?.key ?? head.key, ...relativeTerms(item)], head);
    if (isPlain(item)) add([plainTerm(thing.id)], head);
  }
  return terms;
}

/** A Wanted post that asks for something in an offer has one of these among its own terms. */
export function askingTerms(offered: Map<string, string>): string[] {
  const terms = [...offered.keys()].filter(term => !/^[#?.]|^=\d/.test(term));
  const asNamed = (term: string): string =>
    term.startsWith('!') && thingWithId(term.slice(1)) ? namedTerm(term.slice(1)) : term;
  return [...new Set(terms.map(asNamed))];
}

/** The term for what a typed word names in a language, if anything. */
export function termsNamedBy(spelling: string, language: Language): string[] {
  const entry = entryFor(spelling, language);
  if (!entry) return [];
  return entry.thing ? [namedTerm(entry.thing.id)] : qualityTerms(entry).slice(0, 1);
}

/** Where keywords are just one thing's name, the offers that may be it: a "ladder" for a stepladder. */
export function widerThan(
  keywords: string,
  wide: WideVocabulary,
): { name: string; terms: string[] } | undefined {
  const [word, another] = readTitle(keywords, wide).words;
  if (!word?.entry || !word.thing || word.thing.isPart || another) return undefined;
  const terms = familyOf(word.thing).slice(1).map(plainTerm);
  return terms.length > 0 ? { name: word.entry.name.text, terms } : undefined;
}

/** What typed keywords mean beyond their letters: the sizes among them, and slips put right. */
export function keywordTerms(
  keywords: string,
  wide: WideVocabulary,
): { typed: string; terms: string[]; corrected?: string }[] {
  return readTitle(keywords, wide).words.flatMap(word => {
    const { typed, measure, role } = word;
    if (word.isCorrected) return [{ typed, terms: [], corrected: word.key }];
    const isSize = role === 'measure' && measure && measure.dimension !== 'count';
    // A bare number may be a model, which "98/104" does not offer by lying around it.
    return isSize && measure.dimension !== 'number'
      ? [{ typed, terms: measureTerms(measure) }]
      : [];
  });
}
