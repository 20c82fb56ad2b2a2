import { BUILDS, STOCK } from '../lexicon/kinds';
import { fieldsOf, isKindOf, thingWithId, usualKindsOf, type Thing } from '../things';
import { composed, composedLoosely } from './compose';
import type { Phrase } from './phrases';
import { hasTrait, isQuality, unlistedThing, type Word } from './word';

/** One thing that a text names, with all that it says about it. */
export interface Item {
  head: Word;
  thing: Thing;
  /** What else it is: a "folding office chair" is two kinds of chair. */
  also: Thing[];
  /** The words that describe it or say what it is for. */
  words: Word[];
  /** Those of them that went into `thing`, like "office" in "chair for the office". */
  spent: Word[];
  /** What it comes with, or is said to be in passing. These never decide what it is. */
  remarks: Word[];
  /** Those of the remarks that say what it is for. */
  purposes: Word[];
  /** What it is said not to be or have. */
  lacks: Word[];
  /** It stands for anything to do with the thing, as in "dog things". */
  isTopic: boolean;
  /** It comes with another thing. */
  isExtra: boolean;
  phrase: Phrase;
}

const LARGEST_COUNT = 12;

export const kindsOf = ({ thing, also }: Item): Thing[] => [thing, ...also, ...fieldsOf(thing)];

/** The words that say more than the item's thing does. */
export const openWords = ({ words, spent }: Item): Word[] =>
  words.filter(word => !spent.includes(word));

export const wordBeforeHead = ({ phrase: { words }, head }: Item): Word | undefined =>
  words[words.indexOf(head) - 1];

export const followsHead = (word: Word, { phrase: { words }, head }: Item): boolean =>
  words.indexOf(word) > words.indexOf(head);

/** A thing in two words is the same as in one, also where no list has it. */
export function spellingsOf(item: Item): string[] {
  const before = openWords(item).findLast(word => word.role !== 'measure');
  const { key } = item.head;
  return before && before.traits.length === 0 ? [key, before.key + key] : [key];
}

/** "4 chairs" counts them, while "iPhone 4" and "jacket 104" say which. */
function isCount(word: Word, words: Word[], thing: Thing): boolean {
  if (word.measure?.dimension !== 'number') return word.measure?.dimension === 'count';
  const before = words[words.indexOf(word) - 1];
  if (!before) return words.length > 1 || word.measure.to <= LARGEST_COUNT;
  const isNumbered = [thing, before.thing].some(
    some => some?.category === 'electronics' || some?.category === 'clothing',
  );
  return word.measure.to <= LARGEST_COUNT && !isNumbered;
}

/** Those of some words that say anything about an item. */
export function telling(words: Word[], { head, thing }: Pick<Item, 'head' | 'thing'>): Word[] {
  return words.filter(
    word =>
      word !== head &&
      !['amount', 'vague', 'person'].includes(word.role) &&
      !isCount(word, words, thing),
  );
}

function impliedBy({ traits, measure, entry }: Word): Thing | undefined {
  if (entry?.product) return entry.product;
  if (measure?.dimension === 'seats') return thingWithId('sofa');
  const material = traits.find(({ group }) => group === 'material')?.lineage.at(-1);
  return thingWithId(STOCK[material ?? ''] ?? '');
}

export function itemOf(phrase: Phrase, head: Word): Item {
  const implied = head.thing ? undefined : impliedBy(head);
  const thing = head.thing ?? implied ?? unlistedThing(head);
  const after = phrase.words.slice(phrase.words.indexOf(head) + 1);
  const words = telling(phrase.words, { head, thing });
  // Behind a known name, other words are mostly places and chatter, or a maker's model.
  const hasMaker = phrase.words.some(word => hasTrait(word, 'brand'));
  const isChatter = (word: Word): boolean =>
    !word.entry &&
    !isQuality(word) &&
    !(hasMaker && word.role === 'unknown') &&
    !composed(word, thing);
  const isRemark = (word: Word): boolean =>
    !thing.isRange &&
    (word.place === 'remark' || (!!head.entry && after.includes(word) && isChatter(word)));
  const isVague = (head.entry ? after : phrase.words).some(word => word.role === 'vague');
  return {
    head,
    thing,
    also: [],
    words: [...words.filter(word => !isRemark(word)), ...(implied ? [{ ...head }] : [])],
    spent: [],
    remarks: words.filter(isRemark),
    purposes: [],
    lacks: [],
    // "Camping" is anything for it, but a "car" is a car.
    isTopic:
      isVague || (!!thing.isSubject && (!!thing.isGroup || !isKindOf(thing, 'vehicle', 'animal'))),
    isExtra: phrase.bearing === 'with',
    phrase,
  };
}

/** Narrows the thing by its words: a chair for the office is an office chair. */
export function narrow(item: Item): void {
  const base = item.thing;
  for (const word of item.words.toReversed()) {
    const isKind = !word.thing?.isSubject && isKindOf(word.thing, item.thing.id);
    const exact = isKind ? word.thing : (composed(word, item.thing) ?? composed(word, base));
    const kind = exact ?? composedLoosely(word, item.thing);
    if (kind && (item.thing === base || isKindOf(kind, item.thing.id))) {
      item.thing = kind;
      item.isTopic &&= !!kind.isGroup;
      if (exact && word.role !== 'measure') item.spent.push(word);
    } else if (kind) {
      item.also.push(kind);
    } else if (word.thing && isKindOf(item.thing, word.thing.id) && word.traits.length === 0) {
      item.spent.push(word);
    }
  }
}

/** A word with several usual senses takes the one of its company: "keyboard or piano". */
export function narrowByCompany(item: Item, items: Item[]): void {
  const isAtTable =
    (item.head.isPlural && !item.words.some(word => hasTrait(word, ...BUILDS))) ||
    items.some(({ thing }) => ['table', 'diningtable'].includes(thing.id));
  if (item.thing.id === 'chair' && isAtTable) item.thing = thingWithId('diningchair') ?? item.thing;
  const senses = usualKindsOf(item.thing);
  if (new Set(senses.map(sense => sense.category)).size < 2) return;
  const company = [
    ...items.filter(other => other !== item).map(other => other.thing.category),
    ...item.words.map(word => word.entry?.hint ?? word.thing?.category),
  ];
  item.thing = senses.find(sense => company.includes(sense.category)) ?? item.thing;
}
