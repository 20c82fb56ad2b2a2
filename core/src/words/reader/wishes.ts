import {
  BUILDS,
  FOR_BABIES,
  HARMLESS_OWNERS,
  SIZED_FOR_ADULTS,
  TRADES,
  WORLDS,
} from '../lexicon/kinds';
import { stemOf } from '../plurals';
import type { CloseReason } from '../reading';
import { isInNameOf, isKindOf, OWN_WORLDS } from '../things';
import { shown, textOf } from './describe';
import type { Trait } from './entries';
import { faultOf } from './faults';
import { followsHead, kindsOf, openWords, wordBeforeHead, type Item } from './item';
import { measureFits } from './measures';
import type { Offer } from './offer';
import { audienceOf, measures, spanOf } from './sizes';
import type { Want, Wish } from './wants';
import { hasTrait, isAmbiguous, isTradeName, namesKind, type Word } from './word';

const BABY_MONTHS = 24;

const agree = (one: Trait, other: Trait): boolean =>
  one.group === other.group &&
  (one.lineage.includes(other.lineage[0] ?? '') || other.lineage.includes(one.lineage[0] ?? ''));
const shows = ({ traits }: Word, trait: Trait): boolean => traits.some(own => agree(trait, own));

/** All that an offer says about one of its things. */
function wordsAbout({ head, words }: Item): Word[] {
  // A "blackout blind" may be white.
  const meant = (part: Word): boolean => !hasTrait(part, 'colour', 'bulk');
  return [head, ...words].flatMap(word => [word, ...word.inner.filter(meant)]);
}

export function says(offered: Word, wished: Word): boolean {
  if (wished.measure)
    return !!offered.measure && measureFits(wished.measure, offered.measure) === true;
  if (wished.role === 'unknown') return offered.key === wished.key;
  if (stemOf(offered.key) === stemOf(wished.key)) return true;
  if (wished.traits.length > 0) return wished.traits.every(trait => shows(offered, trait));
  const { thing } = wished;
  // A cage for "small animals" is one for a hamster.
  if (thing?.isSubject && offered.thing?.isGroup) return isKindOf(thing, offered.thing.id);
  if (thing?.usualFor.includes(offered.thing?.id ?? '')) return true;
  return !!thing && isKindOf(offered.thing ?? offered.entry?.product, thing.id);
}

const isChilds = (item: Item): boolean =>
  item.thing.category === 'kids' ||
  isKindOf(item.thing, 'picturebook') ||
  (audienceOf(item)?.isChild ?? item.words.some(word => word.entry?.hint === 'kids'));

/** What goes without saying: a rattle is for a baby, and a recipe book is about cooking. */
function implies(item: Item, wished: Word): boolean {
  if (!item.head.entry && !wished.measure && item.head.key.startsWith(wished.key)) return true;
  const isTooOld = isKindOf(item.thing, 'toy') && !isKindOf(item.thing, ...FOR_BABIES);
  if (wished.measure?.dimension === 'age')
    return isChilds(item) && (wished.measure.to > BABY_MONTHS || !isTooOld);
  return kindsOf(item).some(
    thing =>
      (!!wished.thing && isKindOf(thing, wished.thing.id)) ||
      (thing === item.thing && isInNameOf(thing, wished.key)),
  );
}

function isStated({ words }: Wish, item: Item, offer: Offer): boolean {
  const rest = offer.items.length === 1 ? [...offer.title, ...offer.description] : item.remarks;
  const said = [...wordsAbout(item), ...rest].filter(word => !item.lacks.includes(word));
  const names = words.filter(word => word.role === 'unknown');
  // Neither "Ikea" nor "stand" tells an Ikea sofa's cover, or a book stand's holder.
  const things = words.filter(word => !word.thing?.isBroad && word.entry?.hint !== 'furniture');
  const isMet = (wished: Word): boolean =>
    said.some(word => says(word, wished)) || implies(item, wished);
  return ([names, things].find(some => some.length > 0) ?? words).some(isMet);
}

/** A figure says more than a word: "boys, age 5" is not for every boy. */
function measuresIn(words: Word[]): Word[] {
  const ages = words.filter(word => word.measure?.dimension === 'age');
  const isWider = (word: Word): boolean =>
    ages.some(other => spanOf(other) < spanOf(word) && (!other.entry || says(other, word)));
  return words.filter(word => word.measure && !(word.entry && isWider(word)));
}

