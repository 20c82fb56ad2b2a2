import { fuzz, inSamePrivacyCell, type Point, type Received } from '@giveaway/core';
import { flag, type Flag } from '../db/columns';
import type { UserRow } from '../db/tables/accounts';
import { homeOf } from '../http/viewer';
import { usePhotos } from '../photos/usage';
import { signal } from '../platform/signal';
import type { Tx } from '../platform/transaction';
import { loadUser } from './sessions';

/** Event. */
export const homeMoved = signal<{ userId: string; home: Point }>('user.homeMoved');
/** Event. */
export const digestChosen = signal<{ userId: string }>('user.digestChosen');

function homeColumns(user: UserRow, home: Point, random: () => number): Partial<UserRow> {
  const exact = { homeLat: home.lat, homeLng: home.lng };
  const earlier = homeOf(user);
  if (earlier && inSamePrivacyCell(earlier, home)) return exact;
  const approx = fuzz(home, random);
  return { ...exact, approxHomeLat: approx.lat, approxHomeLng: approx.lng };
}

function changedFlag(value: boolean | undefined): Flag | undefined {
  return value === undefined ? undefined : flag(value);
}

export async function updateProfile(
  tx: Tx,
  userId: string,
  { homeLat, homeLng, prefs = {}, safetyAck, ...plain }: Received<'updateMe', 'body'>,
  random: () => number,
): Promise<UserRow> {
  const user = await loadUser(tx, userId);
  // A client that sends back the fuzzed home it was given has not moved.
  const isEcho = homeLat === user.approxHomeLat && homeLng === user.approxHomeLng;
  const home = isEcho ? undefined : homeOf({ homeLat: homeLat ?? null, homeLng: homeLng ?? null });

  if (plain.avatarKey !== undefined) {
    const keys = plain.avatarKey ? [plain.avatarKey] : [];
    await usePhotos(tx, {
      keys,
      uploaderId: userId,
      usedIn: 'avatar',
      usedById: userId,
      field: 'avatarKey',
    });
  }
  const updated = await tx.db
    .updateTable('users')
    .set({
      ...plain,
      ...(home && homeColumns(user, home, random)),
      notifyChat: changedFlag(prefs.chat),
      notifyAlerts: changedFlag(prefs.alerts),
      notifyGroups: changedFlag(prefs.groups),
      notifyEmail: changedFlag(prefs.email),
      digest: prefs.digest,
      safetyAckAt: user.safetyAckAt ?? (safetyAck ? tx.now() : null),
    })
    .where('id', '=', userId)
    .returningAll()
    .executeTakeFirstOrThrow();
  if (home) await tx.emit(homeMoved, { userId, home });
  if (updated.digest !== user.digest) await tx.emit(digestChosen, { userId });
  return updated;
}
