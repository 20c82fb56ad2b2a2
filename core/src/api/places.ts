import * as z from 'zod';
import {
  id,
  idParams,
  latitude,
  line,
  longitude,
  moment,
  pageOf,
  pageQuery,
  refusal,
  timestamp,
} from '../fields';
import { boundsQuery } from './map';
import type { RouteTable } from './route';

export const PLACE_KINDS = ['freeshop', 'repaircafe', 'lendinglibrary', 'event'] as const;
export type PlaceKind = (typeof PLACE_KINDS)[number];
export const PLACE_STATUSES = ['suggested', 'approved', 'rejected'] as const;
export type PlaceStatus = (typeof PLACE_STATUSES)[number];

export const PLACE_LIMITS = {
  name: { min: 1, max: 150 },
  addressText: { min: 0, max: 200 },
  hours: { min: 0, max: 300 },
  openSuggestions: 10,
} as const;

export const placeSchema = z.object({
  id: z.string(),
  kind: z.enum(PLACE_KINDS),
  /** Empty for an imported place without one; the app then shows its kind. */
  name: z.string(),
  lat: z.number(),
  lng: z.number(),
  addressText: z.string(),
  hours: z.string().nullable(),
  startsAt: timestamp.nullable(),
  endsAt: timestamp.nullable(),
  status: z.enum(PLACE_STATUSES),
  /** From home, rounded like a post's. */
  distanceKm: z.number(),
});
export type Place = z.infer<typeof placeSchema>;

export const placeFields = z.object({
  kind: z.enum(PLACE_KINDS, refusal('place_kind')),
  name: line(PLACE_LIMITS.name, 'place_name_length'),
  lat: latitude,
  lng: longitude,
  addressText: line(PLACE_LIMITS.addressText, 'place_address_length').default(''),
  hours: line(PLACE_LIMITS.hours, 'place_hours_length').nullish(),
  startsAt: moment.nullish(),
  endsAt: moment.nullish(),
});
export type PlaceFields = z.output<typeof placeFields>;

function checkEventDates(
  { kind, startsAt, endsAt }: Pick<PlaceFields, 'kind' | 'startsAt' | 'endsAt'>,
  context: z.RefinementCtx,
): void {
  if (kind !== 'event') return;
  if (!startsAt) {
    context.addIssue({ code: 'custom', path: ['startsAt'], message: 'event_needs_start' });
  } else if (endsAt && Date.parse(endsAt) < Date.parse(startsAt)) {
    context.addIssue({ code: 'custom', path: ['endsAt'], message: 'event_ends_before_start' });
  }
}

export const newPlaceSchema = placeFields
  .extend({ id: id.optional() })
  .superRefine(checkEventDates);
export type NewPlace = z.input<typeof newPlaceSchema>;

/** An imported place may lack a name. */
export const storedPlaceSchema = placeFields
  .extend({ name: line({ ...PLACE_LIMITS.name, min: 0 }, 'place_name_length') })
  .superRefine(checkEventDates);

const kindList = z
  .string()
  .transform(kinds => kinds.split(','))
  .pipe(z.array(z.enum(PLACE_KINDS)).max(PLACE_KINDS.length));

const placesQuery = boundsQuery
  .partial()
  .extend({ ...pageQuery.shape, kinds: kindList.optional() })
  .refine(({ south, west, north, east }) => {
    const sides = [south, west, north, east].filter(side => side !== undefined);
    return sides.length === 0 || (sides.length === 4 && Number(south) <= Number(north));
  }, refusal('place_invalid'));

const curating = { access: 'moderator', params: idParams, response: placeSchema } as const;

export const placeRoutes = {
  places: {
    method: 'GET',
    path: '/places',
    access: 'neighbour',
    summary: 'Places and coming events in the box, or around home, from its middle outwards',
    query: placesQuery,
    response: pageOf(placeSchema),
  },
  getPlace: {
    method: 'GET',
    path: '/places/:id',
    access: 'neighbour',
    summary: 'One place',
    params: idParams,
    response: placeSchema,
  },
  suggestPlace: {
    method: 'POST',
    path: '/places',
    access: 'neighbour',
    summary: 'Suggest a place; it shows once a moderator approves it',
    body: newPlaceSchema,
    response: placeSchema,
  },
  suggestedPlaces: {
    method: 'GET',
    path: '/moderation/places',
    access: 'moderator',
    summary: 'Suggested places, oldest first',
    query: pageQuery,
    response: pageOf(placeSchema.extend({ suggestedBy: z.string().nullable() })),
  },
  updatePlace: {
    ...curating,
    method: 'PATCH',
    path: '/places/:id',
    summary: 'Correct a place or a suggestion',
    body: placeFields.extend({ addressText: placeFields.shape.addressText.unwrap() }).partial(),
  },
  approvePlace: {
    ...curating,
    method: 'POST',
    path: '/places/:id/approve',
    summary: 'Put a place on the map',
  },
  rejectPlace: {
    ...curating,
    method: 'POST',
    path: '/places/:id/reject',
    summary: 'Turn down a suggestion, or take a place off the map',
  },
} as const satisfies RouteTable;
