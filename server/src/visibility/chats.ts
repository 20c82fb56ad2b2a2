import type { LoanStatus } from '@giveaway/core';
import { sql } from 'kysely';
import { isActiveUser, personVisibleTo, type Condition } from './people';
import { inAudience } from './posts';

// These conditions are for queries on "conversations" joined with "posts".
const visitor = sql.ref<string>('conversations.visitorId');

export function hasLoan(status: LoanStatus): Condition {
  return sql`exists (select 1 from loans
    where loans."conversationId" = conversations.id and loans.status = ${status})`;
}

/** The visitor has had the thing, and hears no more of it until they ask again. */
export const isPastBorrower: Condition = sql`(${hasLoan('returned')}
  and not ${hasLoan('requested')} and not ${hasLoan('active')})`;

const stillLends = sql`(${hasLoan('active')}
  and ${personVisibleTo(sql.ref('conversations.ownerId'), visitor)})`;

/** A loan that is out outlasts a membership. */
export const takesMessages: Condition = sql`(${isActiveUser(visitor)}
  and (${inAudience(visitor)} or ${stillLends}))`;

// These are for queries on "posts" alone.

/** Nobody whom the owner can see is in line for it. */
export const postIsUnanswered: Condition = sql`(not exists (select 1 from conversations as reply
  where reply."postId" = posts.id and reply."askedSeq" is not null and reply.withdrew = 0
    and ${personVisibleTo(sql.ref('reply.visitorId'), sql.ref('posts.ownerId'))}))`;

export const postIsOnLoan: Condition = sql`exists (select 1 from loans
  where loans."postId" = posts.id and loans.status = 'active')`;
