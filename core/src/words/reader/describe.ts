import type { Language } from '../outline';
import type { Reading } from '../reading';
import { thingWithId } from '../things';
import type { Item } from './item';
import { readWanted, type Passage } from './read';
import { wantsIn, type Wish } from './wants';
import type { WideVocabulary } from './wide';
import { hasTrait, isQuality, type Word } from './word';

const MOST_OTHER_NAMES = 2;

/** A listed word is shown as it is listed; others keep their capitals, unless they were shouted. */
export function shown(word: Word): string {
  const { typed, entry, role } = word;
  if (word.within && !entry) return word.within;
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

/** An item in the person's own words: "office chair", "Stuhl für die Küche", "dog things". */
export function nameOf({ head, spent, words, phrase, isTopic }: Item): string {
  const after = phrase.words.slice(phrase.words.indexOf(head) + 1);
  const parts = words.filter(word => word.within && word.within === head.within);
  // "Holzregal" is a shelf with a wish, but half a "Fahrradgarage" is nothing.
  const isWhole = isTopic || parts.some(word => spent.includes(word) || !isQuality(word));
  const own = spent.filter(word => !isWhole || !parts.includes(word)).toReversed();
  const isAfter = (word: Word): boolean => !!word.lead || after.includes(word);
  const names = [
    ...own.filter(word => !isAfter(word)).map(shown),
    isWhole && head.within ? head.within : shown(head),
    ...after.filter(word => isTopic && word.role === 'vague' && !word.within).map(shown),
    ...own.filter(isAfter).map(word => `${word.lead ?? ''} ${shown(word)}`.trim()),
  ];
  return [...new Set(names)].join(' ');
}

/** Every name by which a title asks for one thing: "cot or crib". */
function namesOf(item: Item, { items }: Passage): string[] {
  const alike = items.filter(({ thing, isExtra }) => thing.id === item.thing.id && !isExtra);
  return [...new Set(alike.map(nameOf))];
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
export function describeTitle(title: string, description: string, wide?: WideVocabulary): Reading {
  const passage = readWanted(title, description, wide);
  const { language } = passage;
  // Half a compound is no word to show.
  const isShown = ({ must, words }: Wish): boolean =>
    must || words.some(word => word.entry ?? !word.within);
  const things = wantsIn(passage).map(({ id, item, wishes }) => ({
    id,
    text: namesOf(item, passage).join(language === 'german' ? ' oder ' : ' or '),
    removed: false,
    otherNames: otherNamesOf(item, passage),
    wishes: wishes.filter(isShown).map(wish => ({
      id: wish.id,
      text: textOf(wish, language),
      removed: false,
      must: wish.must,
    })),
  }));
  return { things };
}
