import { fold, mergeUmlauts } from '../fold';
import { REWRITES } from '../lexicon/notation';
import { measureAt, type Measure } from './measures';

/** A word, a measure or a punctuation mark. */
export interface Token {
  typed: string;
  /** Empty for a measure, and the mark itself for punctuation. */
  spelling: string;
  measure?: Measure;
  /** A hyphen leaves its end open, as in "Winter- und Sommerreifen". */
  isOpen?: boolean;
}

/** Longer ones are not words of any language that the reader knows. */
const LONGEST_WORD = 48;
const NEXT = new RegExp(
  String.raw`[\p{L}\p{N}][\p{L}\p{N}\p{M}]{0,${LONGEST_WORD}}(?:['’´\x60]\p{L}{1,2}(?!\p{L})|\+\+|#)?|[,;:.!?\n()[\]&+/|•×]|(?<=\s)[-–—]|[-–—](?=\s)`,
  'gu',
);

/** In America a "twin bed" is a single one. No list can say so, since elsewhere "twin" means double. */
export const inBritish = (text: string): string =>
  text.replace(/\btwin(?= (?:beds?|mattress(?:es)?)\b)/gi, 'single');

export function tokensOf(typedText: string, most: number): Token[] {
  const text = REWRITES.reduce(
    (sofar, [written, meant]) => sofar.replace(written, meant),
    inBritish(typedText.normalize('NFC')),
  );
  const tokens: Token[] = [];
  for (let at = 0; tokens.length < most;) {
    NEXT.lastIndex = at;
    const found = NEXT.exec(text);
    if (!found) break;
    const [measure, end = NEXT.lastIndex] = measureAt(text, found.index) ?? [];
    const typed = text.slice(found.index, end).trim() || '.';
    const isOpen = /^- (?:und|oder|and|or|&|\/)|^-[,/]/.test(text.slice(end, end + 7));
    tokens.push({ typed, spelling: measure ? '' : mergeUmlauts(fold(typed)), measure, isOpen });
    at = isOpen ? end + 1 : end;
  }
  return tokens;
}
