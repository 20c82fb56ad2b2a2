import { CONTAINERS } from '../lexicon/kinds';
import type { Language } from '../outline';
import { isKindOf } from '../things';
import { plain } from './look-up';
import { placeOf } from './run-ons';
import { hasTrait, isAmbiguous, isQuality, isSolid, namesThing, type Word } from './word';

/** What a phrase is to the thing before it: its purpose, an extra, a lack, or beside the point. */
export type Bearing = 'main' | 'for' | 'with' | 'without' | 'aside';
/** `dash` also stands for a colon or a bracket: what follows explains what went before. */
export type Link = 'and' | 'or' | 'slash' | 'comma' | 'dash' | 'stop' | 'none';

export interface Phrase {
  words: Word[];
  bearing: Bearing;
  link: Link;
  /** An article or a count stands before it, so it names a thing of its own. */
  isCounted: boolean;
  /** "And", "or" or a slash follows it. */
  precedesList?: boolean;
  /** It follows "such as", and so narrows nothing. */
  isExample?: boolean;
  /** The small words that led up to it in its sentence. */
  lead: Word[];
  /** Those that follow it, up to the next comma or full stop. */
  trail: Word[];
}

export const isListed = ({ link }: Phrase): boolean => ['and', 'or', 'slash'].includes(link);
const isNoun = (word: Word): boolean =>
  ['thing', 'noun', 'unknown', 'person', 'vague'].includes(word.role);

/** "A box of toys" is toys, but "a picture of a horse" is a picture. */
function onlyMeasuresOut(words: Word[]): boolean {
  const last = words.at(-1);
  // "Chairs set of four" has named its thing already.
  if (last?.role !== 'thing')
    return !words.some(word => isSolid(word) && word.entry && !word.thing?.isBroad);
  const isVessel =
    isKindOf(last.thing, ...CONTAINERS) || (last.thing?.isBroad && last.thing.category !== 'books');
  return !!isVessel || !last.entry || isAmbiguous(last);
}

/** The same without "of": "6 balls wool", "tiles 2 boxes". */
function isCountedVessel(words: Word[], word: Word, next?: Word): boolean {
  const isVessel = !!word.isPlural && [...CONTAINERS, 'ball'].includes(word.thing?.id ?? '');
  const holds = words.some(namesThing) || (!!next && (namesThing(next) || !!next.entry?.age));
  return isVessel && holds && words.some(({ measure }) => measure?.dimension === 'number');
}

class Phrasing {
  readonly phrases: Phrase[] = [];
  private current: Phrase = {
    words: [],
    bearing: 'main',
    link: 'stop',
    isCounted: false,
    lead: [],
    trail: [],
  };

  private clauseStart = 0;

  constructor(private readonly language: Language) {}

  private get hasThing(): boolean {
    const all = [...this.phrases, this.current];
    return all.some(({ bearing, words }) => bearing === 'main' && words.some(isSolid));
  }

  private start(link: Link, bearing: Bearing): void {
    const { words, lead, link: before } = this.current;
    if (words.length > 0) this.phrases.push(this.current);
    if (link === 'stop' || link === 'comma') this.clauseStart = this.phrases.length;
    const keepsLink =
      words.length === 0 && (link === 'none' || before === 'and' || before === 'stop');
    this.current = {
      words: [],
      bearing,
      link: keepsLink && link !== 'stop' ? before : link,
      isCounted: false,
      lead: link === 'stop' || link === 'dash' ? [] : [...lead],
      trail: [],
    };
  }

  /** A list goes on in the same bearing: "for a sofa or chair", but not "in blue and a chair". */
  private continueList(link: Link): void {
    const { bearing, words } = this.current;
    this.current.precedesList = true;
    const goesOn = bearing === 'with' || bearing === 'without' || words.some(isNoun);
    const endsAside = bearing === 'aside' && !words.some(namesThing) && link === 'and';
    this.start(link, goesOn && !endsAside ? bearing : 'main');
  }

