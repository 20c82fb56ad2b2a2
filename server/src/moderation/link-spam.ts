import { randomUUID } from 'node:crypto';
import { ApiError, DAY_MS, LIMITS } from '@giveaway/core';
import { loadUser } from '../accounts/sessions';
import type { Writing } from '../chat/messages';
import { isRecent } from '../platform/clock';
import type { Tx } from '../platform/transaction';
import { twinsOf } from '../safety/mailboxes';
import { tellModerators } from './waiting';

const NEW_FOR_MS = 7 * DAY_MS;
/** Also without its scheme, but not an e-mail address or a full stop that lacks its space. */
const LINK =
  /(?:https?:\/\/|www\.)\S+|(?<![\p{L}\d@.-])[a-z\d.-]+\.(?:[a-z]{2,3}\/\S+|(?:com|net|org|info|biz|de|uk|eu|ru|io|xyz|shop|site|online)(?![\p{L}\d@.-]*[\p{L}\d@])\S*)/giu;
/** People send these to show the way. */
const MAP =
  /^(?:maps\.(?:app\.goo\.gl|apple\.com)|google\.(?:com|de|co\.uk)\/maps|openstreetmap\.org)\//i;

const bare = (link: string): string => link.replace(/^(?:https?:\/\/)?(?:www\.)?/i, '');

/** A new account sends links to a few people only. The last one opens a case, whose dismissal lifts the limit. */
export async function limitLinks(message: Writing, tx: Tx): Promise<void> {
  const { id, senderId, recipientId, words } = message;
  const town = `${bare(tx.settings.PUBLIC_URL ?? '')}/`;
  const links = (words.match(LINK) ?? []).filter(
    link => !MAP.test(bare(link)) && !bare(link).startsWith(town),
  );
  if (links.length === 0) return;
  const { createdAt, displayName } = await loadUser(tx, senderId);
  if (tx.now() - createdAt >= NEW_FOR_MS) return;
  const automatic = { reporterId: senderId, subjectId: senderId, targetId: senderId };
  const report = await tx.db
    .selectFrom('reports')
    .select('status')
    .where(row => row.and(automatic))
    .executeTakeFirst();
  if (report?.status === 'dismissed') return;

  const reached = await tx.db
    .selectFrom('messages')
    .select('recipientId')
    .distinct()
    .where('senderId', 'in', twinsOf(senderId))
    .where('hasLink', '=', 1)
    .where(isRecent('createdAt', tx.now(), NEW_FOR_MS))
    .execute();
  if (reached.some(row => row.recipientId === recipientId)) return;
  if (reached.length >= LIMITS.linkRecipientsWhileNew) throw new ApiError('link_spam');
  await tx.db.updateTable('messages').set({ hasLink: 1 }).where('id', '=', id).execute();
  if (report || reached.length + 1 < LIMITS.linkRecipientsWhileNew) return;

  const snapshot = JSON.stringify({ title: displayName, text: links.join('\n'), photoKeys: [] });
  const about = { targetType: 'user', reason: 'spam', text: '', snapshot } as const;
  await tx.db
    .insertInto('reports')
    .values({ ...automatic, ...about, id: randomUUID(), createdAt: tx.now() })
    .execute();
  await tellModerators(tx, { kind: 'reported', detail: 'spam', refId: senderId }, senderId);
}
