import { BIKES_FOR_ANY_AGE, IN_INCHES, SLEPT_ON } from '../lexicon/kinds';
import { familyOf, isKindOf, type Thing } from '../things';
import type { Item } from './item';
import type { Word } from './word';

export const ADULT_MONTHS = 16 * 12;
/** Children's clothes go by height, from 50 to 176, and so meet the largest adult sizes. */
const SMALLEST_HEIGHT = 50;
const ADULT_CLOTHES = { from: 8, to: 54 };
const CHILD_SHOES = { from: 18, to: 34 };
const [ADULT_SHOE, ADULT_WHEEL] = [40, 66];

export const spanOf = ({ measure }: Word): number => (measure?.to ?? 0) - (measure?.from ?? 0);
const isFootwear = (thing: Thing): boolean => isKindOf(thing, 'footwear', 'skates');
const isSize = ({ measure }: Word): boolean => /size|number|letter/.test(measure?.dimension ?? '');

/** Whether things of this kind come in such sizes, so that one means them wherever it stands. */
export function measures(word: Word, thing: Thing): boolean {
  const { dimension, from = 0 } = word.role === 'measure' ? (word.measure ?? {}) : {};
  const isWorn = isKindOf(thing, 'clothes') || (isFootwear(thing) && from < SMALLEST_HEIGHT);
  if (dimension === 'age')
    return isWorn || ['kids', 'bikes', 'books', 'sports'].includes(thing.category);
  if (dimension === 'area') return isKindOf(thing, ...SLEPT_ON);
  if (dimension === 'length') return isKindOf(thing, ...IN_INCHES) && !/m$/i.test(word.typed);
  if (dimension === 'seats') return isKindOf(thing, 'sofa');
  return isWorn && isSize(word) && (dimension !== 'number' || from >= SMALLEST_HEIGHT);
}

const hasAlike = ({ words }: Item, { measure }: Word): boolean =>
  words.some(word => word.role === 'measure' && word.measure?.dimension === measure?.dimension);

/** Gives a size to each thing that it can measure and that has none of its own. */
export function giveSizes(sizes: Word[], items: Item[], fits = measures): void {
  for (const item of items)
    item.words.push(...sizes.filter(size => fits(size, item.thing) && !hasAlike(item, size)));
}

/** "Jacke und Hose Gr. 116", "bike and helmet, 20 inch", "desk or table under 100 cm". */
export function shareSizes(items: Item[]): void {
  const areAlternatives = items.slice(1).every(({ phrase }) => phrase.link === 'or');
  for (const item of items) {
    const sizes = item.words.filter(word => word.role === 'measure');
    const placed = sizes.filter(size => items.some(({ thing }) => measures(size, thing)));
    giveSizes(placed, items);
    const isOwn = (word: Word): boolean =>
      item.phrase.words.includes(word) || measures(word, item.thing);
    item.words = item.words.filter(word => !placed.includes(word) || isOwn(word));
    const others = sizes.filter(size => !placed.includes(size) && !isSize(size));
    const family = familyOf(item.thing);
    giveSizes(others, items, (_, thing) => areAlternatives || isKindOf(thing, ...family));
  }
}

/** A sofa that is "3 years old" is not for a three-year-old. */
const isAge = (word: Word, thing: Thing): boolean =>
  word.measure?.dimension === 'age' && (!!word.entry || measures(word, thing));

type Audience = { isChild: boolean; word: Word } | undefined;

function audienceBy(word: Word, thing: Thing): Audience {
  const { dimension, from = 0, to = 0 } = word.measure ?? {};
  const either = (isChild: boolean, isAdult: boolean): Audience =>
    isChild || isAdult ? { isChild, word } : undefined;
  if (isAge(word, thing)) return either(to <= ADULT_MONTHS, from >= ADULT_MONTHS);
  const isBike = isKindOf(thing, 'bike');
  if (!measures(word, thing)) return either(false, isBike && /size|letter/.test(dimension ?? ''));
  if (isBike)
    return either(from < ADULT_WHEEL && BIKES_FOR_ANY_AGE.includes(thing.id), from >= ADULT_WHEEL);
  if (!isSize(word)) return undefined;
  if (isFootwear(thing))
    return either(from >= CHILD_SHOES.from && to <= CHILD_SHOES.to, from >= ADULT_SHOE);
  return either(
    to > ADULT_CLOTHES.to,
    dimension === 'letter' || (from >= ADULT_CLOTHES.from && to < SMALLEST_HEIGHT),
  );
}

/** Whom a thing is for, and the word that tells: the narrowest age, else a size, else its kind. */
export function audienceOf({ head, words, remarks, thing }: Item): Audience {
  const all = [head, ...words].flatMap(word => [word, ...word.inner]);
  const [age] = all
    .filter(word => isAge(word, thing))
    .sort((one, other) => spanOf(one) - spanOf(other));
  if (age) return audienceBy(age, thing);
  const sized = all.map(word => audienceBy(word, thing)).find(Boolean);
  const isOfFrame = remarks.some(word => word.thing?.id === 'frame');
  if (sized) return { ...sized, isChild: sized.isChild && !isOfFrame };
  // Whoever gives a bike's make and model would also say that it is a child's.
  const isSpecial =
    !BIKES_FOR_ANY_AGE.includes(thing.id) ||
    words.some(word => word.role === 'unknown' || word.entry?.product);
  return isKindOf(thing, 'bike') && isSpecial ? { isChild: false, word: head } : undefined;
}
