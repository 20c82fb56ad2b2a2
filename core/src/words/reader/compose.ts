import { spellingOfName, type Name } from '../outline';
import { stemOf } from '../plurals';
import { allThings, familyOf, isKindOf, thingWithId, twinsOf, type Thing } from '../things';
import { entryFor, type Entry } from './entries';
import { hasTrait, type Word } from './word';

/** What a word means in front of another. "Patio", "garden" and "Garten" all mean the outdoors. */
function senseOf(key: string, entry?: Entry): string {
  const trait = entry?.traits.find(({ group }) => !['brand', 'sex', 'bulk'].includes(group));
  if (entry?.age) return `age ${entry.age.from} ${entry.age.to}`;
  if (entry?.thing?.id === 'gardenfurniture') return 'outdoor';
  return trait?.lineage[0] ?? entry?.thing?.id ?? key;
}

let byParts: Map<string, Thing> | undefined;

function readNames(): Map<string, Thing> {
  const table = new Map<string, Thing>();
  for (const thing of allThings()) {
    for (const { words } of thing.names.english) {
      for (let cut = 1; cut < words.length; cut++) {
        const [first, last] = [words.slice(0, cut).join(''), words.slice(cut).join('')];
        const [before, head] = [entryFor(first, 'english'), entryFor(last, 'english')?.thing];
        const sense = senseOf(before ? spellingOfName(before.name) : first, before);
        // A "change mat" is a changing mat.
        const stems = first.endsWith('ing') || !before ? [`~${stemOf(first)}`] : [];
        for (const key of head ? [sense, ...stems].map(start => `${start} ${head.id}`) : []) {
          if (!table.has(key)) table.set(key, thing);
        }
      }
    }
  }
  return table;
}

/**
 * The thing that a word and a head name together, wherever the word stands and in whichever
 * language: "lock for a bicycle" and "Gartenstuhl" are a bike lock and a garden chair.
 */
export function composed(word: Word, head: Thing): Thing | undefined {
  byParts ??= readNames();
  // A white shelf board is no whiteboard.
  if (hasTrait(word, 'colour')) return undefined;
  const sense = word.measure?.dimension === 'drawers' ? 'drawer' : senseOf(word.key, word.entry);
  const heads = [head.id, ...(isKindOf(head, 'case', 'cover', 'bag') ? [] : twinsOf(head))];
  const keys = heads.flatMap(id => [`${sense} ${id}`, `~${stemOf(word.key)} ${id}`]);
  const exact = keys.map(key => byParts?.get(key)).find(Boolean);
  return exact && exact !== head && !isKindOf(head, exact.id) ? exact : undefined;
}

/**
 * The same for a narrower word or a maker, which then still matters: an "iPhone case" is a phone
 * case, and an "Ergobaby carrier" a baby carrier.
 */
export function composedLoosely({ thing, entry }: Word, head: Thing): Thing | undefined {
  const names = thingWithId(entry?.product?.id ?? '')?.names.english ?? [];
  const endsInHead = ({ words }: Name): boolean =>
    words.length > 1 && entryFor(words.at(-1) ?? '', 'english')?.thing === head;
  if (names.some(endsInHead)) return entry?.product;
  byParts ??= readNames();
  const found = (thing ? familyOf(thing) : []).map(kind => byParts?.get(`${kind} ${head.id}`));
  return found.find(kind => kind !== head && isKindOf(kind, head.id));
}
