import type { CloseReason } from '../reading';
import { familyOf, hasManyKinds, isKindOf, thingWithId, twinsOf } from '../things';
import { nameOf } from './describe';
import { followsHead, kindsOf, openWords, spellingsOf, wordBeforeHead, type Item } from './item';
import type { Offer } from './offer';
import { relativeTerms, soughtRelatives } from './relatives';
import { namedTerm, offeredTerm } from './terms';
import type { Want } from './wants';
import { lacksMust, objectionTo, says } from './wishes';
import { asWritten, hasTrait, isAmbiguous, isQuality, isSolid, namesKind, type Word } from './word';

export interface Verdict {
  /** The offer's words for the thing. */
  word: string;
  /** Why it is only close. Without one, it fits. */
  reason?: CloseReason;
}

/** The nearest miss comes first. */
const NEARNESS = [undefined, 'size', 'different', 'unstated', 'accessory', 'mentioned'];

const isFor = ({ head, words }: Item, { item: wanted }: Want): Word | undefined =>
  [...words, ...head.inner, ...words.flatMap(word => word.inner)].find(
    word => isKindOf(word.thing, wanted.thing.id) || word.key === wanted.head.key,
  );

/** Whether the item belongs to what is asked for, where that is a whole field. */
function isWithin(want: Want, item: Item): boolean {
  const { thing, head, isTopic } = want.item;
  if (!isFor(item, want)) return false;
  // Whoever asks for "Minecraft" means its books, games and toys, and a "Trofast" is a shelf.
  const isMedium = isKindOf(item.thing, 'book', 'game', 'toy', 'dvd');
  const isByName = head.role === 'unknown' ? !item.thing.isPart : isMedium;
  if (!head.thing) return isTopic || isByName;
  // Maternity jeans are maternity clothes.
  if (!isTopic) return !!thing.isGroup && isKindOf(item.thing, thing.lineage[1] ?? '');
  // Neither a kitchen door's handle nor a book about kitchens is a kitchen thing.
  const isPeripheral = item.thing.isPart && thing.isGroup && !thing.isSubject;
  return !isPeripheral && item.thing.category !== 'books';
}

/** "Bike things" are not a bike, but "Lego bits" are Lego and "garden stuff" is for gardening. */
const isOnlyAbout = ({ thing, isTopic }: Item): boolean =>
  isTopic &&
  !thing.isGroup &&
  !thing.isSubject &&
  !isKindOf(thing, 'toy', 'buildingmaterials', 'craft');

/** An unlisted name of several words is met in any order: "fancy dress pirate", "pirate costume". */
function hasEveryWord({ item: { head, words } }: Want, item: Item): boolean {
  const name = [head, ...words.filter(word => !isQuality(word))];
  const isSaid = (word: Word): boolean => [item.head, ...item.words].some(some => says(some, word));
  const isSame = item.thing.category === 'books' || name.some(word => says(item.head, word));
  return !head.entry && name.length > 1 && isSame && name.every(isSaid);
}

function isTheThing(want: Want, item: Item, similar: boolean): boolean {
  const { item: wanted } = want;
  const ownNames = [item.head, item.head.last].map(word => word?.key);
  if (!similar && !ownNames.includes(wanted.head.key)) return false;
  if (isWithin(want, item) || hasEveryWord(want, item)) return true;
  if (isOnlyAbout(item) !== isOnlyAbout(wanted) && !wanted.thing.isBroad) return false;
  if (kindsOf(item).some(thing => isKindOf(thing, wanted.thing.id))) return true;
  if (openWords(wanted).some(namesKind) && twinsOf(wanted.thing).includes(item.thing.id))
    return true;
  const [asked, offered] = [spellingsOf(wanted), spellingsOf(item)];
  if (asked[1] === offered[0] || asked[0] === offered[1]) return true;

  return wanted.thing.usualFor.includes(item.thing.id) && isPlain(want, item);
}

