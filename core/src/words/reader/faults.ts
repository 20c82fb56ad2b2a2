import { wordBeforeHead, type Item } from './item';
import type { Offer } from './offer';
import type { Word } from './word';

export const saysBroken = ({ traits }: Word): boolean =>
  traits.some(({ lineage }) => lineage.includes('broken'));

/** Whether a word stands right behind "not" or "nothing", or behind one that does. */
function isDenied(word: Word, words: Word[]): boolean {
  const isBetween = (some: Word): boolean =>
    saysBroken(some) || /^(?:or|oder|ist?)$/.test(some.key);
  return words.slice(0, words.indexOf(word)).findLast(some => !isBetween(some))?.role === 'without';
}

/** "Laptop, working or not" takes a faulty one, and so does whoever asks for scrap. */
export const takesBroken = (words: Word[], { thing }: Item): boolean =>
  ['scrapmetal', 'rubble'].includes(thing.id) ||
  words.some(word => word.role === 'anyState' || (saysBroken(word) && !isDenied(word, words)));

/** The word by which an offer calls its thing broken. */
export function faultOf(item: Item, { items, title, description }: Offer): Word | undefined {
  const others = items.flatMap(other => (other === item ? [] : (wordBeforeHead(other) ?? [])));
  // What is "broken" in a description is mostly a handle, or the giver's old one.
  const isDead = ({ traits }: Word): boolean => traits[0]?.lineage[0] === 'notworking';
  const words = [...title, ...(items.length === 1 ? description : [])];
  const tells = (word: Word): boolean =>
    title.includes(word) ? saysBroken(word) && !others.includes(word) : isDead(word);
  return words.find(word => tells(word) && !isDenied(word, words));
}
