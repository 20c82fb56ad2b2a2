import {
  englishSingulars,
  fold,
  isFiller,
  LONGEST_NAME,
  readOffer,
  type Offer,
} from '@giveaway/core/words';
import { wideVocabulary } from '../../words/wide-vocabulary';
import { hasFlag } from '../../words/word-list';
import { isName } from './dictionary';
import { formsOf } from './forms';
import { isKnown, spellingsOfWord, type Term } from './terms';
import { joined, runsOf, tokensOf, type Token } from './tokens';

/**
 * Limits count the characters that a person sees, and one of those can hide dozens. The longest post
 * in Hindi or Korean stays below these; what goes past them is there to waste time, and is not read.
 */
const [MOST_LETTERS, MOST_TOKENS] = [3300, 1200];
const LONGEST_JOINED = 40;
/** Long words are slow to take apart, and even a German post has only a few. */
const [LONG_WORD, MOST_LONG_WORDS] = [18, 10];

const DENIAL = String.raw`\b(?:not|no|nothing|never|none|isn['’]?t|without|nichts?|nie|ohne|kein\p{L}{0,2})`;
const BETWEEN = '(?:a|an|any|at all|is|are|been|ist|sind|davon|daran)';
const DENIED = new RegExp(
  String.raw`${DENIAL}(?: ${BETWEEN})* \p{L}+(?: (?:or|nor|oder) \p{L}+)?|\p{L}+-free\b`,
  'giu',
);

function bounded(text: string): string {
  let kept = text.slice(0, MOST_LETTERS);
  while (fold(kept).length > MOST_LETTERS) kept = kept.slice(0, kept.length * 0.7);
  return kept;
}

/**
 * Whether someone might type these words as one. Two known words need no joining, since a keyword
 * like "highchair" is taken apart instead.
 */
function mayBeOneWord(run: Token[]): boolean {
  const word = joined(run);
  if (word.length > LONGEST_JOINED) return false;
  if (isName(word) || englishSingulars(word).some(isName)) return true;
  if (run.slice(1).every(token => token.after === 'hyphen')) return true;
  if (run.length > 2 || run.some(token => isFiller(token.folded))) return false;
  return (
    hasFlag(word, 'english') ||
    run.some(({ spelling }) => spelling.length <= 3 || !isKnown(spelling))
  );
}

function spellingsIn(tokens: Token[]): Map<Term, string> {
  const terms = new Map<Term, string>();
  const add = (found: readonly Term[], typed: string): void => {
    for (const term of found) if (!terms.has(term)) terms.set(term, typed);
  };
  let spare = MOST_LONG_WORDS;
  for (const { spelling, typed } of tokens) {
    const isTakenApart = spelling.length <= LONG_WORD || spare-- > 0;
    add(isTakenApart ? spellingsOfWord(spelling) : [spelling], typed);
  }
  for (const run of runsOf(tokens, LONGEST_NAME).filter(mayBeOneWord)) {
    add(formsOf(joined(run)), [...new Set(run.map(token => token.typed))].join(' '));
  }
  return terms;
}

/** A post's words, prepared for matching. Most matches need only a part, so each waits for its use. */
export class Text {
  private readonly whole: string;
  private readonly titleLength: number;
  private made: { tokens?: Token[]; spellings?: Map<Term, string>; offer?: Offer } = {};

  constructor(title: string, description: string) {
    this.whole = bounded(`${title}\n${description}`);
    this.titleLength = title.length;
  }

  /** The text without what it denies, as in "nothing broken" and "ohne Matratze". */
  get affirmed(): Text {
    const rest = this.whole.replace(DENIED, denied => ','.padEnd(denied.length));
    return rest === this.whole
      ? this
      : new Text(rest.slice(0, this.titleLength), rest.slice(this.titleLength + 1));
  }

  get folded(): string {
    return fold(this.whole);
  }

  get tokens(): Token[] {
    return (this.made.tokens ??= tokensOf(this.whole).slice(0, MOST_TOKENS));
  }

  get offer(): Offer {
    const { whole, titleLength } = this;
    return (this.made.offer ??= readOffer(
      whole.slice(0, titleLength),
      whole.slice(titleLength),
      wideVocabulary,
    ));
  }

  private get spellings(): Map<Term, string> {
    return (this.made.spellings ??= spellingsIn(this.tokens));
  }

  get terms(): Term[] {
    return [...new Set([...this.spellings.keys(), ...this.offer.terms.keys()])];
  }

  /** The words, as typed, that give the text one of these terms. */
  wordFor(terms: Term[]): string | undefined {
    const among = (found: Map<Term, string>): string | undefined =>
      found.get(terms.find(term => found.has(term)) ?? '');
    return terms.length === 0 ? undefined : (among(this.spellings) ?? among(this.offer.terms));
  }
}

export function readText(title: string, description = ''): Text {
  return new Text(title, description);
}