/** Whether an offer leaves its kind open. "Oak chairs" may be dining chairs, but a "pine box" is not for moving. */
function isPlain({ item: wanted }: Want, item: Item): boolean {
  const { isBroad } = item.thing;
  const isSame = !isBroad || !wanted.head.last || says(item.head, wanted.head.last);
  const isTooFew = wanted.head.isPlural && !item.head.isPlural;
  if (!isSame || (isTooFew && (isBroad || item.thing.id === 'chair'))) return false;
  const tellsKind = (word: Word): boolean =>
    isBroad || item.thing.id === 'bike'
      ? !['measure', 'describing'].includes(word.role) ||
        hasTrait(word, 'material', 'brand', 'power')
      : (namesKind(word) && !followsHead(word, item)) || hasTrait(word, 'place', 'room');
  const asked = [...wanted.words, ...wanted.head.inner];
  return openWords(item).every(word => !tellsKind(word) || asked.some(some => says(word, some)));
}

/** "Bike pump" and "TV stand" belong to the thing. A "table saw" only has its word. */
function belongsTo(want: Want, item: Item): boolean {
  const [owner, { thing }] = [isFor(item, want), want.item];
  if (item.isTopic && isKindOf(item.thing, thing.id)) return true;
  if (!owner || thing.isBroad || isQuality(owner)) return false;
  const isAkin = item.words.includes(owner) || item.thing.category === thing.category;
  return (
    !!item.thing.isPart || (!isAmbiguous(owner) && (isAkin || !!item.head.last?.thing?.isBroad))
  );
}

/** A "chair" may be any, but a "visitors chair" has said which. */
function leavesKindOpen(item: Item, { item: { head } }: Want): boolean {
  const tells = (word: Word): boolean => namesKind(word) && !word.thing?.isPart;
  if (item.thing.isBroad) return !item.words.some(tells) && says(item.head, head.last ?? head);
  const before = hasManyKinds(item.thing.id) && wordBeforeHead(item);
  return !before || !namesKind(before) || isQuality(before) || isKindOf(before.thing, 'toy');
}

function nearMiss(want: Want, item: Item): CloseReason | undefined {
  const { thing, head, words } = want.item;
  if (belongsTo(want, item)) return { kind: 'accessory', text: nameOf(item) };
  // Whoever names a model is not served by a mere relative of its kind.
  const isSaid = (key: string): boolean => item.words.some(word => word.key === key);
  if (head.entry && !mustTerms(want).every(keys => keys.some(isSaid))) return undefined;
  const sharesWish = words.some(word => item.words.some(some => says(some, word)));
  if ((sharesWish || leavesKindOpen(item, want)) && widerThings(want).includes(item.thing.id))
    return { kind: 'unstated', text: nameOf(want.item) };
  const isNamesake =
    item.head.last?.key === head.key && !thing.isBroad && !want.wishes.some(wish => wish.must);
  const sharesWord = soughtRelatives(want.item).some(term => relativeTerms(item).includes(term));
  const isNear = isNamesake || sharesWord || isKindOf(item.thing, ...kindredOf(want));
  return isNear ? { kind: 'different', text: nameOf(item) } : undefined;
}

/** A "ladder" may be a stepladder, "blocks" breeze blocks, and a dryer a "tumble dryer condenser". */
function widerThings({ item: { thing, head, words } }: Want): string[] {
  const named = head.entry ? [] : words.filter(word => word.entry && isSolid(word));
  const { last } = head;
  const isApart = isKindOf(last?.thing, 'book', 'clothes') && !!head.entry;
  const isWide = last && (last.thing?.isBroad || !hasManyKinds(last.thing?.id ?? last.key));
  const broad = isWide && !isApart ? [last] : [];
  return [...familyOf(thing), ...[...named, ...broad].flatMap(word => word.thing?.id ?? [])];
}

/** Another kind of bike might do, but no other kind of machine, nor an armchair for a dining chair. */
const kindredOf = ({ item }: Want): string[] =>
  familyOf(item.thing).filter(id => {
    const { isBroad = true, category = '' } = thingWithId(id) ?? {};
    const isVaried = hasManyKinds(id) && ['furniture', 'household'].includes(category);
    return id !== item.thing.id && !isBroad && !isVaried;
  });

