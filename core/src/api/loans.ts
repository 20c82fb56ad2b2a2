import * as z from 'zod';
import { id, idParams, pageOf, pageQuery, refusal, timestamp } from '../fields';
import { DAY_MS } from '../limits';
import { personSchema } from './accounts';
import type { Post } from './posts';
import type { RouteTable } from './route';

export const LOAN_STATUSES = ['requested', 'active', 'returned', 'cancelled'] as const;
export type LoanStatus = (typeof LOAN_STATUSES)[number];

const day = z.iso.date(refusal('loan_date_invalid'));
const periodSchema = z.object({ startDate: day, endDate: day });
export type LoanPeriod = z.infer<typeof periodSchema>;

/** Both dates count, so a loan from Monday to Monday lasts eight days. */
export function loanDays({ startDate, endDate }: LoanPeriod): number {
  return (Date.parse(endDate) - Date.parse(startDate)) / DAY_MS + 1;
}

/** A thing that is out can be asked for again, for later days. */
export function takesLoanRequests(post: Pick<Post, 'type' | 'status' | 'expired'>): boolean {
  return (
    post.type === 'lend' && !post.expired && ['active', 'reserved', 'lent'].includes(post.status)
  );
}

export const loanSchema = periodSchema.extend({
  id: z.string(),
  postId: z.string(),
  ownerId: z.string(),
  borrowerId: z.string(),
  borrower: personSchema,
  conversationId: z.string(),
  status: z.enum(LOAN_STATUSES),
  /** An accepted loan stays `requested` until it starts. */
  acceptedAt: timestamp.nullable(),
  /** Cancelled by the owner's answer to the request. */
  declined: z.boolean(),
  /** Cancelled by itself: unstarted after its last day, or out when an account was deleted. */
  ending: z.enum(['lapsed', 'abandoned']).nullable(),
  /** Still out after its last day, which ends at midnight where the post is. */
  overdue: z.boolean(),
  createdAt: timestamp,
});
export type Loan = z.infer<typeof loanSchema>;

export const newLoanSchema = periodSchema
  .extend({ id: id.optional() })
  .refine(period => period.startDate <= period.endDate, {
    ...refusal('loan_ends_before_start'),
    path: ['endDate'],
  });

const onOne = { access: 'neighbour', params: idParams, response: loanSchema } as const;

export const loanRoutes = {
  requestLoan: {
    ...onOne,
    method: 'POST',
    path: '/posts/:id/loans',
    summary: 'Ask to borrow a thing; both dates count',
    body: newLoanSchema,
  },
  loans: {
    ...onOne,
    method: 'GET',
    path: '/posts/:id/loans',
    summary: 'Requested and active loans: all for the owner, my own for anyone else',
    query: pageQuery,
    response: pageOf(loanSchema),
  },
  myLoans: {
    method: 'GET',
    path: '/me/loans',
    access: 'neighbour',
    summary: 'How many things I have lent out or borrowed right now',
    response: z.object({ out: z.number() }),
  },
  takenDays: {
    ...onOne,
    method: 'GET',
    path: '/posts/:id/taken-days',
    summary: 'The periods for which the thing is promised or out, in order, on one page',
    response: pageOf(periodSchema),
  },
  getLoan: { ...onOne, method: 'GET', path: '/loans/:id', summary: 'A loan to me or from me' },
  acceptLoan: {
    ...onOne,
    method: 'POST',
    path: '/loans/:id/accept',
    summary: 'For the owner: promise the dates',
  },
  startLoan: {
    ...onOne,
    method: 'POST',
    path: '/loans/:id/start',
    summary: 'For the owner: the thing was handed over, and the post is lent',
  },
  returnLoan: {
    ...onOne,
    method: 'POST',
    path: '/loans/:id/return',
    summary: 'For the owner: the thing is back, and the post is active again',
  },
  cancelLoan: {
    ...onOne,
    method: 'POST',
    path: '/loans/:id/cancel',
    summary: 'For either side: cancel a loan that has not started',
  },
} as const satisfies RouteTable;
