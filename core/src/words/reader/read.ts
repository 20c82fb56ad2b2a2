import type { Language } from '../outline';
import type { Item } from './item';
import { itemsOf } from './items';
import { languagesOf } from './language';
import { phrasesOf, type Phrase } from './phrases';
import { giveSizes, measures } from './sizes';
import { tokensOf, type Token } from './tokens';
import type { WideVocabulary } from './wide';
import { isCapital, type Word } from './word';
import { wordsIn } from './words';

/** More than any title or list of keywords holds, unless it is there to waste time. */
const MOST_TITLE_TOKENS = 48;
const MOST_DESCRIPTION_TOKENS = 240;

/** Every alert's description is read for every post that it may fit, so most must cost nothing. */
const STATE = /working or not|any (?:condition|state)|zustand egal/i;
const WORTH_READING = new RegExp(String.raw`\d|size|gr[.öo]|year|jahr|${STATE.source}`, 'i');

/** A description's lengths are as likely to be a doorway's or a car's, unless they set a limit. */
const isLimit = ({ measure }: Word): boolean =>
  measure?.from === 0 && /length|area/.test(measure.dimension);

export interface Passage {
  language: Language;
  words: Word[];
  items: Item[];
}

/** The sentences of a description. */
function sentencesOf(phrases: Phrase[]): Phrase[][] {
  const sentences: Phrase[][] = [];
  for (const phrase of phrases) {
    if (phrase.link === 'stop' || sentences.length === 0) sentences.push([]);
    sentences.at(-1)?.push(phrase);
  }
  return sentences;
}

const isListed = ({ items }: Passage): boolean => items.some(item => item.head.entry);

function readIn(tokens: Token[], language: Language, wide?: WideVocabulary): Passage {
  const words = wordsIn(tokens, { language, wide, isTitle: true });
  return { language, words, items: itemsOf(phrasesOf(words, language)) };
}

/** A word that names a thing in either language, like "Hose" on its own, counts as both. */
function readInEither(
  tokens: Token[],
  languages: readonly Language[],
  wide?: WideVocabulary,
): Passage {
  const [language = 'english', another] = languages;
  const first = readIn(tokens, language, wide);
  // "Nice Spiegel": people mix languages, and German nouns have a capital.
  const mayBeMixed =
    language === 'english' && !isListed(first) && first.items.some(({ head }) => isCapital(head));
  if (!another && !mayBeMixed) return first;
  const second = readIn(tokens, 'german', wide);
  if (another && !isListed(first) && (isListed(second) || first.items.length === 0)) return second;
  const hasCapitals = tokens.some(({ typed }) => /\p{Lu}/u.test(typed));
  const differs = ({ head, thing }: Item): boolean =>
    first.items.some(item => item.head.typed === head.typed && item.thing.id !== thing.id);
  const others = second.items
    .filter(differs)
    .filter(({ head }) => head.entry && (!hasCapitals || isCapital(head)));
  const words = [...first.words, ...others.map(item => item.head)];
  return { language, words, items: [...first.items, ...others] };
}

export function readTitle(title: string, wide?: WideVocabulary): Passage {
  const tokens = tokensOf(title, MOST_TITLE_TOKENS);
  return readInEither(tokens, languagesOf(tokens, wide), wide);
}

/** A Wanted post's title. The sizes in its description hold for whatever has none yet. */
export function readWanted(title: string, description: string, wide?: WideVocabulary): Passage {
  const passage = readTitle(title, wide);
  if (!WORTH_READING.test(description)) return passage;
  const tokens = tokensOf(description, MOST_DESCRIPTION_TOKENS);
  const sizes = tokens.filter(({ measure }) => measure && measure.dimension !== 'number');
  const setting = { language: passage.language, isTitle: false };
  giveSizes(
    wordsIn(sizes, setting),
    passage.items,
    (size, thing) => measures(size, thing) || isLimit(size),
  );
  const state = tokensOf(STATE.exec(description)?.[0] ?? '', MOST_TITLE_TOKENS);
  return { ...passage, words: [...passage.words, ...wordsIn(state, setting)] };
}

/** A title that may be in either language is in its description's. */
export function readPost(
  title: string,
  description: string,
  wide?: WideVocabulary,
): { title: Passage; description: Passage } {
  const tokens = tokensOf(title, MOST_TITLE_TOKENS);
  const further = tokensOf(description, MOST_DESCRIPTION_TOKENS);
  const [own, described] = [languagesOf(tokens, wide), languagesOf(further, wide)];
  const passage = readInEither(tokens, own.length > 1 ? described : own, wide);
  const language = (described.length === 1 && described[0]) || passage.language;
  const words = wordsIn(further, { language, wide, isTitle: false });
  const items = sentencesOf(phrasesOf(words, language)).flatMap(itemsOf);
  return { title: passage, description: { language, words, items } };
}