/** "Cookery books" share only a broad word with "Harry Potter books", while a "box of books" may hold one. */
function isAnotherSort(item: Item, { item: { thing, words } }: Want): boolean {
  const isByName = thing.category === 'books' && words.some(word => word.role === 'unknown');
  const isNamed = (word: Word): boolean =>
    word.entry ? namesKind(word) : isByName && !isQuality(word);
  return item.thing.id !== thing.id || (!thing.isPart && item.words.some(isNamed));
}

/** The offer's word for the thing. Boxes and wood come up in any description, so those do not count. */
function mentionOf({ item, wishes }: Want, offer: Offer, similar: boolean): string | undefined {
  const { head, thing } = item;
  const isSure = !head.thing || (head.thing === thing && !isAmbiguous(head) && !isQuality(head));
  const word =
    offer.terms.get(similar && head.entry ? namedTerm(thing.id) : '') ??
    offer.terms.get(isSure ? head.key : '');
  const titled = offer.title.findLast(some => asWritten(some) === word);
  // A "coffee table" mentions no coffee, and a "wood door" no wood.
  const isOthers = ({ head, words, thing: some }: Item): boolean =>
    !!head.entry && !some.isPart && [head, ...words].some(own => own === titled);
  if ((thing.category === 'food' || thing.isMaterial) && offer.items.some(isOthers))
    return undefined;
  const isTitled = titled && !wishes.some(wish => wish.must);
  return isTitled || !(thing.isBroad || thing.isMaterial) ? word : undefined;
}

function judgeOne(want: Want, offer: Offer, similar: boolean): Verdict[] {
  if (!closeTerms(want).some(term => offer.terms.has(term))) return [];
  const mayFit = fitTerms(want).some(term => offer.terms.has(term));
  const verdicts = offer.items.flatMap((item): Verdict[] => {
    if (mayFit && isTheThing(want, item, similar)) {
      const reason = objectionTo(want, item, offer);
      const lacked = reason && want.item.thing.isBroad && lacksMust(want, item, offer);
      return lacked && isAnotherSort(item, want) ? [] : [{ word: asWritten(item.head), reason }];
    }
    const reason =
      similar || offer.terms.has(want.item.head.key) ? nearMiss(want, item) : undefined;
    return reason ? [{ word: asWritten(item.head), reason }] : [];
  });
  const word = mentionOf(want, offer, similar);
  return word ? [...verdicts, { word, reason: { kind: 'mentioned', text: word } }] : verdicts;
}

/** An offer that fits has one of these among its terms. */
export function fitTerms(want: Want): string[] {
  const { thing, isTopic, head } = want.item;
  const ids = [thing.id, ...thing.usualFor, ...(want.wishes.length > 0 ? twinsOf(thing) : [])];
  return [
    ...ids.map(offeredTerm),
    ...spellingsOf(want.item).slice(1),
    ...(isTopic || !head.entry ? [head.key] : []),
    ...(isTopic || thing.isGroup ? [namedTerm(thing.id)] : []),
  ];
}

/** Where names are a must, like "Harry Potter", terms of which a fitting offer has one. */
export function mustTerms({ wishes }: Want): string[][] {
  const named = wishes.filter(
    ({ must, words }) => must && words.every(word => word.role === 'unknown'),
  );
  return named.length > 0 ? [named.flatMap(({ words }) => words.map(word => word.key))] : [];
}

/** An offer that fits or is close has one of these among its terms. */
export function closeTerms(want: Want): string[] {
  const { thing, head } = want.item;
  const near = [...soughtRelatives(want.item), ...widerThings(want).map(offeredTerm)];
  return [...new Set([...fitTerms(want), namedTerm(thing.id), head.key, ...near])];
}

/** How an offer answers a title: it fits, it is close for a reason, or it is nothing like it. */
export function judge(wants: Want[], offer: Offer, similar = true): Verdict | undefined {
  const nearness = ({ reason }: Verdict): number => NEARNESS.indexOf(reason?.kind);
  return wants
    .flatMap(want => judgeOne(want, offer, similar))
    .sort((one, other) => nearness(one) - nearness(other))[0];
}
