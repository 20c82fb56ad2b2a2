import { latitude, longitude } from '@giveaway/core';
import * as z from 'zod';

const LONGEST_NAME = 60;
/** As map sites write it: `52.52, 13.405`, `52.52/13.405` or `(52.52 13.405)`. */
const TWO_NUMBERS = /^\(?([+-]?\d+(?:\.\d+)?)\s*[,;/\s]\s*([+-]?\d+(?:\.\d+)?)\)?$/;
const point = z.object({ lat: latitude, lng: longitude });

function isTimeZone(timeZone: string): boolean {
  try {
    return Boolean(new Intl.DateTimeFormat('en', { timeZone }));
  } catch {
    return false;
  }
}

export const townSettings = {
  TOWN_NAME: z
    .string()
    .overwrite(name => name.replace(/\s+/g, ' '))
    .max(LONGEST_NAME, `must have at most ${LONGEST_NAME} characters`)
    .optional(),
  TOWN_CENTRE: z
    .string()
    .transform((text, check) => {
      const [, lat, lng] = TWO_NUMBERS.exec(text) ?? [];
      const centre = point.safeParse({ lat: Number(lat), lng: Number(lng) }).data;
      if (centre) return centre;
      check.addIssue(
        'must be a latitude (-90 to 90) and a longitude (-180 to 180), such as 52.52,13.405',
      );
      return z.NEVER;
    })
    .optional(),
  TIME_ZONE: z
    .string()
    .refine(isTimeZone, 'must be the name of a time zone, such as Europe/Helsinki')
    .optional(),
};
