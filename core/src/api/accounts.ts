import * as z from 'zod';
import {
  acknowledged,
  id,
  latitude,
  line,
  longitude,
  radiusKm,
  refusal,
  timestamp,
} from '../fields';
import { LIMITS } from '../limits';
import { LOCALES } from '../vocabulary';
import type { RouteTable } from './route';

const WORD = /[\w!#$%&'*+/=?^`{|}~-]+/.source;
const LETTER = /[a-z\d\u00c0-\uffff]/.source;
const LABEL = `${LETTER}(-*${LETTER})*`;
/** Dots only between words, as mail servers demand. The domain may be in any script. */
const ADDRESS = new RegExp(`^${WORD}(\\.${WORD})*@${LABEL}(\\.${LABEL})+$`);

export const emailAddress = z
  .string(refusal('email_invalid'))
  .trim()
  .toLowerCase()
  .max(254, { ...refusal('email_invalid'), abort: true })
  .regex(ADDRESS, refusal('email_invalid'));

const signInCode = z
  .string(refusal('code_wrong'))
  .overwrite(code => code.replace(/[\s-]/g, ''))
  .regex(/^\d{6}$/, refusal('code_wrong'));

/** Someone as their neighbours see them. Without ratings, `ratingCount` and `ratingAvg` are 0. */
export const personSchema = z.object({
  id: z.string(),
  /** Empty once the account is deleted. */
  displayName: z.string(),
  avatarKey: z.string().nullable(),
  ratingAvg: z.number(),
  ratingCount: z.number(),
  deleted: z.boolean(),
});
export type Person = z.infer<typeof personSchema>;

export const DIGEST_CHOICES = ['daily', 'weekly', 'off'] as const;
export type DigestChoice = (typeof DIGEST_CHOICES)[number];

export const notificationPrefsSchema = z.object({
  chat: z.boolean(),
  alerts: z.boolean(),
  groups: z.boolean(),
  /** Off stops all mail but sign-in codes, the digest too. */
  email: z.boolean(),
  digest: z.enum(DIGEST_CHOICES),
});
export type NotificationPrefs = z.infer<typeof notificationPrefsSchema>;

export const meSchema = personSchema.omit({ deleted: true }).extend({
  email: z.string(),
  /** The mail server refuses this address, so no mail reaches the person. */
  emailRefused: z.boolean(),
  /** Fuzzed like a post's place, so send a home back only when the person moves it. */
  homeLat: z.number().nullable(),
  homeLng: z.number().nullable(),
  radiusKm: z.number(),
  role: z.enum(['user', 'moderator']),
  status: z.enum(['active', 'suspended']),
  locale: z.enum(LOCALES),
  prefs: notificationPrefsSchema,
  /** Whether `prefs.digest` was ever set. Until then it is off, and the app asks. */
  digestChosen: z.boolean(),
  safetyAck: z.boolean(),
  setupComplete: z.boolean(),
  createdAt: timestamp,
});
export type Me = z.infer<typeof meSchema>;

export const profileFields = z.object({
  displayName: line(LIMITS.displayName, 'name_length'),
  avatarKey: id.nullable(),
  homeLat: latitude,
  homeLng: longitude,
  radiusKm,
  locale: z.enum(LOCALES),
  prefs: notificationPrefsSchema.partial(),
  /** Acknowledges the safety tips and accepts the community rules. */
  safetyAck: z.literal(true, refusal('safety_ack_required')),
});

export const sessionSchema = z.object({ token: z.string(), user: meSchema });
export type Session = z.infer<typeof sessionSchema>;

export const accountRoutes = {
  requestCode: {
    method: 'POST',
    path: '/auth/code',
    access: 'public',
    summary: 'Mail a sign-in code',
    body: z.object({ email: emailAddress, locale: z.enum(LOCALES).optional() }),
    response: acknowledged,
  },
  verifyCode: {
    method: 'POST',
    path: '/auth/verify',
    access: 'public',
    summary: 'Trade a sign-in code for a session',
    body: z.object({ email: emailAddress, code: signInCode, locale: z.enum(LOCALES).optional() }),
    response: sessionSchema,
  },
  requestEmailChange: {
    method: 'POST',
    path: '/me/email/code',
    access: 'neighbour',
    summary: 'Mail a code to my new address',
    body: z.object({ email: emailAddress }),
    response: acknowledged,
  },
  changeEmail: {
    method: 'PUT',
    path: '/me/email',
    access: 'neighbour',
    summary: 'Change my address with that code; the old one is told',
    body: z.object({ email: emailAddress, code: signInCode }),
    response: meSchema,
  },
  signOut: {
    method: 'POST',
    path: '/auth/sign-out',
    access: 'session',
    summary: 'End this session',
    response: acknowledged,
  },
  signOutEverywhere: {
    method: 'POST',
    path: '/auth/sign-out-everywhere',
    access: 'session',
    summary: 'End all my sessions',
    response: acknowledged,
  },
  getMe: {
    method: 'GET',
    path: '/me',
    access: 'session',
    summary: 'My account',
    response: meSchema,
  },
  updateMe: {
    method: 'PATCH',
    path: '/me',
    access: 'session',
    summary: 'Change my profile; a name, a home and safetyAck complete setup',
    body: profileFields
      .partial()
      .refine(body => (body.homeLat === undefined) === (body.homeLng === undefined), {
        ...refusal('place_invalid'),
        path: ['homeLat'],
      }),
    response: meSchema,
  },
} as const satisfies RouteTable;
