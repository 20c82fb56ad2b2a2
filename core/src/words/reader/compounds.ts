import { spellingOf } from '../fold';
import { spellingOfName } from '../outline';
import { composed } from './compose';
import { entriesIn, entryFor, type Entry } from './entries';
import { bareWord, germanWord, listed, plain, type Setting } from './look-up';
import { rememberer } from './remember';
import { isQuality, unlistedThing, type Word } from './word';

const SHORTEST_PART = 3;
export const SHORTEST_UNLISTED_PART = 4;
const LONGEST_COMPOUND = 30;
const LINKING_LETTERS = ['', 's', 'n', 'en', 'es', 'e', 'er'];

/** The first part of a compound, which may end in a linking letter or be the stem of a verb. */
export function firstPart(typed: string, setting: Setting, spare: number): Word[] | undefined {
  const spelling = spellingOf(typed);
  const stems = LINKING_LETTERS.filter(link => spelling.endsWith(link))
    .map(link => spelling.slice(0, spelling.length - link.length))
    .filter(stem => stem.length >= SHORTEST_PART);
  const words = [...stems, `${spelling}e`].flatMap(stem => {
    const entry = entriesIn('german').get(stem) ?? entriesIn('english').get(stem);
    return entry && !entry.role ? [bareWord(typed, stem, entry)] : [];
  });
  // Only its umlaut tells a "Küchenlampe" from a lamp for "Kuchen".
  const asTyped = ({ entry }: Word): boolean =>
    !!entry && typed.toLowerCase().startsWith(entry.name.text.toLowerCase());
  const word = words.find(asTyped) ?? words[0];
  if (word) return [word];
  const { wide } = setting;
  const noun = stems.find(stem => wide?.german(stem) === 'noun');
  const parts =
    spare > 0 && (!noun || noun.length > 8) ? split(typed, setting, spare - 1) : undefined;
  if (parts) return parts;
  if (noun || wide?.german(`${spelling}en`) || wide?.german(`${spelling}e`)) {
    return [plain(typed, noun ?? spelling, 'noun')];
  }
  const isWord = stems.some(stem => wide?.german(stem) ?? wide?.english(stem));
  return isWord ? [plain(typed, spelling, 'describing')] : undefined;
}

/** One way to cut a compound, and how far to trust it: the more of it is listed, the further. */
function cutAt(
  start: string,
  end: string,
  setting: Setting,
  spare: number,
): [Word[], trust: number] | undefined {
  const spelling = spellingOf(end);
  const isLong = spelling.length >= SHORTEST_UNLISTED_PART;
  const entry =
    entryFor(spelling, 'german') ?? (isLong ? entryFor(spelling, 'english') : undefined);
  if (entry && (entry.thing || entry.role === 'amount' || entry.role === 'vague')) {
    const first = firstPart(start, setting, spare);
    const last = { ...bareWord(end, spelling, entry), isBorrowed: !entryFor(spelling, 'german') };
    // A "Damenrad" is a bike, but a "Lenkrad" is not.
    const { thing } = entry;
    const hasSenses = thing && entry.name.ambiguous && !thing.isBroad;
    if (hasSenses && !first?.every(part => isQuality(part) || composed(part, thing)))
      return [[plain(start + end, spellingOf(start) + last.key, 'unknown')], 3];
    if (first?.every(part => part.entry)) return [[...first, last], 4];
    if (first && start.length >= SHORTEST_UNLISTED_PART) return [[...first, last], 3];
    const isTelling =
      last.key.length > SHORTEST_UNLISTED_PART || (isLong && !setting.wide && !last.isBorrowed);
    return isTelling ? [[plain(start, spellingOf(start), 'noun'), last], 1] : undefined;
  }
  if (!isLong || entry?.role === 'praise' || start.length < SHORTEST_UNLISTED_PART)
    return undefined;
  const last = setting.wide ? germanWord(end, spelling, setting) : plain(end, spelling, 'unknown');
  const first = last?.role === 'unknown' ? firstPart(start, setting, 0) : undefined;
  if (!last || !first?.[0]?.entry) return undefined;
  return [[...first, { ...last, role: 'thing', thing: unlistedThing(last) }], setting.wide ? 2 : 0];
}

/** The parts of a compound: "Holzregal" is wood and a shelf. Of equal cuts, the longest ending wins. */
export function split(typed: string, setting: Setting, spare: number): Word[] | undefined {
  if (typed.length > LONGEST_COMPOUND) return undefined;
  let [best, mostTrust]: [Word[] | undefined, number] = [undefined, -1];
  for (let cut = SHORTEST_PART; cut <= typed.length - SHORTEST_PART && mostTrust < 4; cut++) {
    const [parts, trust = -1] = cutAt(typed.slice(0, cut), typed.slice(cut), setting, spare) ?? [];
    if (trust > mostTrust) [best, mostTrust] = [parts, trust];
  }
  return best;
}

/** The words that a name is made of, with those before the last as one if they are a name too. */
function partsOfName({ name }: Entry, setting: Setting): Word[] {
  if (name.words.length === 1) {
    const isGerman = entriesIn('german').get(spellingOfName(name))?.name === name;
    const parts = (isGerman && split(name.text, { ...setting, language: 'german' }, 1)) || [];
    // "Monitor" is no kind of "Tor".
    return parts[0]?.entry || (parts.at(-1)?.key.length ?? 0) > SHORTEST_PART ? parts : [];
  }
  const before = name.words.slice(0, -1);
  const start = listed(before.join(''), setting) ? [before.join('')] : before;
  return [...start, ...name.words.slice(-1)].map(spelling => {
    const entry = listed(spelling, setting);
    return entry ? bareWord(spelling, spelling, entry) : plain(spelling, spelling, 'noun');
  });
}

const rememberParts = rememberer<Word[]>();

/** A word of the lexicon, with the parts of its name. */
export function listedWord(typed: string, spelling: string, entry: Entry, setting: Setting): Word {
  const parts = entry.thing
    ? rememberParts(`${setting.language} ${!!setting.wide} ${entry.name.text}`, () =>
        partsOfName(entry, setting),
      )
    : [];
  const word = bareWord(typed, spelling, entry);
  const general = entry.thing && setting.wide?.english(word.key);
  const hasOtherSenses = typeof general === 'object' ? general.isBroad : !!general;
  const isBorrowed =
    setting.language === 'german' && !entriesIn('german').has(word.key) && parts.length === 0;
  return { ...word, inner: parts.slice(0, -1), last: parts.at(-1), hasOtherSenses, isBorrowed };
}
