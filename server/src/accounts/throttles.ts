import { HOUR_MS, LIMITS } from '@giveaway/core';

/** A day's codes or wrong guesses for one address, which all connections draw on. */
interface Allowance {
  perClient: number;
  /** Past this total a connection gets only its first few, so that it takes many to use up the rest. */
  scarceFrom: number;
  fewPerClient: number;
  total: number;
  /** Only connections that the person is signed in from go on to this total. */
  totalWithKnown: number;
}

const CODES: Allowance = {
  perClient: 10,
  scarceFrom: 12,
  fewPerClient: 1,
  total: 24,
  totalWithKnown: 34,
};
const CODES_PER_HOUR = 6;

/** Each guess is held against one code in a million, so a day's chance stays below 1 in 5,000. */
const GUESSES: Allowance = {
  perClient: 20,
  scarceFrom: 60,
  fewPerClient: 2,
  total: 160,
  totalWithKnown: 190,
};

export interface Client {
  clientHash: string;
  /** The person has a session that began on this connection. */
  isKnown: boolean;
}

interface Use {
  clientHash: string;
  createdAt: number;
}

function ownOf<Row extends Use>(today: Row[], { clientHash }: Client): Row[] {
  return today.filter(use => use.clientHash === clientHash);
}

function hasRoom(allowance: Allowance, today: Use[], client: Client): boolean {
  const isScarce = !client.isKnown && today.length >= allowance.scarceFrom;
  return (
    ownOf(today, client).length < (isScarce ? allowance.fewPerClient : allowance.perClient) &&
    today.length < (client.isKnown ? allowance.totalWithKnown : allowance.total)
  );
}

export function mayAskForCode(today: Use[], client: Client, now: number): boolean {
  const lastHour = ownOf(today, client).filter(code => code.createdAt > now - HOUR_MS);
  return lastHour.length < CODES_PER_HOUR && hasRoom(CODES, today, client);
}

/** Fifty people on one Wi-Fi can all ask before the first of them has typed a code. */
const UNUSED_CODES_PER_CLIENT = 75;

/** Codes that nobody typed went to strangers, and must not spend the town's mail. */
export function mayLeaveCodeUnused(
  unusedToday: Use[],
  client: Client,
  mailsPerDay = Infinity,
): boolean {
  const allowance = {
    perClient: UNUSED_CODES_PER_CLIENT,
    scarceFrom: mailsPerDay / 2,
    fewPerClient: 3,
    total: (mailsPerDay * 3) / 4,
    totalWithKnown: Infinity,
  };
  // Someone who is signed in from here asks for their own, which that mailbox's limit holds.
  return client.isKnown || hasRoom(allowance, unusedToday, client);
}

export function mayGuess(wrongToday: Use[], client: Client): boolean {
  return hasRoom(GUESSES, wrongToday, client);
}

export function hasTriesLeft(
  wrongToday: (Use & { codeSeq: number })[],
  client: Client,
  codeSeq: number,
): boolean {
  const tries = ownOf(wrongToday, client).filter(wrong => wrong.codeSeq === codeSeq);
  return tries.length < LIMITS.codeTries;
}
