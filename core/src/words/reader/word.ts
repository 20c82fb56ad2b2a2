import type { Role } from '../lexicon/grammar';
import type { Thing } from '../things';
import type { Entry, Trait } from './entries';
import type { Measure } from './measures';

/** One unit of meaning: a word, a name of several words, one half of a compound, or a measure. */
export interface Word {
  typed: string;
  /** The compound that it is a part of. */
  within?: string;
  /** Its spelling in the singular, with a slip corrected. */
  key: string;
  /** `noun` is one that names no thing, and `unknown` is in no list, like most makers and places. */
  role: Role | 'thing' | 'noun' | 'describing' | 'unknown' | 'measure';
  entry?: Entry;
  thing?: Thing;
  traits: Trait[];
  measure?: Measure;
  isPlural?: boolean;
  /** A noun that names a thing if it stands where one would, like "opener". */
  mayBeThing?: boolean;
  /** The dictionary has other things by this name, as for "tablet". */
  hasOtherSenses?: boolean;
  /** It is an English name in a German text, and so as likely a model. */
  isBorrowed?: boolean;
  /** It follows the thing that its phrase is about, and is not that itself. */
  place?: 'owner' | 'remark';
  /** The small words that led up to it, as in "für die Küche". */
  lead?: string;
  isOpen?: boolean;
  isCorrected?: boolean;
  /** The words before the last in a name like "bike lock" or "Fahrradschloss". */
  inner: Word[];
  /** The last word of such a name, as it reads alone. */
  last?: Word;
}

export const asWritten = ({ typed, within }: Word): string => within ?? typed;

export const isCapital = (word: Word): boolean => /^\p{Lu}/u.test(asWritten(word));

export const hasTrait = ({ traits }: Word, ...groups: string[]): boolean =>
  traits.some(({ group }) => groups.includes(group));

/** A colour, a size, a maker or the like. */
export const isQuality = (word: Word): boolean => word.traits.length > 0 || !!word.measure;

export const namesThing = (word: Word): boolean => word.role === 'thing' && !word.thing?.isSubject;

/** It names a thing and cannot describe one, unlike "glass" or "garden". */
export const isSolid = (word: Word): boolean => namesThing(word) && !isQuality(word) && !word.place;

export const isAmbiguous = (word: Word): boolean => !!word.entry?.name.ambiguous && !word.isPlural;

export const isTradeName = (word: Word): boolean => !!word.entry?.name.isTradeName;

/** Whether a word could say which kind a thing is, where a colour or a size only describes it. */
export function namesKind(word: Word): boolean {
  const isNoun = word.role === 'noun' || (word.role === 'thing' && !word.thing?.isMaterial);
  return isNoun && !word.measure && word.traits.every(({ group }) => group === 'brand');
}

/** A noun that no list explains still names something, and is the same as itself. */
export function unlistedThing({ key, typed }: Word): Thing {
  return {
    id: `${key}°`,
    category: 'other',
    english: [typed],
    german: [],
    lineage: [`${key}°`],
    usualFor: [],
  };
}
