import { randomUUID } from 'node:crypto';
import { ApiError, appName, type Locale } from '@giveaway/core';
import { deliver } from '../accounts/deliver';
import { ACCOUNT_MAILS } from '../accounts/mails';
import { findAccount, loadUser } from '../accounts/sessions';
import type { UserRow } from '../db/tables/accounts';
import { isSetUp } from '../http/viewer';
import type { Context } from '../platform/context';
import { defineJob } from '../platform/jobs';
import type { Tx } from '../platform/transaction';
import { deleteAccount } from './deletion';
import { joinMailbox } from './join-mailbox';

/** It does not name the new address, since the old mailbox may be in other hands. */
export const tellOldAddress = defineJob<{ id: string; to: string; locale: Locale }>({
  name: 'account.tellOldAddress',
  queue: 'mail',
  priority: 'urgent',
  step(ctx, { id, to, locale }) {
    const imprint = `${ctx.publicUrl}/imprint?lang=${locale}`;
    const words = ACCOUNT_MAILS[locale].oldAddress(appName(ctx.settings.TOWN_NAME), imprint);
    return deliver(ctx, { id, to, ...words }, 'essential');
  },
});

export async function changeEmail(
  ctx: Context,
  tx: Tx,
  userId: string,
  email: string,
): Promise<UserRow> {
  const user = await loadUser(tx, userId);
  if (user.email === email) return user;
  const holder = await findAccount(tx, email);
  if (holder && holder.id !== userId) {
    if (isSetUp(holder)) throw new ApiError('email_taken', 'email');
    // Trying the new address at sign-in first has made an empty account.
    await deleteAccount(ctx, tx, holder.id);
  }
  await tx.db
    .updateTable('users')
    .set({ email, emailRefused: 0 })
    .where('id', '=', userId)
    .execute();
  await joinMailbox(ctx, tx, userId, email);
  if (user.email)
    await tx.enqueue(tellOldAddress, { id: randomUUID(), to: user.email, locale: user.locale });
  return loadUser(tx, userId);
}