  /** "Student needs desk" asks for a desk, while "Bike needs tyre" offers a bike. */
  private ask(word: Word): void {
    if (word.role === 'needs' && this.hasThing) return this.start('none', 'without');
    if (word.role !== 'offers' && !this.current.words.some(isSolid)) this.current.bearing = 'aside';
    this.start('none', 'main');
  }

  private addContent(word: Word): void {
    const { words, bearing } = this.current;
    const place = isSolid(word) || word.mayBeThing ? placeOf(words, word, this.language) : 'head';
    // A compound's first part goes with it, and the colour of a frame is the frame's.
    const isItsOwn = (some: Word): boolean =>
      word.within
        ? some.within === word.within
        : !!word.thing?.isFeature && hasTrait(some, 'colour', 'material');
    const own = words.slice(words.findLastIndex(some => !isItsOwn(some)) + 1);
    if (place === 'list') {
      words.length -= own.length;
      this.start('comma', bearing);
      this.current.words.push(...own);
    } else if (place !== 'head') for (const some of [...own, word]) some.place = place;
    const isNumber = word.measure?.dimension === 'number' || word.measure?.dimension === 'count';
    const opens = this.current.words.length === 0;
    if (isNumber && opens) this.current.isCounted = true;
    if (!opens || word.measure?.dimension !== 'count') this.current.words.push(word);
  }

  add(word: Word, next?: Word): void {
    const { words, bearing, lead } = this.current;
    const last = words.at(-1);
    switch (word.role) {
      case 'and':
      case 'or':
      case 'slash':
        return this.continueList(word.role);
      case 'comma':
        return this.start('comma', bearing === 'with' ? bearing : 'main');
      case 'example':
        this.start('dash', 'main');
        this.current.isExample = true;
        return;
      case 'dash':
      case 'stop':
        return this.start(word.role, 'main');
      case 'for':
      case 'with':
      case 'without':
      case 'aside':
        // In "not for a sofa" and "to go with a sofa", the first word has the say.
        if (words.length === 0 && ['without', 'aside'].includes(`${lead.at(-1)?.role}`)) break;
        this.start('none', word.role);
        break;
      case 'missing':
        // In "desk drawer missing", only the last thing is meant.
        if (last && words.filter(isSolid).length > 1 && !last.within) last.place = 'remark';
        else this.current.bearing = 'without';
        if (words.length > 0) this.start('none', 'aside');
        break;
      case 'of':
        if (onlyMeasuresOut(words)) this.current.words = words.filter(({ entry }) => entry?.age);
        else this.start('none', 'aside');
        break;
      case 'needs':
      case 'seeks':
      case 'offers':
        this.ask(word);
        break;
      case 'article':
        // "Suche für meine Katze einen Kratzbaum" returns to the point with its second article.
        if (words.some(isNoun)) this.start('none', this.hasThing ? 'aside' : 'main');
        this.current.isCounted = true;
        break;
      case 'available':
      case 'anyState':
      case 'chatter':
        if (words.some(isNoun)) this.start('none', words.some(isSolid) ? 'aside' : bearing);
        break;
      case 'likeness':
        // A "ladder style shelf" has nothing of a ladder but its looks.
        if (last && !isQuality(last) && (words.length > 1 || (next && isNoun(next))))
          words.splice(-1, 1, { ...last, role: 'describing', thing: undefined, inner: [] });
        return;
      case 'praise':
        return;
      default:
        return this.addContent(
          isCountedVessel(words, word, next) ? plain(word.typed, word.key, 'amount') : word,
        );
    }
    this.current.lead.push(word);
    for (const phrase of this.phrases.slice(this.clauseStart)) phrase.trail.push(word);
  }

  end(): Phrase[] {
    this.start('stop', 'main');
    return this.phrases;
  }
}

/** Cuts a text at its punctuation and small words, and says how each piece bears on the rest. */
export function phrasesOf(words: Word[], language: Language): Phrase[] {
  const phrasing = new Phrasing(language);
  words.forEach((word, index) => phrasing.add(word, words[index + 1]));
  return phrasing.end();
}
