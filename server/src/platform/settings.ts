import { join, resolve } from 'node:path';
import * as z from 'zod';
import { townSettings } from './town-settings';

/** Stops start-up with one line that names the setting. */
export class SettingError extends Error {
  constructor(name: string, problem: string, cause?: unknown) {
    super(
      `${name}: ${problem}${cause instanceof Error ? ` (${cause.message || cause.name})` : ''}`,
    );
  }
}

const ABOVE_ZERO = { error: 'must be a number above 0' };
const text = z.string().optional();
const folder = z.string().transform(path => resolve(path));
const webAddress = z.url({ protocol: /^https?$/, error: 'must be an http:// or https:// address' });

function wholeNumberUpTo(max: number): z.ZodCoercedNumber {
  const error = `must be a whole number from 0 to ${max}`;
  return z.coerce.number({ error }).int({ error }).min(0, { error }).max(max, { error });
}

const fields = z.object({
  PORT: wholeNumberUpTo(65535).default(8080),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: folder.prefault('./data'),
  PUBLIC_URL: webAddress
    .pipe(z.string().refine(url => new URL(url).pathname === '/', 'must not have a path'))
    .transform(url => new URL(url).origin)
    .optional(),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must be a postgres:// address')
    .optional(),
  SMTP_URL: z
    .url({ protocol: /^smtps?$/, error: 'must be an smtp:// or smtps:// address' })
    .optional(),
  MAIL_FROM: z.string().includes('@', 'must be an e-mail address').optional(),
  MAILS_PER_DAY: z.coerce.number(ABOVE_ZERO).int(ABOVE_ZERO).positive(ABOVE_ZERO).optional(),
  TRUST_PROXY: wholeNumberUpTo(10).optional(),
  LOG_LEVEL: z
    .enum(
      ['debug', 'info', 'warn', 'error', 'silent'],
      'must be debug, info, warn, error or silent',
    )
    .default('info'),
  RATE_LIMIT_FACTOR: z.coerce.number(ABOVE_ZERO).positive(ABOVE_ZERO).default(1),
  BACKUP_DIR: folder.optional(),
  DELETION_LOG: text,
  ...townSettings,
  MAP_FILE: text,
  S3_ENDPOINT: webAddress.optional(),
  S3_BUCKET: text,
  S3_REGION: z.string().default('us-east-1'),
  S3_ACCESS_KEY_ID: text,
  S3_SECRET_ACCESS_KEY: text,
});

export type Settings = z.infer<typeof fields> & { TRUST_PROXY: number };
export type Environment = Record<string, string | undefined>;

/** Reads settings with any schema, so that a feature can check its own the same way. */
export function parseSettings<Schema extends z.ZodType>(
  schema: Schema,
  env: Environment,
): z.infer<Schema> {
  const given = Object.entries(env).map(([name, value]) => [name, value?.trim() || undefined]);
  const result = schema.safeParse(Object.fromEntries(given));
  if (result.success) return result.data;
  const [issue] = result.error.issues;
  throw new SettingError(String(issue?.path[0]), issue?.message ?? 'is wrong');
}

const S3_SETTINGS = [
  'S3_ENDPOINT',
  'S3_BUCKET',
  'S3_ACCESS_KEY_ID',
  'S3_SECRET_ACCESS_KEY',
] as const;

export function readSettings(env: Environment): Settings {
  const settings = parseSettings(fields, env);
  const isRealTown = settings.PUBLIC_URL?.startsWith('https:') ?? false;
  if (isRealTown && !settings.SMTP_URL) {
    throw new SettingError(
      'SMTP_URL',
      'is needed with an https PUBLIC_URL, or nobody gets a sign-in code',
    );
  }
  if (settings.SMTP_URL && !settings.MAIL_FROM) {
    throw new SettingError('MAIL_FROM', 'is needed with SMTP_URL');
  }
  const missing = S3_SETTINGS.filter(name => !settings[name]);
  if (missing[0] && missing.length < S3_SETTINGS.length) {
    throw new SettingError(missing[0], 'is needed with the other S3 settings');
  }
  return {
    ...settings,
    // The server speaks only HTTP, so https takes a proxy.
    TRUST_PROXY: settings.TRUST_PROXY ?? Number(isRealTown),
    BACKUP_DIR:
      settings.BACKUP_DIR ?? (isRealTown ? join(settings.DATA_DIR, 'backups') : undefined),
  };
}
