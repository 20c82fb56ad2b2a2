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

/** Words that turn a list of things into a story about them. "The" points back to what is known. */
const tellsStory = ({ role, entry }: Word): boolean =>
  !['article', 'with', 'offers', 'available'].includes(role) || !!entry?.name.ambiguous;

/** "Also a bike" and a bare list offer things. "I bought a new bike" and "by bike" do not. */
function isOfferedInDescription(item: Item, title: Passage, { items }: Passage): boolean {
  const { bearing, lead, trail } = item.phrase;
  if (!item.head.entry || isAmbiguous(item.head) || isQuality(item.head) || item.isTopic)
    return false;
  if (item.thing.isBroad && !item.thing.isGroup && item.thing.category !== 'books') return false;
  if (bearing !== 'main' && bearing !== 'with') return false;
  if (trail.some(({ role }) => ['without', 'missing', 'needs'].includes(role))) return false;
  const cue = lead.findLastIndex(({ role }) => role === 'offers');
  const before = lead.slice(cue + 1);
  if (cue >= 0 || trail.some(({ role }) => role === 'available' || role === 'offers'))
    return !before.some(({ role }) => ['aside', 'for', 'seeks', 'needs'].includes(role));
  const next = trail.find(tellsStory);
  const isPlaced = title.items.every(isBundle) && (next?.role === 'aside' || next?.role === 'for');
  const isInList = title.items.every(isBundle) || items.filter(some => !some.isExtra).length > 1;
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
  const items = [
    ...title.items.filter((item, index) => !merelyComesWith(item, title.items.slice(0, index))),
    ...description.items.filter(
      item =>
        isNew(item) &&
        isOfferedInDescription(item, title, description) &&
        !merelyComesWith({ ...item, isExtra: item.isExtra || isAccessory(item) }, title.items),
    ),
  ];
  return {
    items,
    title: title.words,
    description: description.words,
    terms: termsOf(items, [...title.words, ...description.words]),
  };
}
