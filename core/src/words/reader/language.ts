import { LANGUAGES, type Language } from '../outline';
import { entryFor } from './entries';
import type { Token } from './tokens';
import type { WideVocabulary } from './wide';

const GRAMMATICAL = ['and', 'or', 'of', 'for', 'with', 'without', 'seeks', 'offers', 'article'];
const SHORTEST_PART = 4;

/** Whether a word is, or ends in, the name of a thing in German only. */
function namesGermanThing(spelling: string): boolean {
  const lastCut = spelling.length - SHORTEST_PART;
  for (let cut = 0; cut <= lastCut; cut = Math.max(cut + 1, SHORTEST_PART)) {
    const end = spelling.slice(cut);
    if (entryFor(end, 'german')?.thing) return !entryFor(end, 'english');
  }
  return false;
}

/** How far a word points to English. German borrows English nouns and models, but no grammar. */
function leanOf({ typed, spelling, measure }: Token, wide?: WideVocabulary): number {
  if (measure) return /^gr|zoll|jahr|monat/i.test(typed) ? -3 : 0;
  if (spelling.length <= 2) return 0;
  const hasUmlaut = /[äöüß]/i.test(typed);
  const english = hasUmlaut ? undefined : entryFor(spelling, 'english');
  const isAcronym = typed === typed.toUpperCase() && typed.length < 5 && !english?.role;
  if (english && (english.traits[0]?.group === 'brand' || isAcronym)) return 0;
  const german = entryFor(spelling, 'german');
  if (english) return german ? 0 : GRAMMATICAL.includes(english.role ?? '') ? 3 : 1;
  // The German word list holds a great many English words.
  if (!hasUmlaut && wide?.english(spelling)) return (german ?? wide.german(spelling)) ? 0 : 1;
  const isSure = hasUmlaut || !!wide || spelling.length > 5;
  if (isSure && (GRAMMATICAL.includes(german?.role ?? '') || namesGermanThing(spelling))) return -4;
  return hasUmlaut || german || wide?.german(spelling) || spelling.length > 11 ? -1 : 0;
}

/** The languages that a text may be in. It decides whether "Hose" is trousers or waters a lawn. */
export function languagesOf(tokens: Token[], wide?: WideVocabulary): readonly Language[] {
  const lean = tokens.reduce((sum, token) => sum + leanOf(token, wide), 0);
  return lean === 0 ? LANGUAGES : [lean > 0 ? 'english' : 'german'];
}
