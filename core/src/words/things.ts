import type { Category } from '../vocabulary';
import { bikes } from './lexicon/bikes';
import { books } from './lexicon/books';
import { clothing } from './lexicon/clothing';
import { electronics } from './lexicon/electronics';
import { food } from './lexicon/food';
import { furniture } from './lexicon/furniture';
import { garden } from './lexicon/garden';
import { household } from './lexicon/household';
import { kids } from './lexicon/kids';
import { kitchen } from './lexicon/kitchen';
import { other } from './lexicon/other';
import { sports } from './lexicon/sports';
import { tools } from './lexicon/tools';
import { lineagesOf, readOutline, type Language, type Name } from './outline';
import { stemOf } from './plurals';

/** Something that people give away. The marks in brackets are those of the lexicon's lines. */
export interface Thing {
  id: string;
  category: Category;
  english: string[];
  german: string[];
  /** Its own id and those of all that it is a kind of, nearest first. */
  lineage: string[];
  /** (+) It stands for many different things, like "furniture". */
  isGroup?: boolean;
  /** (*) A noun before it decides what it is, as with "machine". Groups and parts are broad too. */
  isBroad?: boolean;
  /** (~) It belongs to something else, like "lid", or is a kind of such a thing. */
  isPart?: boolean;
  /** (^) What it is the usual kind of: a plain "table" may well be a dining table. */
  usualFor: string[];
  /** (@) Whatever carries its name is a piece of it, like a "Lego castle". */
  isRange?: boolean;
  /** (%) It says what things are for, like "dog" or "camping", and is hardly given away itself. */
  isSubject?: boolean;
  /** (/) Its plain name is also a name for its usual kinds, as "Teppich" is for rug and carpet. */
  isEither?: boolean;
  /** (#) Things are made of it, so beside another thing it only describes: "notice board cork". */
  isMaterial?: boolean;
  /** (&) Things are described by theirs: "mirror gold frame", "laptop 8 GB RAM". */
  isFeature?: boolean;
}

export interface LexiconThing extends Thing {
  names: Record<Language, Name[]>;
}

/** A heater for one of these is no heater for a room. */
export const OWN_WORLDS = ['petsupplies', 'vehicle', 'bike', 'pram', 'dollshouse', 'pond'];

/** The most words that a name in the lexicon has. */
export const LONGEST_NAME = 4;

export const LEXICON: Record<Category, string> = {
  furniture,
  household,
  kitchen,
  electronics,
  clothing,
  kids,
  books,
  bikes,
  sports,
  tools,
  garden,
  food,
  other,
};

function readLexicon(): Map<string, LexiconThing> {
  const lines = (Object.keys(LEXICON) as Category[]).flatMap(category =>
    readOutline(LEXICON[category]).map(line => ({ ...line, category })),
  );
  const lineages = lineagesOf(lines);
  const marked = (mark: string): Set<string> =>
    new Set(lines.filter(line => line.marks.includes(mark)).map(line => line.id));
  const [parts, groups, features] = [marked('~'), marked('+'), marked('&')];
  return new Map(
    lines.map(({ id, category, names, marks, parents }) => {
      const lineage = lineages.get(id) ?? [id];
      const thing = {
        id,
        category,
        names,
        english: names.english.map(name => name.text),
        german: names.german.map(name => name.text),
        lineage,
        isGroup: marks.includes('+'),
        isBroad: /[*+~]/.test(marks),
        isPart: lineage.some(kind => parts.has(kind)),
        usualFor: marks.includes('^') ? parents.filter(parent => !groups.has(parent)) : [],
        isRange: marks.includes('@'),
        isEither: marks.includes('/'),
        isSubject: marks.includes('%'),
        isMaterial: marks.includes('#'),
        isFeature: features.has(id),
      };
      return [id, thing];
    }),
  );
}

let things: Map<string, LexiconThing> | undefined;

export function allThings(): LexiconThing[] {
  return [...(things ??= readLexicon()).values()];
}

export function thingWithId(id: string): LexiconThing | undefined {
  return (things ??= readLexicon()).get(id);
}

let usualKinds: Map<string, Thing[]> | undefined;

/** What a plain word may well mean: a "keyboard" is for a computer or for music. */
export function usualKindsOf({ id }: Thing): Thing[] {
  if (!usualKinds) {
    usualKinds = new Map();
    for (const thing of allThings()) {
      for (const parent of thing.usualFor)
        usualKinds.set(parent, [...(usualKinds.get(parent) ?? []), thing]);
    }
  }
  return usualKinds.get(id) ?? [];
}

export function isKindOf(thing: Thing | undefined, ...ids: string[]): boolean {
  return !!thing && ids.some(id => thing.lineage.includes(id));
}

/** Whether a word leads up to one of a thing's own names, as "office" does in "office supplies". */
export function isInNameOf({ id }: Thing, spelling: string): boolean {
  return !!thingWithId(id)?.names.english.some(({ words }) =>
    words.slice(0, -1).some(word => stemOf(word) === stemOf(spelling)),
  );
}

/** The groups that take in whole categories. */
const FIELDS: Partial<Record<Category, string[]>> = {
  household: ['householdgoods'],
  kitchen: ['householdgoods', 'kitchenthings'],
  electronics: ['electronics'],
  sports: ['sport'],
  bikes: ['cycling'],
};

export function fieldsOf({ category, isBroad, isGroup, isEither }: Thing): Thing[] {
  const ids = (isBroad && !isGroup) || isEither ? [] : (FIELDS[category] ?? []);
  return ids.flatMap(id => thingWithId(id) ?? []);
}

/** Broad words that mean the same once a noun says what for: a "towel stand" is a towel rack. */
const TWINS = [
  ['stand', 'rack', 'holder'],
  ['holder', 'bracket'],
  ['case', 'cover'],
  ['case', 'bag'],
  ['machine', 'maker'],
  ['bowl', 'dish'],
];

export function twinsOf({ id }: Thing): string[] {
  return TWINS.filter(twins => twins.includes(id))
    .flat()
    .filter(twin => twin !== id);
}

const MANY_KINDS = 7;

let endings: Map<string, Set<string>> | undefined;

/** Whether so many names end in a word that a noun before it will make yet another thing: "table". */
export function hasManyKinds(spelling: string): boolean {
  if (!endings) {
    endings = new Map();
    for (const { id, names } of allThings()) {
      for (const last of names.english.flatMap(({ words }) => words.slice(1).at(-1) ?? []))
        endings.set(last, (endings.get(last) ?? new Set<string>()).add(id));
    }
  }
  return (endings.get(spelling)?.size ?? 0) >= MANY_KINDS;
}

/** A thing and what it is a kind of, short of groups: an armchair and a chair, but not furniture. */
export function familyOf({ id, lineage }: Thing): string[] {
  return lineage.filter(kind => kind === id || !thingWithId(kind)?.isGroup);
}
