import { OCCASIONS } from '../lexicon/kinds';
import { isKindOf } from '../things';
import { composed } from './compose';
import { clearHeadOf, faintHeadOf, headOf } from './heads';
import { itemOf, narrow, narrowByCompany, telling, type Item } from './item';
import { carryOver, describesNext, hybridOf, withBorrowedHead, withoutHeadings } from './lists';
import { isListed, type Phrase } from './phrases';
import { shareSizes } from './sizes';
import { hasTrait, isQuality, isSolid, namesKind, type Word } from './word';

/** After a book or a record, these lead to which one it is. */
const ABOUT = ['on', 'about', 'by', 'of', 'uber', 'von'];

/** Whether a word in a later phrase says what the item is or is like, and is no mere remark. */
function bearsOn(item: Item, word: Word, { bearing, words, lead }: Phrase): boolean {
  const { thing } = item;
  if (bearing === 'with') return false;
  const preposition = lead.findLast(({ role }) => role !== 'article')?.key ?? '';
  if (thing.category === 'books' && ABOUT.includes(preposition)) return true;
  if (bearing === 'aside') return isQuality(word) && !word.thing?.isSubject && !words.some(isSolid);
  if (bearing === 'main') return !!word.entry || isQuality(word) || !!composed(word, thing);
  // "Lid for a pan" and "cage for a hamster" say which; "books for a charity shop" says why.
  const isEnd = word === words.findLast(some => some.role !== 'measure');
  if (word.measure) return isEnd || word.role === 'measure' || !words.some(namesKind);
  if (hasTrait(word, 'bed') || ((isEnd || thing.isBroad) && composed(word, thing))) return true;
  if (word.thing?.isSubject && isKindOf(word.thing, ...OCCASIONS) && item.head.entry) return false;
  // A "bike rack" has said what it is for.
  if (thing.isPart && item.head.inner.some(isSolid)) return hasTrait(word, 'brand', 'model');
  if (thing.isPart || item.isTopic) return word.role !== 'noun' && words.some(some => some.entry);
  const isUser =
    isKindOf(word.thing, 'doll', 'console') || (thing.isBroad && isKindOf(word.thing, 'animal'));
  return isEnd && !!isUser;
}

/** Adds a phrase that names no thing of its own to the thing before it. */
function attach(phrase: Phrase, items: Item[]): void {
  const item = items.findLast(some => !some.isExtra) ?? items.at(-1);
  if (!item) return;
  const words = telling(phrase.words, item);
  if (phrase.bearing === 'without') {
    item.lacks.push(...words);
    return;
  }
  const bearing = words.filter(word => bearsOn(item, word, phrase));
  const lead = phrase.lead.slice(phrase.lead.findLastIndex(({ role }) => role !== 'article'));
  if (phrase.bearing !== 'main')
    for (const word of bearing) word.lead = lead.map(({ typed }) => typed).join(' ');
  item.words.push(...bearing);
  const remarks = words.filter(word => !bearing.includes(word));
  item.remarks.push(...remarks);
  if (phrase.bearing === 'for') item.purposes.push(...remarks.slice(-1));
}

/** "Anything for a dog" and "help with a cot" hide their thing behind a small word. */
function hiddenItem(phrases: Phrase[]): Item[] {
  const candidates = phrases.filter(({ bearing }) => bearing !== 'without');
  const phrase =
    candidates.find(({ words }) => clearHeadOf(words)) ??
    candidates.find(({ words }) => words.some(word => word.role === 'thing'));
  const head = phrase && (clearHeadOf(phrase.words) ?? faintHeadOf(phrase.words));
  if (!head) return [];
  const item = itemOf(phrase, head);
  const isAnything = phrase.bearing === 'for' && phrases[0]?.words.at(-1)?.role === 'vague';
  return [{ ...item, isTopic: item.isTopic || isAnything, isExtra: false }];
}

/** The next phrase as an item, if it continues a list that this one is in. */
function nextInList(phrase: Phrase, next?: Phrase): Item | undefined {
  const head = next && isListed(next) && next.bearing === phrase.bearing && clearHeadOf(next.words);
  return head ? itemOf(next, head) : undefined;
}

function add(item: Item, items: Item[]): void {
  const previous = items.at(-1);
  item.isExtra &&= !!previous;
  if (item.isExtra) attach(item.phrase, items);
  if (previous && (item.phrase.link !== 'stop' || item.thing.isPart)) {
    carryOver(items.findLast(some => !some.thing.isPart) ?? previous, item);
  }
  const hybrid = previous && hybridOf(previous, item);
  items.push(item, ...(hybrid ? [hybrid] : []));
}

/** The things that a text's phrases name, in order. */
export function itemsOf(phrases: Phrase[]): Item[] {
  const isAlone = !phrases.some(({ bearing, words }) => bearing === 'main' && clearHeadOf(words));
  const items: Item[] = [];
  let waiting: Word[] = [];
  for (const [index, phrase] of phrases.entries()) {
    const mayName = phrase.bearing === 'main' || phrase.bearing === 'with';
    const next = mayName ? nextInList(phrase, phrases[index + 1]) : undefined;
    const isShared = !!next && describesNext(phrase, next);
    const borrowed = next && !isShared ? withBorrowedHead(phrase, next) : undefined;
    if (borrowed) items.push(borrowed.item);
    if (borrowed && !borrowed.standsAlone) continue;

    const head = mayName && !isShared && headOf(phrase, items.at(-1), isAlone);
    if (head) {
      const item = itemOf(phrase, head);
      item.words.unshift(...waiting);
      waiting = [];
      add(item, items);
    } else if (items.length > 0 && !isShared) {
      attach(phrase, items);
    } else if (phrase.bearing !== 'without') {
      const isKept = (word: Word): boolean =>
        isQuality(word) && word.measure?.dimension !== 'number';
      waiting.push(...phrase.words.filter(isKept));
    }
  }
  if (items.length === 0) items.push(...hiddenItem(phrases));
  for (const item of items) narrow(item);
  for (const item of items) narrowByCompany(item, items);
  shareSizes(items);
  return withoutHeadings(items);
}
