import { PUNCTUATION } from '../lexicon/grammar';
import { spellingOf } from '../fold';
import { englishSingulars } from '../plurals';
import { LONGEST_NAME } from '../things';
import { listedWord, split } from './compounds';
import { entriesIn, entryFor } from './entries';
import {
  DOER,
  englishForms,
  englishWord,
  germanWord,
  listed,
  plain,
  type Setting,
} from './look-up';
import { rememberer } from './remember';
import { nameWithSlipCorrected, withSlipCorrected } from './slips';
import type { Token } from './tokens';
import type { Word } from './word';

/** Taking a word apart or correcting it is slow, and no real text needs it more often than this. */
const [MOST_STRANGE_IN_TITLE, MOST_STRANGE] = [6, 24];
const [SHORTEST_STRANGE, SHORTEST_COMPOUND] = [5, 7];

/** What the lists say about a token as it stands; nothing if it may be a compound or a slip. */
function lookedUp({ typed, spelling, measure }: Token, setting: Setting): Word[] {
  if (measure) return [{ ...plain(typed, spellingOf(typed), 'measure'), measure }];
  const mark = typed.length === 1 && PUNCTUATION[typed];
  if (mark) return [plain(typed, typed, mark)];
  const entry = listed(spelling, setting);
  if (entry) return [listedWord(typed, spelling, entry, setting)];
  if (/\d/.test(spelling)) {
    const traits = [{ group: 'model', lineage: [spelling] }];
    return [{ ...plain(typed, spelling, 'describing'), traits }];
  }
  if (!/^[a-z]{2,}$/.test(spelling)) {
    return [plain(typed, spelling, /^[a-z×]$/.test(spelling) ? 'praise' : 'unknown')];
  }
  const english = englishWord(typed, spelling, setting);
  const german = germanWord(typed, spelling, setting);
  if (english && setting.language === 'english') return [english];
  // In German, a word that only the English dictionary has is a maker or a model: "Fahrrad Cube".
  const isNoun = english?.role === 'thing' || english?.role === 'noun';
  if (english && !german) return [isNoun ? plain(typed, english.key, 'unknown') : english];
  return german?.role === 'describing' ? [german] : [];
}

function unknownWord({ typed, spelling }: Token, setting: Setting): Word {
  const key = englishSingulars(spelling)[0] ?? spelling;
  const mayBeThing = DOER.test(key) && typed === typed.toLowerCase();
  return germanWord(typed, spelling, setting) ?? { ...plain(typed, key, 'unknown'), mayBeThing };
}

/** A token that no list has as it stands: a compound, a slip, or just unknown. */
function workedOut(token: Token, setting: Setting): Word[] {
  const { typed, spelling } = token;
  const parts = split(typed, setting, Number(setting.isTitle));
  // A linking letter makes no other word: "Joggingshose".
  const joined = parts?.map(part => part.key).join('') ?? '';
  const entry = entriesIn('german').get(joined);
  if (entry?.thing) return [listedWord(typed, joined, entry, setting)];
  const isSure = parts?.every(part => part.entry && !part.thing?.isSubject);
  const maySlip = setting.isTitle && !isSure && !setting.wide?.german(spelling);
  const corrected = maySlip && withSlipCorrected(typed, setting);
  if (corrected) return corrected;
  // In English, what looks like a compound is more often a name: "Ashford", "Brompton".
  const looksGerman = typed.length > 8 && entriesIn('german').has(parts?.at(-1)?.key ?? '');
  const isLikely = setting.language === 'german' || isSure || looksGerman;
  return parts && isLikely
    ? parts.map(part => ({ ...part, within: typed }))
    : [unknownWord(token, setting)];
}

const remember = rememberer<Word[]>();