function otherMeasure(wished: Word[], item: Item, offer: Offer): Word | undefined {
  const inTitle = measuresIn(wordsAbout(item));
  // A description's other figures are as likely to be a doorway's or a car's.
  const inDescription = offer.description.filter(
    word => word.measure?.dimension === 'area' || measures(word, item.thing),
  );
  const wishes = measuresIn(wished);
  for (const { measure } of wishes) {
    const alike = wishes.filter(word => word.measure?.dimension === measure?.dimension);
    const compares = (word: Word): boolean =>
      !!measure && !!word.measure && measureFits(measure, word.measure) !== undefined;
    const offered = (inTitle.some(compares) ? inTitle : inDescription).filter(compares);
    if (offered.length > 0 && !offered.some(word => alike.some(wish => says(word, wish))))
      return offered[0];
  }
  return undefined;
}

/** Size 104 is no man's, and whoever asks for chairs means none for children. */
function otherAudience({ item: wanted }: Want, wished: Word[], item: Item): Word | undefined {
  const words = [...wanted.spent, ...wished];
  const [asked, given] = [audienceOf({ ...wanted, words }), audienceOf(item)];
  if (asked && asked.word !== wanted.head)
    return given?.isChild === !asked.isChild ? given.word : undefined;
  const isForAdults =
    isKindOf(wanted.thing, ...SIZED_FOR_ADULTS) && !words.some(word => word.entry?.age);
  return isForAdults && given?.isChild ? given.word : undefined;
}

function otherTrait(wished: Word[], item: Item): Word | undefined {
  const offered = wordsAbout(item).filter(word => word !== item.head || !word.thing);
  const asked = wished.flatMap(word => word.traits);
  const isMet = (trait: Trait): boolean => offered.some(word => shows(word, trait));
  const met = asked.filter(isMet).map(({ group }) => group);
  const unmet = asked.map(({ group }) => group).filter(group => !met.includes(group));
  return offered.find(word => hasTrait(word, ...unmet));
}

/** A doll's pram, a bike's light and a "pin cushion" belong elsewhere, and are not what the word means alone. */
function otherOwner({ item: wanted }: Want, item: Item): Word | undefined {
  const asked = [...wordsAbout(wanted), ...wanted.remarks];
  const hasSenses = isAmbiguous(item.head) || (item.head.hasOtherSenses && !wanted.thing.isBroad);
  // Behind the thing, a word is a model or a filling: "Dyson Animal", "pillows duck down".
  const owners = [
    ...item.words.filter(word => !followsHead(word, item) && !hasTrait(word, 'brand')),
    ...item.purposes,
  ];
  return owners.find(word => {
    const owner = word.entry && !word.isBorrowed ? word.thing : undefined;
    const world = WORLDS.find(({ words }) => isKindOf(owner, ...words));
    if (world && !item.purposes.includes(word))
      return (
        !isKindOf(wanted.thing, ...world.things) &&
        !asked.some(some => isKindOf(some.thing, ...world.words))
      );
    const isOwn = item.thing.isRange || item.spent.includes(word) || isTradeName(word);
    if (wanted.isTopic || isOwn || asked.some(some => says(word, some))) return false;
    const isBefore = wordBeforeHead(item) === word && namesKind(word);
    // "Gran Turismo PS4" is a game, and a "pallet jack" lifts no car.
    if (!owner)
      return isKindOf(item.thing, 'console')
        ? !word.entry && (word.role === 'unknown' || namesKind(word))
        : isBefore && isAmbiguous(item.head);
    if (wanted.thing.isBroad || owner.category === item.thing.category) return false;
    const isHarmless = owner.isGroup || owner.isSubject || HARMLESS_OWNERS.includes(owner.category);
    return (
      isKindOf(owner, ...OWN_WORLDS, ...(isBefore ? ['appliance', 'tent'] : [])) ||
      (isBefore && hasSenses && !isHarmless && !isAmbiguous(word))
    );
  });
}

