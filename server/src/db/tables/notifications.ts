import type { KindRule, NotificationKind, PushPlatform } from '@giveaway/core';
import type { Generated } from 'kysely';
import type { Flag } from '../columns';

export interface NotificationTables {
  notifications: {
    seq: Generated<number>;
    id: string;
    userId: string;
    kind: NotificationKind;
    actorId: string | null;
    postId: string | null;
    /** A JSON array. */
    alsoPostIds: Generated<string>;
    conversationId: string | null;
    groupId: string | null;
    refId: string | null;
    detail: string | null;
    onceKey: string | null;
    createdAt: number;
    seenAt: number | null;
    count: Generated<number>;
    /** When it is to be mailed. Null once it was seen or mailed, and for kinds that never are. */
    mailDueAt: number | null;
    /** The mail that carries it. */
    mailKey: string | null;
    /** The value of the answer that was given from its mail. */
    answer: string | null;
  };
  /** One row a mail, for bundling and the daily cap. */
  notificationMails: {
    userId: string;
    sentAt: number;
    /** That of the most urgent notification in it. */
    urgency: Generated<KindRule['mail']>;
    /** Mail about a pickup does not count towards the cap. */
    isCounted: Generated<Flag>;
    /** Whose step on a pickup caused it. */
    actorId: string | null;
  };
  pushTokens: {
    sessionId: string;
    userId: string;
    token: string;
    platform: PushPlatform;
    createdAt: number;
  };
}
