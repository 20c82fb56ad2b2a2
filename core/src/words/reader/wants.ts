import { BUILDS, SIZED_FOR_ADULTS } from '../lexicon/kinds';
import type { ReadingChoices } from '../reading';
import { hasManyKinds, isInNameOf, isKindOf, OWN_WORLDS } from '../things';
import { saysBroken, takesBroken } from './faults';
import { openWords, wordBeforeHead, type Item } from './item';
import { readTitle, readWanted, type Passage } from './read';
import { ADULT_MONTHS } from './sizes';
import type { WideVocabulary } from './wide';
import { hasTrait, isQuality, namesKind, type Word } from './word';

export interface Wish {
  id: string;
  /** Any one of them fulfils it. */
  words: Word[];
  must: boolean;
  /** It says what the thing must not be, as in "sofa, not leather". */
  isRefusal?: boolean;
}

/** One thing that a title asks for. */
export interface Want {
  id: string;
  item: Item;
  wishes: Wish[];
  takesBroken: boolean;
}

const MOST_WANTS = 8;
const MOST_WISHES = 8;
const LONGEST_ID = 90;
/** No dictionary has every adjective. */
const DESCRIBES = /\p{L}{3}(?:ed|ing|[ai]ble|ly|ish|(?:bar|lich|ig|isch|end|iert)(?:e[nrsm]?)?)$/u;

/** A "tea kettle" is just a kettle, but "golf shoes" and a "potting table" are things of their own. */
function makesAnotherThing(word: Word, item: Item): boolean {
  const [{ thing }, owner] = [item, word.thing];
  if (thing.isPart) return !!owner;
  if (wordBeforeHead(item) === word && hasManyKinds(thing.id) && !isQuality(word)) return true;
  if (isKindOf(owner, 'appliance', 'kitchenappliance'))
    return !isKindOf(thing, 'appliance', 'kitchenappliance');
  if (!owner || owner.category === thing.category) return false;
  // Any blanket will do for a dog, but not any pram.
  if (isKindOf(owner, 'animal')) return thing.category !== 'household';
  if (isKindOf(thing, 'clothes', 'footwear', 'glove', 'hat'))
    return (!!owner.isSubject && owner.id !== 'school') || owner.category === 'sports';
  return isKindOf(owner, ...OWN_WORLDS);
}

function decides(word: Word, item: Item): boolean {
  const { thing, isTopic } = item;
  if (isKindOf(word.thing, 'doll', 'toy') && !isKindOf(thing, 'toy')) return true;
  if (isKindOf(word.thing, 'console')) return true;
  if (!thing.isBroad && !isTopic) return namesKind(word) && makesAnotherThing(word, item);
  // "Office stationery" is just stationery.
  if (!thing.isPart && isInNameOf(thing, word.key)) return false;
  if (hasTrait(word, 'brand') && (thing.isPart || thing.category === 'books')) return true;
  if (word.traits.some(({ group, lineage }) => group === 'room' || lineage.includes('outdoor'))) {
    return thing.category !== 'garden' && thing.category !== 'kitchen';
  }
  return namesKind(word) || word.role === 'unknown' || !!word.thing?.isMaterial;
}

/** Children's books, clothes or chairs are not just any, while a child's wardrobe may be. */
function decidesAge({ measure, entry }: Word, { thing }: Item): boolean {
  const isChild = measure?.dimension === 'age' && measure.to <= ADULT_MONTHS;
  const isOpen = thing.isBroad || isKindOf(thing, ...SIZED_FOR_ADULTS);
  return isChild && (!!thing.isGroup || (!!entry && !!isOpen && thing.category !== 'kids'));
}

/** A name or a model says which one is meant: "Nvidia Shield", "Canon 545 ink", "Fisher Price toys". */
function isName(word: Word, item: Item): boolean {
  const { thing, head } = item;
  const isOpen = !!thing.isBroad || (!head.entry && !!head.thing);
  if (hasTrait(word, 'brand')) return isOpen && !isKindOf(thing, 'cupboard');
  if (word.role === 'unknown') return !word.isCorrected && !DESCRIBES.test(word.typed);
  const isModel = hasTrait(word, 'model')
    ? /^[a-z]../.test(word.key)
    : word.measure?.dimension === 'number';
  return isModel && thing.category === 'electronics';
}

/** Whoever gives away a folding table says that it folds, and a box is little but its material. */
const isBuild = (word: Word, { thing }: Item): boolean =>
  (thing.category === 'furniture' && hasTrait(word, ...BUILDS)) ||
  (['box', 'crate'].includes(thing.id) && hasTrait(word, 'material'));

