import type { Loan, LoanPeriod, Page, Person } from '@giveaway/core';
import { sql } from 'kysely';
import { loadPeople } from '../accounts/person';
import type { LoanRow } from '../db/tables/sharing';
import { found, isoTime, isoTimeOrNull, PAGE_PROBE, seqBefore, toPage } from '../platform/records';
import type { Scope } from '../platform/transaction';
import { visiblePost } from '../posts/queries';
import { personVisibleTo } from '../visibility/people';

const PERIODS_SHOWN = 100;

export function loanById({ db }: Scope, id: string): Promise<LoanRow | undefined> {
  return db.selectFrom('loans').selectAll().where('id', '=', id).executeTakeFirst();
}

/** Answers 404 to anyone but lender and borrower. */
export async function ownLoan(scope: Scope, userId: string, id: string): Promise<LoanRow> {
  const loan = await loanById(scope, id);
  return found(loan && [loan.ownerId, loan.borrowerId].includes(userId) ? loan : undefined);
}

export const LAPSED = { status: 'cancelled', ending: 'lapsed' } as const;

export const isPastDue = ({ dueAt }: LoanRow, now: number): boolean =>
  dueAt !== null && dueAt <= now;

function toLoan(row: LoanRow, personOf: (id: string) => Person, now: number): Loan {
  return {
    ...row,
    // The sweep that records it follows within minutes.
    ...(row.status === 'requested' && isPastDue(row, now) && LAPSED),
    borrower: personOf(row.borrowerId),
    acceptedAt: isoTimeOrNull(row.acceptedAt),
    declined: row.declined === 1,
    overdue: row.status === 'active' && isPastDue(row, now),
    createdAt: isoTime(row.createdAt),
  };
}

export async function showLoan(scope: Scope, userId: string, id: string): Promise<Loan> {
  const loan = await ownLoan(scope, userId, id);
  return toLoan(loan, await loadPeople(scope, [loan.borrowerId]), scope.now());
}

/** An active loan stays listed through a block, since the owner still has to mark it returned. */
export async function listLoans(
  scope: Scope,
  userId: string,
  postId: string,
  cursor?: string,
): Promise<Page<Loan>> {
  const { ownerId } = await visiblePost(scope, userId, postId);
  const borrowerShows = personVisibleTo(sql.ref('loans.borrowerId'), ownerId);
  const loans = await scope.db
    .selectFrom('loans')
    .selectAll()
    .where('postId', '=', postId)
    .where(ownerId === userId ? 'ownerId' : 'borrowerId', '=', userId)
    .where(loan =>
      loan('status', '=', 'active').or(loan('status', '=', 'requested').and(borrowerShows)),
    )
    .where('seq', '<', seqBefore(cursor))
    .orderBy('seq', 'desc')
    .limit(PAGE_PROBE)
    .execute();
  const personOf = await loadPeople(
    scope,
    loans.map(loan => loan.borrowerId),
  );
  return toPage(loans, loan => toLoan(loan, personOf, scope.now()));
}

export function countLoansOut({ db }: Scope, userId: string): Promise<{ out: number }> {
  return db
    .selectFrom('loans')
    .select(loan => loan.fn.countAll<number>().as('out'))
    .where(loan => loan.or({ ownerId: userId, borrowerId: userId }))
    .where('status', '=', 'active')
    .executeTakeFirstOrThrow();
}

/** Dates only: who has it is the owner's business. */
export async function listTakenDays(
  scope: Scope,
  userId: string,
  postId: string,
): Promise<Page<LoanPeriod>> {
  await visiblePost(scope, userId, postId);
  const items = await scope.db
    .selectFrom('loans')
    .select(['startDate', 'endDate'])
    .where('postId', '=', postId)
    .where('acceptedAt', 'is not', null)
    .where('dueAt', '>', scope.now())
    .orderBy('startDate')
    .limit(PERIODS_SHOWN)
    .execute();
  return { items, nextCursor: null };
}
