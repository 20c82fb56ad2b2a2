import { createHmac, randomBytes } from 'node:crypto';
import type { Db } from '../db/database';

/** A keyed hash with an installation's secret; `purpose` keeps different uses apart. */
export type KeyedHash = (purpose: string, text: string) => string;

export async function createSecretOnce(db: Db): Promise<void> {
  await db
    .insertInto('secrets')
    .values({ name: 'hashKey', value: randomBytes(32).toString('hex') })
    .onConflict(conflict => conflict.doNothing())
    .execute();
}

export async function secretOf(db: Db): Promise<string> {
  const { value } = await db
    .selectFrom('secrets')
    .select('value')
    .where('name', '=', 'hashKey')
    .executeTakeFirstOrThrow();
  return value;
}

export async function keyedHashOf(db: Db): Promise<KeyedHash> {
  const secret = await secretOf(db);
  return (purpose, text) =>
    createHmac('sha256', secret).update(`${purpose}:${text}`).digest('base64url');
}