function wantOf(item: Item, { words: all }: Passage): Want {
  const audience = item.thing.isGroup ? item.head.inner.filter(word => word.entry?.age) : [];
  const open = [
    ...openWords(item).filter(word => !saysBroken(word)),
    ...audience.filter(word => !isKindOf(word.thing, item.thing.id)),
  ];
  // The first half of a name like "Harry Potter" may be an everyday word.
  const isNamelike = ({ entry, typed }: Word): boolean => !entry && /^\p{Lu}\p{Ll}/u.test(typed);
  const startsName = (word: Word, next = word): boolean =>
    [word, next].every(isNamelike) && decides(next, item);
  const deciding = open.filter((word, at) => decides(word, item) || startsName(word, open[at + 1]));
  // A chair keeps its id when the table beside it leaves the title.
  const kind = item.spent.length === 0 && item.head.thing?.id === 'chair' ? 'chair' : item.thing.id;
  const id = [...deciding.map(word => word.key), kind].join(' ').slice(-LONGEST_ID);
  const wishFor = (words: Word[], must: boolean): Wish => ({
    id: `${id}: ${words.map(word => word.key).join(' ')}`.slice(0, 2 * LONGEST_ID),
    words,
    must,
  });
  const others = open.filter(word => !deciding.includes(word));
  const isMust = (word: Word): boolean => [decidesAge, isName, isBuild].some(is => is(word, item));
  const refused = item.lacks.filter(word => word.traits[0] ?? isKindOf(word.thing, item.thing.id));
  const wishes = distinct([
    ...(deciding.length > 0 ? [wishFor(deciding, true)] : []),
    ...others.map(word => wishFor([word], isMust(word))),
    ...refused.map(word => ({ ...wishFor([word], false), isRefusal: true })),
  ]);
  return { id, item, wishes: wishes.slice(0, MOST_WISHES), takesBroken: takesBroken(all, item) };
}

function distinct<Part extends { id: string }>(parts: Part[]): Part[] {
  return parts.filter((part, index) => parts.findIndex(({ id }) => id === part.id) === index);
}

/** "Red chair or blue chair" is one thing in either colour. */
function merged(wants: Want[]): Want[] {
  return distinct(wants).map(want => ({
    ...want,
    wishes: distinct(wants.filter(({ id }) => id === want.id).flatMap(({ wishes }) => wishes)),
  }));
}

export function wantsIn(passage: Passage): Want[] {
  const items = passage.items.filter(item => !item.isExtra);
  return merged(items.map(item => wantOf(item, passage))).slice(0, MOST_WANTS);
}

/** What a title asks for, as the person has adjusted it. */
export function wantsOf(
  title: string,
  { removed = [], musts = [] }: ReadingChoices,
  wide?: WideVocabulary,
  description = '',
): Want[] {
  const isKept = ({ id }: { id: string }): boolean => !removed.includes(id);
  return wantsIn(readWanted(title, description, wide))
    .filter(isKept)
    .map(want => ({
      ...want,
      wishes: want.wishes
        .filter(isKept)
        .map(wish => ({ ...wish, must: wish.must || musts.includes(wish.id) })),
    }));
}

/**
 * What a search asks for. Whoever types a maker or a kind means it, so only colours, sizes and the
 * like may go unsaid; and words that name nothing known are left to the keywords.
 */
export function searchedWants(text: string, wide: WideVocabulary): Want[] {
  const passage = readTitle(text, wide);
  const { items, words } = passage;
  const isHeeded = (word: Word): boolean =>
    items.some(item => item.head === word || item.words.includes(word));
  const isTelling = ({ role }: Word): boolean => ['thing', 'noun', 'unknown'].includes(role);
  if (words.some(word => isTelling(word) && !isHeeded(word))) return [];
  const isNamed = (word: Word): boolean =>
    !word.measure && word.traits.every(({ group }) => group === 'brand' || group === 'model');
  return wantsIn(passage)
    .filter(({ item }) => item.head.thing && (item.head.entry || item.thing.lineage.length > 1))
    .map(want => ({
      ...want,
      takesBroken: true,
      wishes: want.wishes.map(wish => ({ ...wish, must: wish.must || wish.words.every(isNamed) })),
    }));
}

/** Equal for wants that judge every offer alike. */
export function signatureOf({ item, wishes, takesBroken }: Want): unknown {
  const keys = [item.head, ...item.words].map(word => word.key);
  const asked = wishes.map(wish => [wish.id, wish.must, wish.isRefusal]);
  return [item.thing.id, item.isTopic, takesBroken, keys, asked];
}
