import type { Language } from '../outline';
import type { Reading, ReadingChoices } from '../reading';
import { thingWithId } from '../things';
import type { Item } from './item';
import { readWanted, type Passage } from './read';
import { wantsIn, type Wish } from './wants';
import type { WideVocabulary } from './wide';
import { hasTrait, type Word } from './word';

const MOST_OTHER_NAMES = 2;

/** A listed word is shown as it is listed; others keep their capitals, unless they were shouted. */
export function shown(word: Word): string {
  const { typed, entry, role } = word;
  const isMaker = hasTrait(word, 'brand');
  if (entry && (word.isCorrected || (entry.thing && !isMaker))) return entry.name.text;
  const isShouted = typed.length > 4 && typed === typed.toUpperCase() && role !== 'measure';
  const isSmall = entry && !isMaker && /^\p{Ll}/u.test(entry.name.text);
  return isShouted || isSmall ? typed.toLowerCase() : typed;
}

export function textOf({ words, isRefusal }: Wish, language: Language = 'english'): string {
  const not = language === 'german' ? 'nicht ' : 'not ';
  return (isRefusal ? not : '') + words.map(shown).join(' ');
}

/** An item in the person's own words: "office chair", "Gartenstühle", "dog things". */
export function nameOf({ head, spent, phrase, isTopic }: Item): string {
  const after = phrase.words.slice(phrase.words.indexOf(head));
  const vague = isTopic ? after.find(word => word.role === 'vague') : undefined;
  const words = [...spent, head, ...(vague ? [vague] : [])];
  const isOneWord = words.length > 1 && words.every(word => word.within === head.within);
  return (
    (isOneWord && head.within) ||
    [...new Map(words.map(word => [word.key, shown(word)])).values()].join(' ')
  );
}

/** Every name by which a title asks for one thing: "cot or crib". */
function namesOf(item: Item, { items }: Passage): string[] {
  return [
    ...new Set(
      items.filter(({ thing, isExtra }) => thing.id === item.thing.id && !isExtra).map(nameOf),
    ),
  ];
}

function otherNamesOf(item: Item, passage: Passage): string[] {
  const listed = thingWithId(item.thing.id)?.names;
  if (!listed || item.isTopic) return [];
  const own = item.head.entry?.name;
  const isGerman = own && listed.german.includes(own) && !listed.english.includes(own);
  const said = [...namesOf(item, passage), own?.text ?? ''].map(text => text.toLowerCase());
  return listed[isGerman ? 'german' : passage.language]
    .filter(
      ({ text, ambiguous }) => !ambiguous && !said.some(some => some.includes(text.toLowerCase())),
    )
    .slice(0, MOST_OTHER_NAMES)
    .map(name => name.text);
}

/** A title's reading in plain words, for the form. */
export function describeTitle(
  title: string,
  { removed = [], musts = [] }: ReadingChoices,
  wide?: WideVocabulary,
  description = '',
): Reading {
  const passage = readWanted(title, description, wide);
  const { language } = passage;
  const things = wantsIn(passage).map(({ id, item, wishes }) => ({
    id,
    text: namesOf(item, passage).join(language === 'german' ? ' oder ' : ' or '),
    removed: removed.includes(id),
    otherNames: otherNamesOf(item, passage),
    wishes: wishes.map(wish => ({
      id: wish.id,
      text: textOf(wish, language),
      removed: removed.includes(wish.id),
      must: wish.must || musts.includes(wish.id),
    })),
  }));
  return { things };
}
