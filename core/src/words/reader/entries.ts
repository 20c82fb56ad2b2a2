import type { Category } from '../../vocabulary';
import { spellingOf } from '../fold';
import { BRANDS, KNOWN_FOR } from '../lexicon/brands';
import { GRAMMAR, type Role } from '../lexicon/grammar';
import { AGES, QUALITIES, TRAITS } from '../lexicon/traits';
import {
  LANGUAGES,
  lineagesOf,
  namesIn,
  readOutline,
  spellingOfName,
  type Language,
  type Name,
} from '../outline';
import { englishSingulars, germanSingulars } from '../plurals';
import { allThings, thingWithId, type Thing } from '../things';
import type { Measure } from './measures';

/** A colour, material, maker or the like. Two of one group contradict unless one includes the other. */
export interface Trait {
  group: string;
  /** Its own id, then the wider ones: oak, wood. */
  lineage: string[];
}

/** All that the hand-written lists say about one spelling in one language. */
export interface Entry {
  name: Name;
  thing?: Thing;
  role?: Role;
  traits: Trait[];
  /** Whom a word like "toddler" means. */
  age?: Measure;
  /** What a maker is known for. */
  hint?: Category;
  product?: Thing;
}

type Tables = Record<Language, Map<string, Entry>>;

function readTables(): Tables {
  const tables: Tables = { english: new Map(), german: new Map() };
  const entryFor = (language: Language, name: Name): Entry => {
    const entry = tables[language].get(spellingOfName(name)) ?? { name, traits: [] };
    tables[language].set(spellingOfName(name), entry);
    return entry;
  };
  const entriesFor = (names: Record<Language, Name[]>): Entry[] =>
    LANGUAGES.flatMap(language => names[language].map(name => entryFor(language, name)));

  for (const thing of allThings())
    for (const entry of entriesFor(thing.names)) entry.thing ??= thing;
  for (const [group, outline] of Object.entries(TRAITS)) {
    const lines = readOutline(outline);
    const lineages = lineagesOf(lines);
    for (const { id, names } of lines) {
      const trait = { group, lineage: lineages.get(id) ?? [id] };
      for (const entry of entriesFor(names)) entry.traits.push(trait);
    }
  }
  for (const language of LANGUAGES) {
    for (const name of namesIn(QUALITIES[language])) {
      const id = spellingOfName(name);
      entryFor(language, name).traits.push({ group: id, lineage: [id] });
    }
  }
  for (const [from, to, line] of AGES) {
    for (const entry of readOutline(line).flatMap(({ names }) => entriesFor(names))) {
      entry.age = { dimension: 'age', from: from * 12, to: to * 12 };
    }
  }
  const makersIn = (list: string): Entry[] =>
    namesIn(list).map(name => {
      const entry = entryFor('english', name);
      entry.traits.push({ group: 'brand', lineage: [spellingOfName(name)] });
      return entry;
    });
  for (const [category, list] of Object.entries(BRANDS)) {
    for (const entry of makersIn(list)) if (category !== 'any') entry.hint = category as Category;
  }
  for (const [name, list] of Object.entries(KNOWN_FOR)) {
    const product = thingWithId(spellingOf(name));
    for (const entry of makersIn(list)) Object.assign(entry, { product, hint: product?.category });
  }
  for (const [role, [english, german]] of Object.entries(GRAMMAR)) {
    const names = { english: namesIn(english), german: namesIn(german) };
    for (const entry of entriesFor(names)) entry.role = role as Role;
  }
  return tables;
}

let tables: Tables | undefined;

export function entriesIn(language: Language): Map<string, Entry> {
  return (tables ??= readTables())[language];
}

/** Small words do not inflect, nor do English adjectives: "cans" and "sides" are nouns. */
function inflects({ thing, role, traits, age }: Entry, language: Language): boolean {
  if (thing || age) return true;
  if (role) return ['amount', 'vague', 'person', 'praise'].includes(role);
  return language === 'german' || traits.some(({ group }) => group === 'brand');
}

const LONGEST_ENDING = 4;
const START_LENGTHS = [10, 7, 4];

let starts: Set<string> | undefined;

/** Most spellings that are looked up are neighbouring words run together, and fail at this. */
function startsLikeAnEntry(spelling: string): boolean {
  starts ??= new Set(
    LANGUAGES.flatMap(language => [...entriesIn(language).keys()]).flatMap(key =>
      START_LENGTHS.map(length => key.slice(0, length)),
    ),
  );
  const length = START_LENGTHS.find(some => some <= spelling.length - LONGEST_ENDING);
  return !length || starts.has(spelling.slice(0, length));
}

/** The entry for a spelling or for what it is the plural or an inflected form of. */
export function entryFor(spelling: string, language: Language): Entry | undefined {
  const table = entriesIn(language);
  const exact = table.get(spelling);
  if (exact || !startsLikeAnEntry(spelling)) return exact;
  const bases = language === 'english' ? englishSingulars(spelling) : germanSingulars(spelling);
  if (language === 'german' && spelling.endsWith('em')) bases.push(spelling.slice(0, -2));
  const inflected = bases
    .map(base => table.get(base))
    .find(entry => entry && inflects(entry, language));
  if (inflected || spelling.length < 4) return inflected;
  // A "Jäckchen" is a "Jacke".
  const stem = language === 'german' ? /^(.{3,})(?:chen|lein)$/.exec(spelling)?.[1] : undefined;
  if (stem) return ['e', '', 'en'].map(end => table.get(stem + end)).find(entry => entry?.thing);
  // Some things are listed in the plural, like "scales" and "Handschuhe".
  const plural = table.get(spelling + (language === 'english' ? 's' : 'e'));
  return plural?.thing && plural.name.words.length > 1 ? plural : undefined;
}
