import { spellingOf } from './fold';

export type Language = 'english' | 'german';
export const LANGUAGES: readonly Language[] = ['english', 'german'];

export interface Name {
  /** As it is shown. */
  text: string;
  /** The spellings of its words, and of the halves of a compound that is written with a `|`. */
  words: string[];
  /** It is an everyday word in some other sense too, like "light" or "throw". */
  ambiguous: boolean;
  /** It is a maker's, and so may stand before other things too: "Hoover washing machine". */
  isTradeName: boolean;
}

export interface Line {
  /** The spelling of its first English name. */
  id: string;
  marks: string;
  names: Record<Language, Name[]>;
  parents: string[];
}

const LINE = /^( *)([*+~^@%/#&]*)(.*?)(?: = (.*?))?(?: < (.*))?$/;

function nameOf(written: string): Name {
  const name = written.replace(/[?®]/g, '');
  return {
    text: name.replaceAll('|', ''),
    words: name.split(/[ |-]/).map(spellingOf),
    ambiguous: written.includes('?'),
    isTradeName: written.includes('®'),
  };
}

/** The entries of a list that is separated by commas or line breaks. */
export function namesIn(list = ''): Name[] {
  return list
    .split(/[,\n]/)
    .map(written => written.trim())
    .filter(Boolean)
    .map(nameOf);
}

export const spellingOfName = (name: Name): string => name.words.join('');

/**
 * Reads lines of the form `marks English names = German names < further parents`, where a line is a
 * kind of the one that it is indented under.
 */
export function readOutline(outline: string): Line[] {
  const path: string[] = [];
  return outline
    .split('\n')
    .filter(Boolean)
    .map(row => {
      const [, indent = '', marks = '', english, german, others] = LINE.exec(row) ?? [];
      const names = { english: namesIn(english), german: namesIn(german) };
      const id = names.english.map(spellingOfName)[0] ?? '';
      path.length = indent.length / 2;
      const parents = [...namesIn(others).map(spellingOfName), ...path.slice(-1)];
      path.push(id);
      return { id, marks, names, parents };
    });
}

/** For each line, its own id and those of all that it is a kind of, nearest first. */
export function lineagesOf(lines: Line[]): Map<string, string[]> {
  const parents = new Map(lines.map(line => [line.id, line.parents]));
  const lineageOf = (id: string): string[] => [id, ...(parents.get(id) ?? []).flatMap(lineageOf)];
  return new Map(lines.map(({ id }) => [id, [...new Set(lineageOf(id))]]));
}
