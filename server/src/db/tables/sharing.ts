import type { Loan, LoanStatus, SwapStatus } from '@giveaway/core';
import type { Generated, Selectable } from 'kysely';
import type { Flag } from '../columns';

export interface SharingTables {
  swapProposals: {
    seq: Generated<number>;
    id: string;
    postId: string;
    ownerId: string;
    proposerId: string;
    conversationId: string;
    offeredPostId: string | null;
    offeredText: string | null;
    /** As they were proposed. */
    wantedTitle: string;
    offeredTitle: string | null;
    changed: Generated<Flag>;
    status: SwapStatus;
    /** Which halves were handed over. A post's status no longer tells once it is hidden or deleted. */
    wantedDone: Generated<Flag>;
    offeredDone: Generated<Flag>;
    createdAt: number;
  };
  loans: {
    seq: Generated<number>;
    id: string;
    postId: string;
    ownerId: string;
    borrowerId: string;
    conversationId: string;
    /** YYYY-MM-DD, which sorts as text. Both days count. */
    startDate: string;
    endDate: string;
    status: LoanStatus;
    acceptedAt: number | null;
    declined: Generated<Flag>;
    ending: Loan['ending'];
    /** When the last day ends at the post's place. Null once the loan is over. */
    dueAt: number | null;
    overdueTold: Generated<Flag>;
    createdAt: number;
  };
  identities: {
    provider: 'google' | 'apple';
    subject: string;
    userId: string;
    /** Which of our client ids the provider answered; Apple wants it named again to revoke. */
    clientId: string;
    /** Apple's, kept only to revoke it when the account is deleted. */
    refreshToken: string | null;
    createdAt: number;
  };
  signInNonces: { nonce: string; expiresAt: number };
}

export type SwapRow = Selectable<SharingTables['swapProposals']>;
export type LoanRow = Selectable<SharingTables['loans']>;
