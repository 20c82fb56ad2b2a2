import { isKindOf, OWN_WORLDS, thingWithId } from '../things';
import { composed } from './compose';
import { clearHeadOf } from './heads';
import { itemOf, type Item } from './item';
import type { Phrase } from './phrases';
import { hasTrait, isAmbiguous, isQuality, isSolid, namesThing, type Word } from './word';

const areSiblings = (one: Word, other?: Word): boolean =>
  !!one.thing?.lineage[1] && one.thing.lineage[1] === other?.thing?.lineage[1];

/**
 * "Roller/ice skates" and "cat or dog bed": a lone word may borrow the head of the next phrase. In
 * "desk and office chair" it is also a thing of its own.
 */
export function withBorrowedHead(
  phrase: Phrase,
  next: Item,
): { item: Item; standsAlone: boolean } | undefined {
  const word = phrase.words.at(-1);
  // A "suitcase" lends no "case", as a "travel case" would.
  const isOneWord = !/[ -]/.test(next.head.typed) && !word?.isOpen;
  const head = (!isOneWord && next.head.last) || next.head;
  const rival = next.head.inner.at(-1) ?? next.words.findLast(some => !isQuality(some));
  if (!word || !head.thing || next.phrase.isCounted) return undefined;
  if ((!rival && next.words.length === 0) || (word.isPlural && isSolid(word) && !word.isOpen))
    return undefined;
  const isAkin = [rival?.thing?.category, 'electronics'].includes(word.thing?.category);
  const isAlike = isAkin && head.thing.isPart && next.phrase.link === 'slash';
  const isThing =
    !!clearHeadOf(phrase.words) ||
    (word.thing?.isSubject && !rival?.thing?.isSubject && !head.thing.isBroad);
  const isDependent =
    word.isOpen ||
    isAlike ||
    (!isThing && word.role !== 'unknown' && !!rival) ||
    (areSiblings(word, rival) && (head.thing.isBroad || word.thing?.category === 'food'));
  const together = composed(word, head.thing);
  // A "Kinderbett" has its head already, and a "futon bed" is just a futon.
  const isComplete =
    (word.last ?? word).key === head.key || (!!together && together === word.thing);
  if (isComplete || (!isDependent && !together)) return undefined;
  const isSure =
    isDependent ||
    isAmbiguous(word) ||
    (next.phrase.link === 'slash' && !isKindOf(word.thing, 'appliance'));
  // "Iron and ironing board" names the board once.
  if (!isSure && together === next.thing) return undefined;
  return {
    item: itemOf({ ...phrase, words: [...phrase.words, head] }, head),
    standsAlone: !isSure,
  };
}

/** "Wicker/plastic basket" and "2 or 3 jars": the phrase only describes the next one's thing. */
export const describesNext = ({ words }: Phrase, next: Item): boolean =>
  words.every(word => isQuality(word) || word.role === 'describing') &&
  // "Wood or metal shed", but "wood and nails".
  (!words.some(namesThing) ||
    [...next.words, ...next.head.inner].some(word => hasTrait(word, 'material')));

/** "Rabbit hutch or run", "double bed and mattress": what describes one may go for the next too. */
export function carryOver(from: Item, to: Item): void {
  const isTelling = (word: Word): boolean => !isQuality(word) && word.role !== 'describing';
  const isRepeated = to.phrase.link === 'and' && (from.head.last ?? from.head).key === to.head.key;
  if (isRepeated || to.head.inner.length > 0 || to.words.some(isTelling)) return;
  const { thing } = to;
  const isOpen = thing.isPart || !to.head.entry || (thing.isBroad && !thing.isGroup);
  const carried = [...from.words, ...from.head.inner].filter(word => {
    if (word.traits.some(({ group }) => to.words.some(own => hasTrait(own, group)))) return false;
    if (word.entry?.age || hasTrait(word, 'bed', 'place')) return true;
    const together = composed(word, thing);
    // "Oil filled radiator or heater" does not name one thing twice.
    if (together === from.thing && to.phrase.link === 'or' && !thing.isBroad) return false;
    if (isKindOf(together, thing.id) || together?.category === from.thing.category) return true;
    if (isKindOf(word.thing, 'console', ...OWN_WORLDS) || word.thing?.id === 'toy') return true;
    return isOpen && (word.thing?.isSubject || (thing.isPart && !isQuality(word)));
  });
  to.words.unshift(...carried);
  // In "laptop and charger" the charger is the laptop's, and with a cot the mattress is too.
  const together = composed(from.head, thing);
  const isOwn =
    together?.category === from.thing.category &&
    (thing.isBroad || !isKindOf(together, thing.id, from.thing.id));
  const belongs =
    thing.isPart ||
    (isOwn && !to.head.isPlural) ||
    (thing.id === 'game' && isKindOf(from.thing, 'console'));
  if (
    belongs &&
    !from.thing.isPart &&
    from.head.thing &&
    !carried.some(word => composed(word, thing))
  )
    to.words.push(from.head);
}

/** A "fridge/freezer" may be one thing that is both. */
export function hybridOf(one: Item, other: Item): Item | undefined {
  const thing = thingWithId(`${one.head.key}${other.head.key}`);
  const isBoth = isKindOf(thing, one.thing.id) || isKindOf(thing, other.thing.id);
  const isHybrid = thing && isBoth && other.phrase.link === 'slash' && !other.thing.isBroad;
  return isHybrid ? { ...one, thing, words: [...one.words] } : undefined;
}

/** "Tools: spade and rake" names no other tool. */
export const withoutHeadings = (items: Item[]): Item[] =>
  items.filter(({ thing }, index) => {
    const next = items[index + 1];
    const isKind = next?.thing !== thing && isKindOf(next?.thing, thing.id);
    return !(isKind && next?.phrase.link === 'dash' && !next.phrase.isExample);
  });
