import { TZDate } from '@date-fns/tz';
import { DAY_MS } from '@giveaway/core';
import type { UserRow } from '../db/tables/accounts';
import { homeOf } from '../http/viewer';
import type { Scope } from '../platform/transaction';

const MORNING = { fromHour: 7, minutes: 120 };
const DAYS_APART = { daily: 1, weekly: 7 };
/** Without a visit for this long, digests stop until the next one. */
export const ABSENCE_MS = 183 * DAY_MS;

type Reader = Pick<UserRow, 'id' | 'digest' | 'homeLat' | 'homeLng'>;

/** Each person has a minute of their own, which spreads a town's digests over the morning. */
function morningOf(id: string, today: TZDate, daysAhead: number): number {
  const minute = Number.parseInt(id.slice(-6), 16) % MORNING.minutes;
  const [year, month, day] = [today.getFullYear(), today.getMonth(), today.getDate() + daysAhead];
  return new TZDate(year, month, day, MORNING.fromHour, minute, 0, today.timeZone).getTime();
}

/** When the digest after today's is due. The first daily one may still go today. */
export function nextDigestAt(scope: Scope, reader: Reader, isFirst = false): number | null {
  const { id, digest } = reader;
  const home = homeOf(reader);
  if (!home || !digest || digest === 'off') return null;
  const now = scope.now();
  const today = new TZDate(now, scope.timeZoneAt(home));
  const isEarly = isFirst && morningOf(id, today, 0) > now;
  return morningOf(id, today, DAYS_APART[digest] - Number(isEarly));
}
