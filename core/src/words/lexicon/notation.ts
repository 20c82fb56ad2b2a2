// How sizes and abbreviations are written, as patterns.

export const NUMBER_WORDS = [
  'one|ein',
  'two|zwei',
  'three|drei',
  'four|vier',
  'five|fünf',
  'six|sechs',
  'seven|sieben',
  'eight|acht',
  'nine|neun',
  'ten|zehn',
  'eleven|elf',
  'twelve|zwölf',
];
export const LETTER_SIZES = [
  'xxs',
  'xs',
  's|small',
  'm|medium',
  'l|large',
  'xl',
  'xxl|2xl',
  'xxxl|3xl',
];

type Unit = readonly [written: string, dimension: string, factor: number];

export const INCH = 2.54;
const LENGTHS: readonly Unit[] = [
  [`inch(?:es)?|ins|(?<=\\d)in|(?<=\\d\\d )in(?! ?\\d)|zoll|["”“″]|''|’’`, 'length', INCH],
  [`ft|foot|feet|['’′]`, 'length', 12 * INCH],
  ['mm', 'length', 0.1],
  ['cms?', 'length', 1],
  ['m|metres?|meters?|mtrs?', 'length', 100],
];
export const UNITS: readonly Unit[] = [
  ['(?:years?|yrs?|y)(?:[ -]?olds?)?|y/?o|jahren?|jahr|j[äa]e?hrige?[nrsm]?', 'age', 12],
  ['(?:months?|mths?|mnths?|mos?)(?:[ -]?olds?)?|monaten?|monat', 'age', 1],
  ...LENGTHS,
  ['l|ltrs?|litres?|liters?', 'volume', 1],
  ['ml', 'volume', 0.001],
  ['gallons?', 'volume', 4.55],
  ['kgs?|kilos?', 'weight', 1],
  ['lbs?', 'weight', 0.454],
  ['v|volts?', 'voltage', 1],
  ['w|watts?', 'power', 1],
  ['gb', 'storage', 1],
  ['tb', 'storage', 1000],
  ['tog', 'warmth', 1],
  ['seaters?|seat|str|sitzer|sitzige?[nrs]?', 'seats', 1],
  ['man|person|people|berth|personen|mann', 'people', 1],
  ['door|türige?[nrs]?', 'doors', 1],
  ['drawer|draw', 'drawers', 1],
  [
    'tier|pieces?|pcs?|teile|teilige?[nrs]?|st(?:ü|ue)ck|stk|pack|speed|gang|slice|ring|way|wheel(?:ed|er)?|storey|burner|step|tread|shelf|uhr|[ap]m|euro?|€',
    'count',
    1,
  ],
];

const SIZE = String.raw`(?:(?:(?:shoe |frame )?sizes?|sz|gr|rh|rahmenhöhe|(?:schuh|rahmen|kleider)?gr(?:ö|oe|o)(?:ß|ss)e|uk|eur?)[.:]? ?){1,2}`;

const [MORE, LESS] = [
  '(?:more|wider|bigger|larger|taller|longer|higher|deeper|mehr|breiter|größer|höher|länger|tiefer)',
  '(?:less|smaller|narrower|shorter|lower|weniger|kleiner|schmaler|kürzer)',
];
const than = (not: string, is: string): string =>
  `(?:not?|nicht) ${not} (?:than|als)|${is} (?:than|als)`;
const LIMIT = String.raw`(?<least>at least|min(?:imum|d|destens)?\.?|over|über|ab|${than(LESS, MORE)})|(?<most>up ?to|max(?:imum|imal)?\.?|under|below|unter|höchstens|bis(?: zu)?|${than(MORE, LESS)})`;

const anyOf = (units: readonly Unit[]): string => units.map(([written]) => written).join('|');
const DIGITS = String.raw`\d{1,4}(?:[.,]\d{1,2})?`;
const FIGURE = `${DIGITS}|${NUMBER_WORDS.join('|')}`;
const END = String.raw`(?![\p{L}\p{N}])`;
const UNIT = `(?:${anyOf(UNITS)})`;
const LENGTH = `(?:${anyOf(LENGTHS)})`;
const BETWEEN = String.raw`(?: ?[-–/&] ?| (?:to|bis|or|oder|and|und) )`;
const AT_LEAST = `(?:(?:${LIMIT}):? (?:(?:width|height|length|depth|of|ca|about) ){0,2})?`;
const OR_MORE = String.raw`(?:(?<more> ?\+(?! ?\p{L}{3,}$)| plus$| (?:or|and|oder) (?:${MORE}|above|over|up))|(?<less>(?: (?:wide|long|high|tall))? (?:(?:or|and|oder) (?:${LESS}|under|below)|max(?:imum)?)${END}))?`;
const SPAN = `(?<from>${FIGURE})(?:${UNIT}?${BETWEEN}(?<to>${FIGURE}))?`;
const LETTERS = LETTER_SIZES.join('|');

