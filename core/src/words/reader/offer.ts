import { CONTAINERS, SEPARABLE } from '../lexicon/kinds';
import { isKindOf } from '../things';
import type { Item } from './item';
import { isListed } from './phrases';
import { readPost, type Passage } from './read';
import { termsOf } from './terms';
import type { WideVocabulary } from './wide';
import { isAmbiguous, isQuality, type Word } from './word';

/** A post as the things on offer in it. */
export interface Offer {
  items: Item[];
  title: Word[];
  description: Word[];
  /** Everything that it is found by (see `termsOf`), with the words that gave rise to it. */
  terms: Map<string, string>;
}

const isBundle = ({ thing, isTopic, head }: Item): boolean =>
  !!thing.isGroup || isTopic || !head.thing;
const isAccessory = ({ thing, head }: Item): boolean =>
  !!thing.isPart ||
  !!thing.isFeature ||
  (isKindOf(thing, ...CONTAINERS) && !!thing.isBroad && !head.isPlural);

/** "Drill with case" and "laptop, charger" offer no case and no charger. */
function merelyComesWith(item: Item, hosts: Item[]): boolean {
  const host = hosts.find(some => !isBundle(some) && !some.thing.isPart);
  if (!host || host === item || isKindOf(item.thing, ...SEPARABLE)) return false;
  return item.isExtra || (isAccessory(item) && !isListed(item.phrase));
}

/** "Rennrad/Fahrrad" is one bike, and no plain one. */
function isRestated({ thing, phrase }: Item, items: Item[]): boolean {
  if (thing.isGroup || phrase.isCounted || items.some(some => some.phrase.link === 'and'))
    return false;
  const kinds = items.filter(some => some.thing !== thing);
  return kinds.some(some => isKindOf(some.thing, thing.id) || some.head.last?.thing === thing);
}

/** Words that turn a list of things into a story about them. "The" points back to what is known. */
const tellsStory = ({ role, entry }: Word): boolean =>
  !['article', 'with', 'offers', 'available'].includes(role) || !!entry?.name.ambiguous;

/** "Also a bike" and a bare list offer things. "I bought a new bike" and "by bike" do not. */
function isOfferedInDescription(item: Item, title: Passage, after?: Item): boolean {
  const { head, thing, phrase } = item;
  const { bearing, lead, trail } = phrase;
  const isVague = thing.isBroad && !thing.isGroup && thing.category !== 'books';
  if (!head.entry || isAmbiguous(head) || isQuality(head) || item.isTopic || isVague) return false;
  if (bearing !== 'main' && bearing !== 'with') return false;
  if (trail.some(({ role }) => ['without', 'missing', 'needs'].includes(role))) return false;
  const isLot = title.items.every(isBundle);
  // Under the title of one thing, "there is" goes on about that thing.
  const isCue = (word: Word): boolean =>
    word.role === 'offers' && (isLot || !word.entry?.name.ambiguous);
  const cue = lead.findLastIndex(isCue);
  const before = lead.slice(cue + 1);
  if (cue >= 0 || trail.some(word => word.role === 'available' || isCue(word)))
    return !before.some(({ role }) => ['aside', 'for', 'seeks', 'needs'].includes(role));
  const next = trail.find(tellsStory);
  const isPlaced = isLot && (next?.role === 'aside' || next?.role === 'for');
  // A wardrobe's "rail, shelves, mirror" are its own.
  const isApart =
    title.items.every(some => some.thing.category !== thing.category) && !thing.isPart;
  const isInList = isLot || (isApart && [item, after].some(some => some?.phrase.link === 'comma'));
  return isInList && !before.some(tellsStory) && (!next || isPlaced);
}

export function readOffer(
  titleText: string,
  descriptionText: string,
  wide?: WideVocabulary,
): Offer {
  const { title, description } = readPost(titleText, descriptionText, wide);
  // A description that names the title's thing again adds no second one, of unknown size and colour.
  const isNew = ({ thing }: Item): boolean =>
    !title.items.some(
      item => isKindOf(item.thing, thing.id) || (!isBundle(item) && isKindOf(thing, item.thing.id)),
    );
  const isOwn = (item: Item, at: number): boolean =>
    !merelyComesWith(item, title.items.slice(0, at)) && !isRestated(item, title.items);
  const isFurther = (item: Item, at: number): boolean =>
    isOfferedInDescription(item, title, description.items[at + 1]) &&
    !merelyComesWith({ ...item, isExtra: item.isExtra || isAccessory(item) }, title.items);
  const items = [
    ...title.items.filter(isOwn),
    ...description.items.filter(isFurther).filter(isNew),
  ];
  return {
    items,
    title: title.words,
    description: description.words,
    terms: termsOf(items, [...title.words, ...description.words]),
  };
}
