import { createWriteStream } from 'node:fs';
import { pipeline } from 'node:stream/promises';
import { emailAddress } from '@giveaway/core';
import type { Command } from 'commander';
import { asciiAddress } from '../accounts/mailbox';
import { endSessions, findAccount } from '../accounts/sessions';
import type { UserRow } from '../db/tables/accounts';
import type { Context } from '../platform/context';
import { changeEmail } from '../privacy/change-email';
import { deletionOrdered } from '../privacy/deletion';
import { exportAccount } from '../privacy/export';
import { listenToEvents, withContext } from './with-context';

function readAddress(typed: string): string {
  const email = emailAddress.safeParse(typed).data;
  if (!email) throw new Error(`"${typed}" is not an e-mail address.`);
  return asciiAddress(email);
}

export async function accountByEmail(ctx: Context, typed: string): Promise<UserRow> {
  const email = readAddress(typed);
  const user = await findAccount(ctx, email);
  if (!user) {
    throw new Error(
      `No account has the address ${email}. It exists after the first sign-in; also check DATA_DIR and DATABASE_URL.`,
    );
  }
  return user;
}

function exportTo(email: string, file: string): Promise<void> {
  return withContext(async ctx => {
    const { id } = await accountByEmail(ctx, email);
    await pipeline(exportAccount(ctx, id), createWriteStream(file, { flags: 'wx', mode: 0o600 }));
    console.log(`Saved to ${file}.`);
  });
}

/** The server does the work, since only there do reservations, loans and groups react. */
function orderDeletion(email: string): Promise<void> {
  return withContext(async ctx => {
    const user = await accountByEmail(ctx, email);
    await ctx.transact(tx => tx.enqueue(deletionOrdered, { userId: user.id }));
    console.log(`The server deletes ${user.email} within seconds, or when it next starts.`);
  });
}

/** Their sessions end, since someone else may have taken the account. */
function moveTo(oldEmail: string, newEmail: string): Promise<void> {
  return withContext(async ctx => {
    const { id } = await accountByEmail(ctx, oldEmail);
    await listenToEvents(ctx);
    const { email } = await ctx.transact(async tx => {
      await endSessions(tx, id);
      return changeEmail(ctx, tx, id, readAddress(newEmail));
    });
    console.log(`The account now signs in with ${email}, and the old address is told.`);
  });
}

export function addAccountCommands(program: Command): void {
  const account = program
    .command('account')
    .description('act for someone who cannot sign in, as when suspended');
  account
    .command('email')
    .description('give the account another e-mail address, and sign it out everywhere')
    .argument('<old>')
    .argument('<new>')
    .action(moveTo);
  account
    .command('export')
    .description('save their data as a new zip file')
    .argument('<email>')
    .argument('<file>')
    .action(exportTo);
  account
    .command('delete')
    .description('delete the account for good')
    .argument('<email>')
    .action(orderDeletion);
}
