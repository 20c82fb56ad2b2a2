import { FIRST_WORDS, FORMS, INCH, LETTER_SIZES, NUMBER_WORDS, UNITS } from '../lexicon/notation';

/** A size, age or amount, as the span of figures that it allows. */
export interface Measure {
  /** Only measures of one dimension compare. A bare `number` may be a size or a model. */
  dimension: string;
  from: number;
  to: number;
  /** The shorter side, where two are given. */
  width?: number;
  /** The side that is given first, which is mostly how wide the thing stands. */
  first?: number;
}

/** How far two figures may be apart, as a share, and still be the same size. */
const SLACK: Record<string, number> = { length: 0.05, area: 0.04, volume: 0.1, weight: 0.15 };
/** Sizes this many times apart are from different systems, like a British 5 and a European 38. */
const OTHER_SYSTEM = 2.4;
const SMALLEST_EUROPEAN = 23;
const UNBOUNDED = 100_000;

const whole = (source: string): RegExp => new RegExp(`^(?:${source})$`, 'iu');
const NUMBER_PATTERNS = NUMBER_WORDS.map(whole);
const LETTER_PATTERNS = LETTER_SIZES.map(whole);
const UNIT_PATTERNS = UNITS.map(
  unit => [whole(unit[0].replace(/\(\?<?[=!].*?\)/g, '')), unit] as const,
);

const rankIn = (patterns: RegExp[], text: string): number =>
  patterns.findIndex(pattern => pattern.test(text)) + 1;
const figureOf = (text = ''): number =>
  rankIn(NUMBER_PATTERNS, text) || rankIn(LETTER_PATTERNS, text) || Number(text.replace(',', '.'));
const unitOf = (text = ''): (typeof UNITS)[number] | undefined =>
  UNIT_PATTERNS.find(([pattern]) => pattern.test(text))?.[1];

type Found = Partial<Record<string, string>>;

function spanOf(found: Found, dimension: string, factor = 1): Measure {
  const figures = [found.from, found.to ?? found.from].map(text => figureOf(text) * factor);
  const from = found.most || found.less ? 0 : Math.min(...figures);
  const to = found.least || found.more || found.plus ? UNBOUNDED : Math.max(...figures);
  return { dimension, from, to };
}

function withUnit(found: Found): Measure {
  const [, dimension = 'count', factor = 1] = unitOf(found.unit) ?? [];
  const isBabySize = found.unit === 'm' && /^(?:0|3|6|9|12|18)$/.test(found.from ?? '') && found.to;
  if (isBabySize) return spanOf(found, 'age');
  const { from, to } = spanOf(found, dimension, factor);
  const inches = Number(found.inches ?? 0) * INCH;
  return { dimension, from: from + inches, to: to + inches };
}

function areaOf({ one, other, firstUnit, unit, most }: Found): Measure {
  const figures = [figureOf(one), figureOf(other)];
  // Without a unit, a shed's 6x4 is in feet, a mattress's 90x200 in centimetres, a slab's 450x450 in millimetres.
  const longer = Math.max(...figures);
  const usual = longer > 400 ? 0.1 : longer > 20 ? 1 : 12 * INCH;
  const sides = [firstUnit ?? unit, unit ?? firstUnit].map(
    (written, side) => (figures[side] ?? 0) * (unitOf(written)?.[2] ?? usual),
  );
  const length = Math.max(...sides);
  return {
    dimension: 'area',
    from: most ? 0 : length,
    to: length,
    width: Math.min(...sides),
    first: sides[0],
  };
}

function measureOf(found: Found, dimension: string): Measure {
  if (dimension === 'area') return areaOf(found);
  if (dimension === 'count') return { dimension, from: 0, to: 0 };
  return found.unit ? withUnit(found) : spanOf(found, dimension, dimension === 'age' ? 12 : 1);
}

const PATTERNS = FORMS.map(([source, kind]) => [new RegExp(source, 'iuy'), kind] as const);
const MAY_START = new RegExp(FIRST_WORDS, 'iuy');

/** The measure that starts at a place in a text, and where it ends. */
export function measureAt(text: string, start: number): [Measure, end: number] | undefined {
  MAY_START.lastIndex = start;
  if (!MAY_START.test(text)) return undefined;
  for (const [pattern, dimension] of PATTERNS) {
    pattern.lastIndex = start;
    const found = pattern.exec(text);
    if (found) return [measureOf(found.groups ?? {}, dimension), pattern.lastIndex];
  }
  return undefined;
}

const isSpan = ({ from, to }: Measure): boolean => from < to;
const isSize = ({ dimension }: Measure): boolean => dimension === 'size' || dimension === 'number';

/** Whether an offer's measure is the one wished for; undefined if it is about something else. */
export function measureFits(wish: Measure, offered: Measure): boolean | undefined {
  const slack = 1 + (isSpan(wish) ? 0 : (SLACK[wish.dimension] ?? 0));
  const allows = (from = 0, to = from): boolean =>
    wish.from <= to * slack && from <= wish.to * slack;
  if (wish.dimension === 'length' && offered.dimension === 'area')
    return isSpan(wish)
      ? allows(offered.first)
      : allows(offered.width) || allows(offered.to) || undefined;
  if (isSize(wish) && isSize(offered)) {
    const [small = 0, large = 0] = [wish.from, offered.from].sort((one, other) => one - other);
    if (small > 0 && large >= SMALLEST_EUROPEAN && large / small > OTHER_SYSTEM) return undefined;
  } else if (wish.dimension !== offered.dimension) {
    return undefined;
  }
  // Clothes for 0-3 months are not for 3-6 months, although both name the third.
  if (wish.dimension === 'age' && isSpan(wish) && isSpan(offered)) {
    return wish.from < offered.to && offered.from < wish.to;
  }
  const [width, offeredWidth] = [wish.width ?? 0, offered.width ?? 0];
  const isAsWide =
    offeredWidth <= width * slack && (wish.from === 0 || width <= offeredWidth * slack);
  return isAsWide && allows(offered.from, offered.to);
}
