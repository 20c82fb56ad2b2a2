import type { Me, Person } from '@giveaway/core';
import { sql } from 'kysely';
import { isAmongIds } from '../db/lists';
import { prepared, type Blanks } from '../db/prepared';
import type { UserRow } from '../db/tables/accounts';
import { isSetUp } from '../http/viewer';
import { isoTime } from '../platform/records';
import type { Scope } from '../platform/transaction';

export const PERSON_COLUMNS = [
  'users.id',
  'users.displayName',
  'users.avatarKey',
  'users.ratingSum',
  'users.ratingCount',
  'users.status',
] as const;
type PersonRow = Pick<
  UserRow,
  'id' | 'displayName' | 'avatarKey' | 'ratingSum' | 'ratingCount' | 'status'
>;

export function toPerson({
  id,
  displayName,
  avatarKey,
  ratingSum,
  ratingCount,
  status,
}: PersonRow): Person {
  if (status === 'deleted') {
    return { id, displayName: '', avatarKey: null, ratingAvg: 0, ratingCount: 0, deleted: true };
  }
  // Multiplying first keeps an exact half, such as 4.35, from rounding down.
  const ratingAvg = ratingCount && Math.round((ratingSum * 10) / ratingCount) / 10;
  return { id, displayName, avatarKey, ratingAvg, ratingCount, deleted: false };
}

const peopleAmong = prepared(({ db, engine }, { ids }: Blanks<{ ids: string[] }>) =>
  db
    .selectFrom('users')
    .select(PERSON_COLUMNS)
    .where(isAmongIds(engine, sql`id`, ids)),
);

/** Loads the people of a list in one query, and returns a look-up for them. */
export async function loadPeople(scope: Scope, ids: string[]): Promise<(id: string) => Person> {
  const rows = ids.length ? await peopleAmong(scope, { ids }) : [];
  const people = new Map(rows.map(row => [row.id, toPerson(row)]));
  return id => {
    const person = people.get(id);
    if (!person) throw new Error('This person was not loaded');
    return person;
  };
}

export function toMe(user: UserRow): Me {
  return {
    ...toPerson(user),
    email: user.email ?? '',
    emailRefused: user.emailRefused === 1,
    homeLat: user.approxHomeLat,
    homeLng: user.approxHomeLng,
    radiusKm: user.radiusKm,
    role: user.role,
    status: user.status === 'active' ? 'active' : 'suspended',
    locale: user.locale,
    prefs: {
      chat: user.notifyChat === 1,
      alerts: user.notifyAlerts === 1,
      groups: user.notifyGroups === 1,
      email: user.notifyEmail === 1,
      digest: user.digest ?? 'off',
    },
    digestChosen: user.digest !== null,
    safetyAck: user.safetyAckAt !== null,
    setupComplete: isSetUp(user),
    createdAt: isoTime(user.createdAt),
  };
}
