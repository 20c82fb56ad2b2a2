import { stemOf } from '../plurals';
import { followsHead, type Item } from './item';
import { isAmbiguous, type Word } from './word';

// No lexicon knows every thing. Two things are related if they share a distinctive word and the head of
// one says little: "embroidery silks" and an embroidery hoop, but not a table lamp and a table.

/** Whether the head leaves open what the thing is: it is unlisted, or a word like "machine". */
const isUnclear = ({ head, thing, isTopic }: Item): boolean =>
  !head.entry?.thing || !!thing.isBroad || isTopic;

/** Colours, rooms, makers, pets and broad words are shared by things that have nothing in common. */
function isDistinctive(word: Word): boolean {
  const { role, thing, traits, key } = word;
  if (!['thing', 'noun', 'unknown'].includes(role) || key.length < 3) return false;
  if (thing?.isSubject) return thing.lineage.slice(1).includes('craft');
  return !thing?.isBroad && traits.length === 0 && !isAmbiguous(word);
}

function termsFor(item: Item, marks: string[]): string[] {
  const { head, words } = item;
  return [
    head,
    ...(isUnclear(item) ? head.inner : []),
    ...words.filter(word => !followsHead(word, item)).slice(-2),
  ]
    .filter(isDistinctive)
    .flatMap(word => marks.map(mark => mark + stemOf(word.key)));
}

const [IN_UNCLEAR, IN_CLEAR] = ['??', '?'];

/** An offered thing is related to a wanted one if this and `soughtRelatives` have a term in common. */
export function relativeTerms(offered: Item): string[] {
  return termsFor(offered, [isUnclear(offered) ? IN_UNCLEAR : IN_CLEAR]);
}

export function soughtRelatives(wanted: Item): string[] {
  // Whoever asks for a drill's charger has the drill.
  const takesAny = isUnclear(wanted) && !wanted.thing.isPart;
  return termsFor(wanted, takesAny ? [IN_UNCLEAR, IN_CLEAR] : [IN_UNCLEAR]);
}
