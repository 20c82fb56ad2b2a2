// Sets of things, by their ids, that the reader's rules speak of. Each includes all its kinds.

/** They may only measure out what follows: "a box of toys". */
export const CONTAINERS = 'box bag jar bottle basket bucket pot tin tray sheet'.split(' ');

/** After a material, these only give its shape: "plywood sheet". */
export const CUTS = ['sheet', 'board', 'block', 'plank'];

/** Two things of one of these in a row are a list, even in English: "kettle toaster". */
export const SETS = ['appliance', 'kitchenware', 'gardentool'];

/** After "for", these say why a thing is wanted, and not which. */
export const OCCASIONS = ['school', 'party', 'wedding', 'craft', 'gardening', 'travel'];

/** They are worth a journey even when they come with something else: the chairs of a table. */
export const SEPARABLE = 'chair stool footstool bench table sofa mattress carseat'.split(' ');

/** A child's one of these is of no use to an adult, while a child's wardrobe may be. */
export const SIZED_FOR_ADULTS = 'chair table desk sofa bench tent gardenfurniture'.split(' ');

/** What comes in sizes like 90x200, and what in inches. */
export const SLEPT_ON = 'bed mattress bedslats bedding cot cotmattress headboard'.split(' ');
export const IN_INCHES = ['bike', 'tv', 'monitor', 'laptop', 'tablet'];

/** Any other kind of bike is for adults unless it says otherwise. These stand without their kinds. */
export const BIKES_FOR_ANY_AGE = ['bike', 'mountainbike', 'bmxbike', 'balancebike'];

/** With one of the `words` before it, a thing is for another world, unless it is among the `things`. */
export const WORLDS = [
  { words: ['doll', 'toy'], things: ['toy'] },
  { words: ['animal'], things: ['petsupplies', 'animal', 'toy', 'ornament', 'book', 'picture'] },
  { words: ['fishing'], things: ['fishing', 'book'] },
  { words: ['vehicle'], things: ['carparts', 'vehicle', 'toy', 'book', 'carseat', 'trailer'] },
];

/** What a lone material, as in "oak offcuts", is a piece of. */
export const STOCK: Partial<Record<string, string>> = {
  wood: 'wood',
  metal: 'scrapmetal',
  fabric: 'fabric',
};

/** These carry a range's name without being a piece of it. */
export const APART_FROM_RANGES =
  'furniture book dvd comic magazine clothes footwear bag box bedding curtain'.split(' ');

/** The toys that are a baby's without saying so. */
export const FOR_BABIES = `playmat babywalker rattle cotmobile softtoy shapesorter stackingcups
  activitytable bathtoy buildingblocks ballpit`.split(/\s+/);

/** Categories that leave a thing what it is: a coffee mug, a desk fan, a fleece blanket. */
export const HARMLESS_OWNERS = ['food', 'furniture', 'clothing', 'books', 'garden'];

/** Categories whose makers make little else. */
export const TRADES = ['clothing', 'electronics', 'bikes'];

/** The groups of traits that say how a thing is built. */
export const BUILDS = ['folding', 'inflating', 'corner'];