/** Each with the dimension of its figures, unless a `unit` gives that. The first that fits counts. */
export const FORMS: readonly (readonly [source: string, dimension: string])[] = [
  [`[2-5] [x×] (?=${DIGITS} ?${UNIT}${END})`, 'count'],
  [
    `${AT_LEAST}(?<one>${DIGITS}) ?(?<firstUnit>${LENGTH})? ?(?:[x×*]|by) ?(?<other>${DIGITS})(?: ?(?<unit>${LENGTH}))?(?: ?[x×] ?${DIGITS}(?: ?${LENGTH})?)?${END}`,
    'area',
  ],
  [
    String.raw`(?:[x×] ?\d{1,3}|\d{1,3} ?[x×]|\d ?in ?1|(?:seats|sleeps) \d\d?(?:[-/]\d\d?)?)${END}`,
    'count',
  ],
  [
    String.raw`(?<from>\d) ?(?<unit>ft|foot|['’]) ?(?<inches>\d{1,2})(?:["”]| ?in(?:ch(?:es)?)?)?${END}`,
    'unit',
  ],
  [
    String.raw`(?:age[ds]?:? ?|${SIZE})?${AT_LEAST}${SPAN}(?<plus>\+)?[ -]?(?<unit>${UNIT})${END}${OR_MORE}`,
    'unit',
  ],
  [`(?:age[ds]?|alter):? ?${AT_LEAST}${SPAN}${END}${OR_MORE}`, 'age'],
  [`${AT_LEAST}${SIZE}${SPAN}[a-h]{0,2}${END}${OR_MORE}`, 'size'],
  [`(?:${SIZE}|(?=x+[sl]))(?<from>${LETTERS})(?:${BETWEEN}(?<to>${LETTERS}))?${END}`, 'letter'],
  [`(?<from>${DIGITS})(?:[-–/](?<to>${DIGITS}))?(?:er)?${END}`, 'number'],
];
export const FIRST_WORDS = String.raw`\d|×|x|seats|sleeps|age|alter|${LIMIT}|${SIZE}|${NUMBER_WORDS.join('|')}`;

/** What is put right before a text is read. */
export const REWRITES: readonly (readonly [RegExp, string])[] = [
  [/\bhttps?:\S+/gi, ' '],
  [/\b(?:e\.g|i\.e|z\. ?b)\b\.?/gi, ' eg '],
  [/\b(?:w\/o)\b/gi, ' without '],
  [/\b[cw]\/w\b|\bw\/|(?<=[a-z] )w\.? ?(?<=[ .])(?=[a-z]{3})/gi, ' with '],
  [/\b([a-z])\.([a-z])\b\.?(?:([a-z])\b\.?)?/gi, '$1$2$3 '],
  [/\b(approx|ca|incl?|inkl|evtl|bzw|ggf|elektr|no|nr|st|dr|mr)\./gi, '$1 '],
  [/\bk\/s(?:ize)?\b/gi, 'king size'],
  [/\(s\)|(?<=[a-z]{3})\/s\b/gi, 's'],
  [/(?<=[a-z]{3}) (?:&|'?n'?) (?=[a-z]{3})/gi, ' and '],
  [/\b(x|fritz)[ !-]box/gi, '$1box'],
  [/\bdinning\b/gi, 'dining'],
  [/\bwindows (7|8|10|11|xp|vista)\b(?! ?(?:x|ft))/gi, 'win$1'],
  // A count or a small word would cut these names in two.
  [/\bnest of (?:\d|two|three|four)\b/gi, 'nest of'],
  [/\bchests? of (\d|two|three|four|five|six) draw(?:er)?s\b/gi, '$1 drawer chest of drawers'],
  [/ to (?=\w+ (?:adapt[eo]r|cable|lead|converter)s?\b)/gi, ' '],
  [/\b(baby|boys?|girls?|kids|ladies|womens|mens|maternity) bundle\b(?! of)/gi, '$1 clothes'],
  // Members of other networks end a title with their place: "OFFER: Sofa (Mill Hill NW7)".
  [/^(\W*(?:offer|wanted)\s*:.*)\([^()]*\)\s*$/i, '$1'],
  [/\([A-Z][^()]* [A-Z]{1,2}\d\d?\)\s*$/, ''],
  [/(?:[(,]| - ) ?\w+ (?:road|rd|lane|street|avenue|hill|area)\)?\s*$/i, ''],
];
