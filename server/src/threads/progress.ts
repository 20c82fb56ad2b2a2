import { DAY_MS } from '@giveaway/core';
import { sql, type RawBuilder } from 'kysely';
import { hasLoan, isPastBorrower, takesMessages } from '../visibility/chats';
import type { Condition } from '../visibility/people';

// How far a chat has got. For queries on "conversations" joined with "posts", the viewer's seat as
// "mine" and the latest message as "last".

/** The offered half of a swap accepted here, until it is handed over. */
export const swappedPostId: RawBuilder<string | null> = sql`(select max("offeredPostId")
  from "swapProposals" as swap where swap."conversationId" = conversations.id
    and swap.status = 'accepted' and swap."offeredDone" = 0)`;

const isOver = sql`(not ${hasLoan('active')} and ${swappedPostId} is null
  and (posts.status in ('done', 'deleted', 'hidden')
    or (posts.status = 'active' and posts.listed = 0 and posts."waitingSince" is null)
    or conversations.withdrew = 1 or ${isPastBorrower}))`;

const hasOpenRequest = sql`(exists (select 1 from "swapProposals" as swap
    where swap."conversationId" = conversations.id and swap.status = 'pending')
  or exists (select 1 from loans where loans."conversationId" = conversations.id
    and loans.status = 'requested' and loans."acceptedAt" is null))`;

/** One message about several things stands in each of their chats, and is answered in any. */
const isAnsweredElsewhere = sql`exists (select 1 from messages as twin
  join messages as answer on answer."conversationId" = twin."conversationId" and answer.position > twin.position
  where (twin.id = coalesce(last."copyOf", last.id) or twin."copyOf" = coalesce(last."copyOf", last.id))
    and answer."recipientId" = last."senderId" and answer.kind <> 'system')`;

/** The other side's last word is unread, or they have proposed something. */
export function presses(viewerId: string): Condition {
  return sql`((last."senderId" <> ${viewerId} and mine.unread > 0)
    or (conversations."ownerId" = ${viewerId} and ${hasOpenRequest}))`;
}

/** It presses, or their last word has no answer. A "thank you" asks only to be read. */
export function waitsFor(viewerId: string): Condition {
  return sql`((${presses(viewerId)}
    or (last."senderId" <> ${viewerId} and not (${isOver} or ${isAnsweredElsewhere}))) and ${takesMessages})`;
}

/** All is read and nothing is left to arrange. Writing again keeps a chat out for a day. */
export function isFinished(now: number): Condition {
  const isQuiet = sql`(last."senderId" is null or last."createdAt" < ${now - DAY_MS})`;
  return sql`(coalesce(mine.unread, 0) = 0 and ((${isQuiet} and ${isOver}) or not ${takesMessages}))`;
}
