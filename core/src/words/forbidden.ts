import { anyOf } from './any-of';
import { fold } from './fold';
import type { Item } from './reader/item';
import { readTitle } from './reader/read';
import { asWritten, hasTrait } from './reader/word';
import { isKindOf } from './things';

/** The lines of the community rules that a title can be seen to break. */
export type ForbiddenKind = 'weapons' | 'drugs' | 'animals';

/** These name nothing else, wherever they stand. */
const MEDICINE = anyOf`tramadol, codeine?, morphine?, oxycodone?, tilidin, diazepam, valium, xanax,
  zopiclone?, ritalin, viagra, ozempic, ibuprofen, nurofen, paracetamol, calpol, aspirin, naproxen,
  diclofenac, voltaren, cetirizine?, \w+(?:cillin|prazole?|vastatin), antibioti\w+, antihistamin\w+,
  antidepress\w+, pain ?killers?, (?:sleeping|prescription) (?:pills|tablets), schmerzmittel,
  (?:schmerz|schlaf)tabletten, hustensaft, \d+ ?mg`;

/** These count only as the thing itself: a rifle case and a whisky glass may be given away. */
const WEAPON = anyOf`rifles?, (?:air|shot|hand|bb|pellet|airsoft) ?(?:gun|pistol)s?, pistole,
  revolver, crossbow, taser, ammo, ammunition, fireworks?, firecrackers?, switchblade, flick knife,
  knuckle ?duster, pepper ?spray, \w*gewehre?, \w*munition, softair, armbrust, schlagring,
  (?:luft|gas|schreckschuss|softair)(?:pistole|waffe)n?, pfefferspray, (?:spring|butterfly)messer,
  \w*feuerwerk(?:skorper)?, \w*boe?ller, silvester ?raketen?`;
const DRUG = anyOf`medicines?, medications?, pills, insulin, medikamente?, arznei(?:mittel)?, cannabis,
  tobacco, cigar(?:ette)?s?, vapes?, e.?liquids?, \w*tabak, zigar(?:ett|r)en?, vodka, wodka, whiske?y,
  gin, rum, brandy, liqueur, alcohol, alkohol, \w*schnaps, \w*likoe?r, wines?, prosecco, champagne,
  beers?, cider, (?:rot|weiss|glue?h)?weine?, sekt, bier`;
const YOUNG_ANIMAL = anyOf`(?:katzen|hunde|hasen|kaninchen)bab(?:ys?|ies), kae?tzchen, kue?ken, chicks`;
const MOSTLY_FOOD = anyOf`chicken, duck, fish, huhn, fisch`;

const AGE = /\d+ ?(?:weeks?|months?|years?|wochen|monate|jahre)\b.*/i;

const HARMLESS = anyOf`toys?, cuddly, plush, stuffed, soft, model, figur\w*, ornaments?, statue, pretend,
  wooden, knitted, china, inflatable, robot\w*, interactive, hot dogs?, sea ?horses?, (?:hobby|clothes|saw) ?horse,
  barbie, schleich, playmobil, lego, duplo, nerf, steiff, jellycat, furreal, costume, \w*kostue?m, chocolate, easter,
  (?:plue?sch|stoff|kuschel|spielzeug|deko|holz|schoko|oster|schaukel|stecken|wasser|glue?cks)\w*,
  empty, leere?, (?:alcohol|alkohol).?fre[ei]e?s?, non.?alcoholic, (?:root|ginger) beer, malzbier,
  vitamin\w*, magnesium, supplements?`;

function isAnimal({ thing, head, phrase, words }: Item): boolean {
  if (!isKindOf(thing, 'animal') || thing.isGroup || MOSTLY_FOOD.test(head.key)) return false;
  // A "dog ramp" is only for one.
  const last = phrase.words.findLast(word => !word.measure && word.role !== 'describing');
  return last === head && !words.some(word => hasTrait(word, 'material', 'brand', 'frozen'));
}

function kindOf(item: Item, index: number): ForbiddenKind | undefined {
  const written = new Set(item.phrase.words.filter(word => !word.measure).map(asWritten));
  const names = [[...written].join(' '), asWritten(item.head)].map(fold);
  const isNamed = ({ source }: RegExp): boolean => names.some(name => name.match(`${source}$`));
  if (isNamed(WEAPON)) return 'weapons';
  // After the first thing, these mostly say more about that: "Cage, hamster" or "Dress, wine".
  if (index > 0 || item.phrase.words.some(word => word.role === 'vague')) return undefined;
  if (isNamed(DRUG)) return 'drugs';
  return isNamed(YOUNG_ANIMAL) || isAnimal(item) ? 'animals' : undefined;
}

/** The rule that a title seems to break, as "Air rifle" does and "Water pistol" does not. */
export function forbiddenIn(title: string): ForbiddenKind | undefined {
  const folded = fold(title);
  if (HARMLESS.test(folded)) return undefined;
  if (MEDICINE.test(folded)) return 'drugs';
  return readTitle(title.replace(AGE, '')).items.map(kindOf).find(Boolean);
}
