import { readFileSync } from 'node:fs';
import { builtPath } from '../platform/paths';

export const wordListFile = (): string => builtPath('words', 'words.tsv');

/** What a line says about its spelling, one letter each. */
export const FLAGS = {
  english: 'e',
  /** Everyday words only: rare ones would make a compound of "mattress". */
  commonEnglish: 'c',
  englishNoun: 'n',
  englishObject: 'o',
  englishAdjective: 'a',
  broad: 'b',
  germanNoun: 'N',
  otherGerman: 'G',
} as const;

const [TAB, NEWLINE] = [9, 10];
const SLOTS = 1 << 20;

const mix = (hash: number, code: number): number => Math.imul(hash ^ code, 16_777_619);

/**
 * Lines of `spelling, flags, names, kinds`, found through a table of their offsets. As a Map, the
 * same words would take ten times the memory and half a second to load.
 */
class WordList {
  private readonly text = readFileSync(wordListFile(), 'latin1');
  private readonly slots = new Uint32Array(SLOTS);

  constructor() {
    const { text, slots } = this;
    // The first line is a heading, so no word has the offset 0 that marks an empty slot.
    for (let start = text.indexOf('\n') + 1; start < text.length;) {
      let [at, hash] = [start, 0];
      while (text.charCodeAt(at) !== TAB) hash = mix(hash, text.charCodeAt(at++));
      let slot = hash >>> 12;
      while (slots[slot]) slot = (slot + 1) % SLOTS;
      slots[slot] = start;
      while (text.charCodeAt(at) !== NEWLINE) at++;
      start = at + 1;
    }
  }

  /** What follows the spelling on its line. */
  find(spelling: string): string | undefined {
    const { text, slots } = this;
    let hash = 0;
    for (let at = 0; at < spelling.length; at++) hash = mix(hash, spelling.charCodeAt(at));
    for (let slot = hash >>> 12; slots[slot]; slot = (slot + 1) % SLOTS) {
      const start = slots[slot] ?? 0;
      const end = start + spelling.length;
      if (text.charCodeAt(end) === TAB && text.startsWith(spelling, start)) {
        return text.slice(end + 1, text.indexOf('\n', end));
      }
    }
    return undefined;
  }
}

let list: WordList | undefined;

/** A spelling's flags, then its names and its kinds if it is a thing; nothing if it is no word. */
export function lookUp(spelling: string): string[] {
  return (list ??= new WordList()).find(spelling)?.split('\t') ?? [];
}

export function hasFlag(spelling: string, flag: keyof typeof FLAGS): boolean {
  const line = (list ??= new WordList()).find(spelling) ?? '';
  const at = line.indexOf(FLAGS[flag]);
  return at >= 0 && line.lastIndexOf('\t', at) < 0;
}
