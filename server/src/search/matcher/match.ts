import { isFiller, judge, type CloseReason } from '@giveaway/core/words';
import { formsOf } from './forms';
import type { Keyword } from './keywords';
import type { Branch, Query } from './query';
import type { Text } from './text';

export interface Found {
  /** Listed, but never pushed. */
  loose: boolean;
  /** Why it is loose. */
  reason?: CloseReason;
  /** The words of the text that matched, as typed. */
  word: string;
}

function found(word: string, reason?: CloseReason): Found {
  return reason ? { loose: true, word, reason } : { loose: false, word };
}

function wordsFor(keyword: Keyword, text: Text): string[] | undefined {
  const whole = text.wordFor(keyword.terms);
  if (whole) return [whole];
  return keyword.splits
    .map(parts => parts.flatMap(terms => text.wordFor(terms) ?? []))
    .find(words => words.length === 2);
}

function matchKeywords({ keywords, literals }: Branch, text: Text): Found | undefined {
  if (!literals.every(literal => text.folded.includes(literal))) return undefined;
  const words: string[] = [];
  let isAccident = false;
  for (const keyword of keywords) {
    const whole = wordsFor(keyword, text);
    const holder = whole
      ? undefined
      : text.tokens.find(token => token.folded.includes(keyword.needle));
    if (!whole && !holder) return undefined;
    words.push(...(whole ?? [holder?.typed ?? '']));
    isAccident ||= !whole;
  }
  const word = [...new Set(words.flatMap(some => some.split(' ')))].join(' ');
  return found(word, isAccident ? { kind: 'letters', text: word } : undefined);
}

function matchWider({ wider }: Branch, text: Text): Found | undefined {
  const word = wider && text.wordFor(wider.terms);
  return word ? found(word, { kind: 'unstated', text: wider.name }) : undefined;
}

/** A phrase counts in one piece: "high chair" is not in "chair, 45 cm high". */
function hasPhrase([first, ...rest]: Keyword[], text: Text): boolean {
  if (!first) return false;
  if (rest.length === 0) return !!wordsFor(first, text);
  // The terms that all its words share are those of the phrase as one word or name.
  const asOne = first.terms.filter(term => rest.every(({ terms }) => terms.includes(term)));
  if (text.wordFor(asOne)) return true;
  const tokens = text.tokens.filter(token => !isFiller(token.folded));
  return tokens.some((_, start) =>
    [first, ...rest].every(({ terms }, offset) => {
      const token = tokens[start + offset];
      if (!token || (offset > 0 && token.after === 'break')) return false;
      return formsOf(token.spelling).some(form => terms.includes(form));
    }),
  );
}

const DENIALS = ['no', 'not', 'non', 'nicht', 'kein', 'keine'];

/** "Nothing broken" is not broken, but whoever leaves out "not working" means just those words. */
function rulesOut(phrase: Keyword[], text: Text): boolean {
  const isDenial = phrase.some(({ needle }) => DENIALS.includes(needle));
  return hasPhrase(phrase, text) && (isDenial || hasPhrase(phrase, text.affirmed));
}

function withoutParts(hit: Found | undefined, { wholes }: Query, text: Text): Found | undefined {
  const reason =
    hit && !hit.loose && wholes.length > 0 ? judge(wholes, text.offer)?.reason : undefined;
  const isPart = reason?.kind === 'accessory' || reason?.kind === 'mentioned';
  return hit && isPart ? found(hit.word, reason) : hit;
}

function matchWants({ wants, similar, listsNearMisses }: Query, text: Text): Found | undefined {
  const verdict = wants.length > 0 ? judge(wants, text.offer, similar) : undefined;
  return verdict && (listsNearMisses || !verdict.reason)
    ? found(verdict.word, verdict.reason)
    : undefined;
}

/** The one matcher behind alerts, feed search and previews. */
export function match(query: Query, text: Text): Found | null {
  const hits = query.branches.map(
    branch => withoutParts(matchKeywords(branch, text), query, text) ?? matchWider(branch, text),
  );
  if (!hits.some(hit => hit && !hit.loose)) {
    const shared = text.wordFor(query.anyOf);
    hits.push(shared ? found(shared) : matchWants(query, text));
  }
  const best = hits.find(hit => hit && !hit.loose) ?? hits.find(Boolean);
  return best && !query.excluded.some(phrase => rulesOut(phrase, text)) ? best : null;
}

/** The same as `match`, for a query of one keyword and a text that is known to have none of its terms. */
export function matchLetters({ branches: [branch] }: Query, text: Text): Found | null {
  const needle = branch?.keywords[0]?.needle ?? '';
  const holder = text.tokens.find(token => token.folded.includes(needle));
  if (!holder || !branch?.literals.every(literal => text.folded.includes(literal))) return null;
  return found(holder.typed, { kind: 'letters', text: holder.typed });
}
