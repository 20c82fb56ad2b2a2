import { ApiError, keywordRefusal, OFFER_TYPES, type Point, type Received } from '@giveaway/core';
import { flag } from '../db/columns';
import type { AlertRow } from '../db/tables/alerts';
import type { PostRow } from '../db/tables/posts';
import type { Wanted } from '../search/wanted';
import { choicesOf, keywordsOf, readingOf, type Criteria } from './criteria';

type Fields = Received<'updateAlert', 'body'>;
export type Settings = Criteria & Pick<AlertRow, 'enabled'>;

export function centredOn({ lat, lng }: Point): Pick<Criteria, 'centerLat' | 'centerLng'> {
  return { centerLat: lat, centerLng: lng };
}

export function placeOf(post: PostRow): Point {
  return { lat: post.exactLat, lng: post.exactLng };
}

/** The columns that an alert takes from the Wanted post whose title it follows, if it does. */
export function following(wanted?: Wanted): Pick<Criteria, keyof Wanted> {
  const { title = null, description = '', foundThings = '{}' } = wanted ?? {};
  return { title, description, foundThings };
}

export function defaultSettings(centre: Point, radiusKm: number): Settings {
  return {
    keywords: '',
    ...following(),
    choices: '{}',
    exclude: '',
    withoutParts: 0,
    similar: 1,
    category: null,
    types: JSON.stringify(OFFER_TYPES),
    radiusKm,
    enabled: 1,
    ...centredOn(centre),
  };
}

/** Sending back the keywords that were read from the title is not typing one's own. */
function followsTitle(base: Settings, { followTitle, keywords }: Fields): boolean {
  const isUntouched = keywords === undefined || keywords === keywordsOf(base);
  return followTitle ?? (base.title !== null && isUntouched);
}

/** Choices that an edit of the title has outdated only lapse, but new ones must leave something. */
function removesLastThing(base: Settings, settings: Settings): boolean {
  const removedBy = (some: Settings): string[] => choicesOf(some).removed ?? [];
  const newlyRemoved = removedBy(settings).filter(id => !removedBy(base).includes(id));
  const things =
    (base.title !== null && newlyRemoved.length > 0 && readingOf(settings)?.things) || [];
  return things.some(thing => !thing.removed && newlyRemoved.includes(thing.id));
}

function assertFindsSomething(base: Settings, settings: Settings): void {
  const refusal =
    settings.title === null
      ? keywordRefusal(settings.keywords, settings.category)
      : (keywordsOf(settings) === '' || removesLastThing(base, settings)) && 'nothing_to_watch';
  if (refusal) throw new ApiError(refusal, 'keywords');
}

/** The settings with the fields on top, unless that leaves nothing to look for. */
export function withFields<Base extends Settings>(
  base: Base,
  fields: Fields,
  wanted?: Wanted,
): Base {
  const follows = followsTitle(base, fields);
  if (follows && !wanted && base.title === null)
    throw new ApiError('alert_needs_wanted_post', 'followTitle');
  const { exclude = base.exclude, radiusKm = base.radiusKm, category = base.category } = fields;
  const settings = {
    ...base,
    keywords: follows ? '' : (fields.keywords ?? keywordsOf(base)),
    ...(!follows && following()),
    ...(follows && wanted && following(wanted)),
    choices: fields.choices ? JSON.stringify(fields.choices) : base.choices,
    exclude,
    radiusKm,
    category,
    types: fields.types ? JSON.stringify(fields.types) : base.types,
    withoutParts: flag(fields.withoutParts ?? base.withoutParts === 1),
    similar: flag(fields.similar ?? base.similar === 1),
    enabled: flag(fields.enabled ?? base.enabled === 1),
  };
  // An alert whose title has come to name nothing can still be switched off.
  if (fields.enabled !== false || Object.keys(fields).length > 1)
    assertFindsSomething(base, settings);
  return settings;
}
