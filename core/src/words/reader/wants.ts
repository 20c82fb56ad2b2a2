import type { ReadingChoices } from '../reading';
import { hasManyKinds, isInNameOf, isKindOf, OWN_WORLDS } from '../things';
import { openWords, wordBeforeHead, type Item } from './item';
import { readTitle, readWanted, type Passage } from './read';
import type { WideVocabulary } from './wide';
import { hasTrait, namesKind, type Word } from './word';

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
}

const MOST_WANTS = 8;
const MOST_WISHES = 8;
const LONGEST_ID = 90;
const ADULT_MONTHS = 16 * 12;
const SIZED_FOR_ADULTS = ['chair', 'armchair', 'table', 'sofa', 'bench'];

/** A "tea kettle" is just a kettle, but "golf shoes" and a "potting table" are things of their own. */
function makesAnotherThing(word: Word, item: Item): boolean {
  const [{ thing, head }, owner] = [item, word.thing];
  if (thing.isPart) return !!owner;
  if (wordBeforeHead(item) === word && hasManyKinds(thing.id) && word.traits.length === 0)
    return true;
  if (!owner || owner.category === thing.category) return false;
  // Any blanket will do for a dog, but not any pram.
  if (isKindOf(owner, 'animal')) return thing.category !== 'household';
  if (isKindOf(thing, 'clothes', 'footwear', 'glove', 'hat'))
    return (!!owner.isSubject && owner.id !== 'school') || owner.category === 'sports';
  return isKindOf(owner, ...OWN_WORLDS) || (!!head.hasOtherSenses && isKindOf(owner, 'appliance'));
}

function decides(word: Word, item: Item): boolean {
  const { thing, isTopic } = item;
  if (isKindOf(word.thing, 'doll', 'toy') && !isKindOf(thing, 'toy')) return true;
  if (isKindOf(word.thing, 'console')) return true;
  if (hasTrait(word, 'realness')) return thing.category === 'garden';
  if (!thing.isBroad && !isTopic) return namesKind(word) && makesAnotherThing(word, item);
  // "Office stationery" is just stationery.
  if (!thing.isPart && isInNameOf(thing, word.key)) return false;
  if (hasTrait(word, 'brand') && (thing.isPart || thing.category === 'books')) return true;
  if (word.traits.some(({ group, lineage }) => group === 'room' || lineage.includes('outdoor'))) {
    return thing.category !== 'garden' && thing.category !== 'kitchen';
  }
  return namesKind(word) || word.role === 'unknown' || !!word.thing?.isMaterial;
}

/** Children's books, clothes or chairs are not just any, while a child's desk may be. */
function decidesAge({ measure, entry }: Word, { thing }: Item): boolean {
  const isChild = measure?.dimension === 'age' && measure.to <= ADULT_MONTHS;
  if (!isChild || thing.category === 'kids') return false;
  return !!thing.isGroup || (!!entry && (!!thing.isBroad || SIZED_FOR_ADULTS.includes(thing.id)));
}

function wantOf(item: Item): Want {
  const audience = item.thing.isGroup ? item.head.inner.filter(word => word.entry?.age) : [];
  const open = [
    // Whoever would take a broken one, or has one, takes one that works.
    ...openWords(item).filter(({ traits }) => traits[0]?.lineage[0] !== 'broken'),
    ...audience.filter(word => !isKindOf(word.thing, item.thing.id)),
  ];
  // The first half of a name like "Harry Potter" may be an everyday word.
  const startsName = (word: Word, next?: Word): boolean =>
    !!next &&
    !word.entry &&
    decides(next, item) &&
    [word, next].every(({ typed }) => /^\p{Lu}\p{Ll}/u.test(typed)) &&
    !next.entry;
  const deciding = open.filter(
    (word, index) => decides(word, item) || startsName(word, open[index + 1]),
  );
  const id = [...deciding.map(word => word.key), item.thing.id].join(' ').slice(-LONGEST_ID);
  const wishFor = (words: Word[], must: boolean): Wish => ({
    id: `${id}: ${words.map(word => word.key).join(' ')}`.slice(0, 2 * LONGEST_ID),
    words,
    must,
  });
  const others = open.filter(word => !deciding.includes(word));
  const refused = item.lacks.filter(
    word => word.traits.length > 0 || isKindOf(word.thing, item.thing.id),
  );
  const wishes = [
    ...(deciding.length > 0 ? [wishFor(deciding, true)] : []),
    ...others.map(word => wishFor([word], decidesAge(word, item))),
    ...refused.map(word => ({ ...wishFor([word], false), isRefusal: true })),
  ];
  return { id, item, wishes: distinct(wishes).slice(0, MOST_WISHES) };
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

export function wantsIn({ items }: Passage): Want[] {
  return merged(items.filter(item => !item.isExtra).map(wantOf)).slice(0, MOST_WANTS);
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
      wishes: want.wishes.map(wish => ({ ...wish, must: wish.must || wish.words.every(isNamed) })),
    }));
}

/** Equal for wants that judge every offer alike. */
export function signatureOf({ item, wishes }: Want): unknown {
  const keys = [item.head, ...item.words].map(word => word.key);
  return [
    item.thing.id,
    item.isTopic,
    keys,
    wishes.map(wish => [wish.id, wish.must, wish.isRefusal]),
  ];
}