/** Where a name has several senses, a maker tells which: a "Yeezy runner" is no rug. */
function otherMaker({ head, words, thing }: Item): Word | undefined {
  const isApart = ({ entry }: Word): boolean =>
    !!entry?.hint && entry.hint !== thing.category && TRADES.includes(entry.hint);
  const makers = words.filter(word => hasTrait(word, 'brand') || word.role === 'unknown');
  return isAmbiguous(head) ? makers.find(isApart) : undefined;
}

/** "PS3 Battlefield" is a game, since it says nothing that a console would: colour, storage, maker. */
function gameTitle({ thing, words, remarks, phrase }: Item): Word | undefined {
  const isBare = isKindOf(thing, 'console') && words.length === 0;
  return remarks.find(word => isBare && !word.entry && phrase.words.includes(word));
}

/** An offer that names its own kind is not silent: a "travel kettle" is no "stove kettle". */
function otherKind({ item: wanted, wishes }: Want, item: Item, offer: Offer): Word | undefined {
  // A mat or a basket is little but what is said of it.
  const isVague = wanted.thing.isBroad && wanted.thing.category === 'household';
  const tells = (word: Word): boolean =>
    namesKind(word) ||
    hasTrait(word, 'bed', ...BUILDS) ||
    (!!isVague && !hasTrait(word, 'bulk', 'colour'));
  const kinds = wishes.filter(({ isRefusal, words }) => !isRefusal && words.some(tells));
  if (kinds.length === 0 || kinds.some(wish => isStated(wish, item, offer))) return undefined;
  // Further from the head, a noun is mostly a maker or a model.
  const rival = openWords(item)
    .filter(word => namesKind(word) && !followsHead(word, item) && !isTradeName(word))
    .filter(word => word.entry || wordBeforeHead(item) === word)
    .find(word => !wordsAbout(wanted).some(some => says(word, some)));
  const isSpecial = item.thing !== wanted.thing && item.thing.usualFor.length === 0;
  return rival ?? (isSpecial && isKindOf(item.thing, wanted.thing.id) ? item.head : undefined);
}

/** Several makers, models or names are alternatives: "iPhone 12 or 13". */
export function lacksMust(want: Want, item: Item, offer: Offer): Wish | undefined {
  // Of all the clothes in town, only those that give a size or a wearer may be for size 104.
  const isOneOfMany = want.item.thing.isGroup && !item.thing.isGroup && !isChilds(item);
  const musts = want.wishes.filter(
    ({ must, isRefusal, words }) => !isRefusal && (must || (isOneOfMany && words[0]?.measure)),
  );
  const sortOf = ({ id, words }: Wish): string => {
    if (words.every(word => word.role === 'unknown')) return 'name';
    return words[0]?.measure ? 'size' : (words[0]?.traits[0]?.group ?? id);
  };
  const met = musts.filter(wish => isStated(wish, item, offer)).map(sortOf);
  return musts.find(wish => !met.includes(sortOf(wish)));
}

/** Why an offer of the right thing is still not what was asked for. Silence is no reason. */
export function objectionTo(want: Want, item: Item, offer: Offer): CloseReason | undefined {
  const wishes = want.wishes.filter(wish => !wish.isRefusal);
  const wished = wishes.flatMap(wish => wish.words);
  const size = otherMeasure(wished, item, offer) ?? otherAudience(want, wished, item);
  if (size?.role === 'measure')
    return { kind: 'size', text: size.typed.replace(/^\D*?(?:size|gr\S*)[.:]? ?/i, '') };
  const named = [...want.item.spent, ...want.item.head.inner];
  const refused = want.wishes.filter(wish => wish.isRefusal).flatMap(wish => wish.words);
  const different =
    size ??
    otherTrait([...wished, ...named.filter(word => hasTrait(word, 'material', 'power'))], item) ??
    (want.takesBroken ? undefined : faultOf(item, offer)) ??
    otherOwner(want, item) ??
    gameTitle(item) ??
    otherMaker(item) ??
    wordsAbout(item).find(word => refused.some(some => says(word, some)));
  if (different) return { kind: 'different', text: shown(different) };
  const unstated = lacksMust(want, item, offer);
  if (unstated) return { kind: 'unstated', text: textOf(unstated) };
  const kind = otherKind(want, item, offer);
  return kind && { kind: 'different', text: shown(kind) };
}
