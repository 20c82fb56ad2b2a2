import type { DigestChoice, Locale } from '@giveaway/core';
import type { Generated, Selectable } from 'kysely';
import type { Flag } from '../columns';

interface UsersTable {
  id: string;
  email: string | null;
  displayName: Generated<string>;
  avatarKey: string | null;
  homeLat: number | null;
  homeLng: number | null;
  approxHomeLat: number | null;
  approxHomeLng: number | null;
  radiusKm: Generated<number>;
  ratingSum: Generated<number>;
  ratingCount: Generated<number>;
  role: Generated<'user' | 'moderator'>;
  /** A deleted account leaves an empty row, so that the other side's chats stay whole. */
  status: Generated<'active' | 'suspended' | 'deleted'>;
  locale: Generated<Locale>;
  notifyChat: Generated<Flag>;
  notifyAlerts: Generated<Flag>;
  notifyGroups: Generated<Flag>;
  notifyEmail: Generated<Flag>;
  /** Null until they have chosen. */
  digest: DigestChoice | null;
  /** Null while their digests do not run. */
  digestDueAt: number | null;
  /** The newest post when their last digest was written. */
  digestSeq: Generated<number>;
  /** To the day, and kept up only while they want digests. */
  visitedAt: Generated<number>;
  /** The mail server refused the address for good, and has taken no mail for it since. */
  emailRefused: Generated<Flag>;
  safetyAckAt: number | null;
  createdAt: number;
}
export type UserRow = Selectable<UsersTable>;

export interface AccountTables {
  users: UsersTable;
  sessions: {
    tokenHash: string;
    userId: string;
    /** The connection that signed in, which strangers cannot lock out from doing so again. */
    clientHash: string | null;
    /** To within a day. */
    usedAt: number | null;
    createdAt: number;
  };
  signInCodes: {
    seq: Generated<number>;
    emailHash: string;
    clientHash: string;
    codeHash: string;
    mailboxHash: string;
    isSpent: Generated<Flag>;
    createdAt: number;
  };
  wrongCodes: { emailHash: string; clientHash: string; codeSeq: number; createdAt: number };
  /** The last day's, and only with `MAILS_PER_DAY`. */
  sentMails: { seq: Generated<number>; sentAt: number };
  /** Why the mail server did not take the last mail. It has one row, or none while all is well. */
  mailFault: { id: 1; problem: string; failedAt: number };
  /** A carried one only follows a block on another account with the same mailbox. */
  blocks: { blockerId: string; blockedId: string; isCarried: Generated<Flag>; createdAt: number };
}