function readTokens(tokens: Token[], setting: Setting): Word[][] {
  const mode = `${setting.language} ${setting.isTitle} ${!!setting.wide}`;
  let spare = setting.isTitle ? MOST_STRANGE_IN_TITLE : MOST_STRANGE;
  return tokens.map(token => {
    const known = token.measure
      ? lookedUp(token, setting)
      : remember(`${mode} ${token.typed}`, () => lookedUp(token, setting));
    if (known.length > 0) return known;
    const { length } = token.spelling;
    const isSimple =
      length < SHORTEST_STRANGE ||
      (length < SHORTEST_COMPOUND && setting.wide?.german(token.spelling));
    if (isSimple || spare-- <= 0) return [unknownWord(token, setting)];
    return remember(`${mode}? ${token.typed}`, () => workedOut(token, setting));
  });
}

const SMALL_ROLES: readonly Word['role'][] = ['measure', 'article', 'and', 'or', 'for', 'aside'];

const isStrange = ({ role, key }: Word): boolean =>
  role === 'unknown' && key.length >= SHORTEST_STRANGE;

/** The name that several words make together, if any. */
function joinedWord(run: Word[][], tokens: Token[], setting: Setting): Word | undefined {
  // A word that occurs only in a name, like "maslin" in "maslin pan", is no slip there.
  const isRight = (): boolean =>
    !!entryFor(tokens.map(token => token.spelling).join(''), 'english');
  const spellings = tokens.map((token, index) => {
    const [word] = run[index] ?? [];
    return (word?.isCorrected && !isRight()) || token.measure ? (word?.key ?? '') : token.spelling;
  });
  const typed = (): string => tokens.map(token => token.typed).join(' ');
  const [first = '', ...rest] = spellings;
  const hasSmallWord = run.some(([word]) => word && SMALL_ROLES.includes(word.role));
  const isEnglish = setting.language === 'english' && run.every(([word]) => word?.entry);
  for (const start of englishForms(first)) {
    const spelling = start + rest.join('');
    const entry =
      entryFor(spelling, 'english') ?? (isEnglish ? undefined : entryFor(spelling, 'german'));
    // Letters may add up by chance, as "a" and "corn" do, so small words join only as listed.
    if (!entry) continue;
    const seams = entry.name.words.map((_, count, words) => words.slice(0, count + 1).join(''));
    const isAsListed = rest.every((_, count) =>
      seams.includes(start + rest.slice(0, count).join('')),
    );
    if (isAsListed || (!hasSmallWord && !entry.role && start === first)) {
      return listedWord(typed(), spelling, entry, setting);
    }
  }
  const maySlip = setting.isTitle && !hasSmallWord && run.some(words => words.some(isStrange));
  const corrected = maySlip && nameWithSlipCorrected(tokens, setting);
  if (corrected) return corrected;
  // The lexicon knows its own things best, and reads "beach chair" as a chair for the beach.
  const last = run.at(-1)?.at(-1);
  if (hasSmallWord || last?.entry || setting.language === 'german') return undefined;
  const inner = run.slice(0, -1).flat();
  if (inner.some(word => word.entry?.role)) return undefined;
  const word = englishWord(typed(), spellings.join(''), setting);
  return word?.thing && { ...word, inner, last };
}

const mayJoin = (token?: Token): boolean => !!token && /^[\w&]/.test(token.spelling || token.typed);

/** Reads from the end, since the last word of a name matters most: "garden [table lamp]". */
export function wordsIn(tokens: Token[], setting: Setting): Word[] {
  const singles = readTokens(tokens, setting);
  const words: Word[] = [];
  for (let end = tokens.length; end > 0;) {
    let start = end - 1;
    const earliest = Math.max(0, end - LONGEST_NAME);
    while (start > earliest && mayJoin(tokens[start]) && mayJoin(tokens[start - 1])) start--;
    let joined: Word | undefined;
    for (; start < end - 1; start++) {
      joined = joinedWord(singles.slice(start, end), tokens.slice(start, end), setting);
      if (joined) break;
    }
    const isOpen = tokens[end - 1]?.isOpen;
    const found = joined ? [joined] : (singles[start] ?? []);
    words.unshift(...found.map(word => ({ ...word, isOpen })));
    end = start;
  }
  return words;
}
