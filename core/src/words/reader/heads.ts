import { APART_FROM_RANGES } from '../lexicon/kinds';
import { isKindOf } from '../things';
import { composed } from './compose';
import type { Item } from './item';
import { isListed, type Phrase } from './phrases';
import { hasTrait, isAmbiguous, isCapital, isSolid, namesThing, type Word } from './word';

/** The word that says what a phrase is about: the last that names a thing (see `placeOf`). */
export function clearHeadOf(words: Word[]): Word | undefined {
  const last = words.findLast(isSolid);
  // A "Bugaboo Chameleon" is a pram.
  const mayBeModel = last && (!last.entry || last.isBorrowed) && isCapital(last);
  if (!last || (mayBeModel && words.some(word => word.entry?.product))) return undefined;
  // A noun that no list has may end the name: "jar opener".
  const head = words.findLast(word => word === last || (word.mayBeThing && !word.place)) ?? last;
  const range = words.findLast(word => word.thing?.isRange);
  // A book about Lego, or a table for it, is no Lego.
  const isApart =
    isKindOf(head.thing, ...APART_FROM_RANGES) || head.thing?.category === 'electronics';
  return range && !(head.entry && isApart) ? range : head;
}

/** Where nothing plainly names a thing, the best of what hints at one does. */
export function faintHeadOf(words: Word[]): Word | undefined {
  const last = words.findLast(word => ['thing', 'noun', 'unknown'].includes(word.role));
  const maker = words.find(word => word.entry?.product && !word.isCorrected);
  if (maker && !(last?.mayBeThing && !isCapital(last))) return maker;
  if (last?.mayBeThing) return last;
  return (
    words.findLast(
      word => word.role === 'thing' && (namesThing(word) || last?.role !== 'unknown'),
    ) ??
    last ??
    words.findLast(word => word.measure?.dimension === 'seats' || hasTrait(word, 'material')) ??
    words.findLast(word => hasTrait(word, 'brand', 'model'))
  );
}

/** Whether a phrase only says more about the thing before it: "chair (office)", "cover - sofa". */
function explains(phrase: Phrase, head: Word, previous: Item): boolean {
  if (isListed(phrase) || phrase.isCounted || phrase.bearing === 'with') return false;
  const isUnsure = isAmbiguous(head) || !head.entry || !!head.thing?.isMaterial;
  if (isUnsure && previous.head.entry && !previous.thing.isGroup)
    return previous.phrase.link !== 'comma';
  const isOwner =
    (previous.thing.isPart && !head.thing?.isPart) || !!composed(head, previous.thing);
  return phrase.link === 'dash' && (isOwner || (!!head.thing?.isGroup && !head.isPlural));
}

/** The head of a phrase that names a thing of its own. `isAlone` holds if no other phrase clearly does. */
export function headOf(
  phrase: Phrase,
  previous: Item | undefined,
  isAlone: boolean,
): Word | undefined {
  const clear = clearHeadOf(phrase.words);
  if (clear) return previous && explains(phrase, clear, previous) ? undefined : clear;
  const faint = faintHeadOf(phrase.words);
  if (!faint || phrase.words.some(word => word.role === 'vague')) return faint;
  const isNoun = faint.role === 'unknown' || faint.role === 'thing' || faint.mayBeThing;
  if (!previous)
    return isAlone || namesThing(faint) || (isNoun && phrase.precedesList) ? faint : undefined;
  // "Sleepers or timber" are two things, but in "sofa, leather" the material describes.
  const continuesList =
    previous.phrase.precedesList &&
    previous.phrase.words.at(-1) === previous.head &&
    isListed(phrase);
  const isAmongItsLike = namesThing(faint) && !clearHeadOf(previous.phrase.words);
  return (continuesList && isNoun) || isAmongItsLike ? faint : undefined;
}
