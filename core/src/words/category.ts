import type { Category } from '../vocabulary';
import { spellingOf } from './fold';
import { HINTS } from './lexicon/hints';
import type { Item } from './reader/item';
import { readTitle } from './reader/read';
import { audienceOf } from './reader/sizes';
import type { WideVocabulary } from './reader/wide';
import { hasTrait, isAmbiguous, type Word } from './reader/word';
import { isKindOf, OWN_WORLDS, type Thing } from './things';

/** What a word from another walk of life takes along: a "garden chair" is not furniture. */
const MOVABLE: readonly Category[] = ['furniture', 'household', 'kitchen', 'clothing', 'other'];
/** A tin for biscuits is not food, nor a rack for records a record. */
const KEPT_IN: Partial<Record<Category, Category>> = { food: 'kitchen', books: 'household' };

let hints: Map<string, Category> | undefined;

function hintOf({ entry, key, typed }: Word): Category | undefined {
  hints ??= new Map(
    Object.entries(HINTS).flatMap(([category, words]) =>
      words.split(/\s+/).map(word => [spellingOf(word), category as Category] as const),
    ),
  );
  return entry?.hint ?? hints.get(key) ?? hints.get(spellingOf(typed));
}

const isOutdoor = ({ traits }: Word): boolean =>
  traits.some(({ lineage }) => lineage.includes('outdoor') || lineage.includes('solar'));

const isForChildren = ({ entry, thing }: Word): boolean =>
  thing?.id === 'toy' || isKindOf(thing, 'doll') || entry?.hint === 'kids';

/** Whether a thing goes wherever its purpose goes, as a bag, a stand or a spare part does. */
function followsPurpose({ thing, head }: Item): boolean {
  if (
    thing.category === 'books' ||
    thing.isGroup ||
    isKindOf(thing, 'ornament', 'cupboard', 'trolley')
  )
    return false;
  return !!thing.isBroad || !!head.entry?.name.ambiguous;
}

function byPurpose(item: Item, purpose: Thing): Category | undefined {
  const own = item.thing.category;
  if (own === 'garden' && purpose.category === 'food') return own;
  if (own === 'kids' && !isKindOf(purpose, 'console')) return own;
  if (
    purpose.isSubject &&
    purpose.category === 'other' &&
    !isKindOf(purpose, 'animal', 'vehicle', 'craft')
  )
    return undefined;
  return KEPT_IN[purpose.category] ?? purpose.category;
}

function categoryOf(item: Item): Category | undefined {
  const { thing, words, head } = item;
  const own = thing.category;
  const isUnplaced =
    (own === 'other' && !!thing.isBroad) ||
    (!head.entry?.thing && (own === 'other' || hasTrait(head, 'material')));
  const purposes = words.flatMap(
    word => (word.entry && word.traits.length === 0 && word.thing) || [],
  );
  const hint = [head, ...words.toReversed()].map(hintOf).find(Boolean);
  if (own === 'books' || isKindOf(thing, 'instrument', 'petsupplies')) return own;
  if (
    thing.isRange ||
    (MOVABLE.includes(own) && (words.some(isForChildren) || audienceOf(item)?.isChild))
  )
    return 'kids';
  const isOfVehicle = purposes.some(some => isKindOf(some, 'vehicle'));
  if (isOfVehicle && (thing.isPart || own === 'household')) return 'other';

  // Beside a maker, an everyday word is more likely a model: "DJI Mini Fly".
  const maker = words.find(word => word.entry?.hint)?.entry?.hint;
  if (maker && (!head.entry || head.isBorrowed || (isAmbiguous(head) && own !== 'household')))
    return maker;

  const world = purposes.find(
    some => isKindOf(some, 'cot', 'mosesbasket', ...OWN_WORLDS) && !some.isSubject,
  );
  if (world) return world.category;

  const purpose = purposes.at(-1);
  if (isUnplaced || followsPurpose(item)) {
    const isFood = purpose?.category === 'food' && !head.entry;
    const found =
      (purpose && (isFood ? 'food' : byPurpose(item, purpose))) ??
      (hint !== 'food' && !isKindOf(thing, 'clothes') ? hint : undefined);
    if (found) return found;
  }
  if (MOVABLE.includes(own)) {
    const field = purposes.find(
      some => some.isSubject && ['bikes', 'sports'].includes(some.category),
    );
    if (field) return field.category;
    if (
      purposes.some(some => isKindOf(some, 'animal')) &&
      !isKindOf(thing, 'ornament', 'picture', 'cup')
    )
      return 'other';
    if (own !== 'clothing' && words.some(isOutdoor)) return 'garden';
  }
  if (!isUnplaced) return own;
  return hint ?? words.find(word => word.entry && word.thing)?.thing?.category;
}

function guess(title: string, wide?: WideVocabulary): Category | undefined {
  const { items, words } = readTitle(title, wide);
  const named = words.flatMap(word => (word.entry && word.thing?.category) || []);
  const placed = items.filter(item => item.head.entry?.thing || item === items[0]).map(categoryOf);
  return [...placed, ...words.map(hintOf), ...named.filter(some => some !== 'other')].find(Boolean);
}

/**
 * The category that a title most likely belongs to, or `other`. The wide vocabulary speaks only where
 * the lexicon is silent, so that the server does not overrule what the form showed.
 */
export function guessCategory(title: string, wide?: WideVocabulary): Category {
  return guess(title) ?? (wide && guess(title, wide)) ?? 'other';
}
