import { CUTS, SETS } from '../lexicon/kinds';
import type { Language } from '../outline';
import { isInNameOf, isKindOf, OWN_WORLDS, thingWithId, type Thing } from '../things';
import { composed } from './compose';
import { hasTrait, isAmbiguous, isCapital, isSolid, isTradeName, type Word } from './word';

// Many titles leave out the commas and small words that would say where a thing's name ends. English
// names go on while noun follows noun. German joins those, so there the first thing is the one meant.

/** What a thing is to the one before it: the true head, what that is for, or one more in a list. */
export type Place = 'head' | 'owner' | 'remark' | 'list';

const SIDES = ['front', 'rear', 'back', 'side', 'top', 'bottom', 'left', 'right'];

/** English puts no plural before a thing, unless it is an owner or has no singular: "dolls pram". */
function isTruePlural({ isPlural, typed, within, entry, thing }: Word): boolean {
  const isInflected = !!isPlural && /[^'’]s$/i.test(typed) && !within;
  return (
    isInflected && !!entry && !entry.name.text.endsWith('s') && !isKindOf(thing, 'doll', 'softtoy')
  );
}

/** "Coffee", "toy" and "light" rather start a longer name than end one. */
function startsName(word: Word, { isGroup, isRange, isMaterial, category }: Thing): boolean {
  const isUnsure = !word.entry || word.isBorrowed || word.isCorrected || isAmbiguous(word);
  const isVague = isGroup || isRange || isMaterial || category === 'food';
  return !isTruePlural(word) && (!!isVague || isUnsure || isTradeName(word));
}

/** Whether a word between two things ends the first one's name: "heater 2kw", but not "iPhone 6". */
function endsName(word: Word, named: Word, later: Thing | undefined, isGerman: boolean): boolean {
  const isAccessory = later?.isBroad && !later.isFeature;
  const isModel = word.measure?.dimension === 'number' || hasTrait(word, 'model');
  if (hasTrait(word, 'colour') || (word.role === 'measure' && !isModel)) return true;
  const hasModels = named.thing?.category === 'electronics' || isTradeName(named);
  if (hasModels && (isAccessory || (isModel && later?.isPart && !isGerman))) return false;
  const isName = hasTrait(word, 'brand') || (word.role === 'unknown' && isCapital(word));
  // A "soft case" may be the guitar's, but a "lockable drawer" describes the desk.
  const describes = !['noun', 'unknown'].includes(word.role) && !SIDES.includes(word.key);
  return isGerman || isModel || isName || (describes && !isAccessory);
}

/** A "plywood sheet" is plywood, a "notice board cork" a board, and a "sofa furniture" a sofa. */
function addsNothing(first: Thing, word: Word, later: Thing): boolean {
  if (isKindOf(later, ...CUTS) && (first.isMaterial || isKindOf(first, 'buildingmaterials')))
    return true;
  if (isTradeName(word) && !word.within && first.category !== later.category) return !first.isGroup;
  const isDetail = later.isMaterial ? !first.isGroup : later.isFeature && isAmbiguous(word);
  return (!!isDetail && !word.isPlural) || isKindOf(first, later.id) || isInNameOf(first, word.key);
}

/** The place of a word that may name a thing, given the words before it in its phrase. */
export function placeOf(words: Word[], word: Word, language: Language): Place {
  const others = words.filter(some => !word.within || some.within !== word.within);
  const at = others.findLastIndex(isSolid);
  const [named, between, isGerman] = [others[at], others.slice(at + 1), language === 'german'];
  // Behind another thing, "drawers" are that one's and no chest.
  const meant = /^draw(er)?s$/.test(word.key) ? thingWithId('drawer') : word.thing;
  const [first, later] = [named?.thing, word.entry && meant];
  if (!named || !first || isKindOf(later, first.id)) return 'head';
  const isOver =
    (isTruePlural(named) && (between.length > 0 || !later?.isBroad || !!word.isPlural)) ||
    between.some(some => endsName(some, named, later, isGerman));
  if (!later) return named.entry && (isOver || isGerman) ? 'remark' : 'head';
  if (named.entry && addsNothing(first, word, later)) return 'remark';

  // "Shredder paper", "Ladekabel iPhone", "FIFA 19 PS4"
  const isOneName = !isOver && !!composed(named, later);
  const isInverted = isKindOf(composed(word, first), first.id) && !word.isPlural && !word.within;
  const isForIt = named.inner.some(({ thing }) => isKindOf(later, thing?.id ?? ''));
  const belongs =
    first.isPart ||
    (isGerman && isForIt && !later.isBroad) ||
    (isKindOf(first, 'game') && isKindOf(later, 'console'));
  if (isInverted ? !isOneName : belongs && (isGerman ? !isAmbiguous(named) : isOver))
    return 'owner';
  const isAkin = isKindOf(first, ...later.lineage) || first.category === later.category;
  // Behind a maker of other things, a word is a model: "Ikea Lack Regal".
  const isModel = !named.last && others[at - 1]?.entry?.hint === later.category && !isAkin;
  if (isOneName || isModel || (startsName(named, first) && !(isOver && later.isFeature)))
    return 'head';

  const isAccessory = later.isBroad || later.isPart || later.isFeature;
  const isSpare =
    !word.isPlural && (first.category === 'electronics' || isKindOf(first, 'appliance', 'bike'));
  // Nobody calls a cable one for a "Bodenstaubsauger", and an English word is mostly a model.
  const isAside = named.last?.thing === first || (word.isBorrowed && !later.isPart);
  const isKeyword =
    isAside || later.isGroup || isKindOf(later, 'ornament') || (later.isFeature && !isSpare);
  const goesOn = isGerman
    ? isAccessory
      ? !isKeyword
      : !isAkin && (isKindOf(first, 'doll', ...OWN_WORLDS) || later.category === 'books')
    : isAccessory || !SETS.some(set => isKindOf(first, set) && isKindOf(later, set));
  if (goesOn && !isOver) return 'head';
  const isAlike =
    isAkin || isTruePlural(word) || (named.last ?? named).key === (word.last ?? word).key;
  const isDoubtful =
    later.isPart || later.isFeature || later.isGroup || word.isBorrowed || word.isCorrected;
  return isAlike && !isDoubtful ? 'list' : 'remark';
}
