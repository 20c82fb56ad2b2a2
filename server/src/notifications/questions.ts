import { DAY_MS, type Locale, type Notification, type NotificationKind } from '@giveaway/core';
import type { Api } from '../http/api';
import type { Tx } from '../platform/transaction';

/** A question is asked up to this much early, to share a mail with another. */
export const ASKED_AHEAD_MS = DAY_MS;

export interface Answer {
  value: string;
  label: string;
  /** Gets the filled button, which is otherwise the first. */
  isMain?: boolean;
  /** Makes the change, and returns what the page says then. */
  act(): Promise<string>;
}

/** All of it is text, never markup. */
export interface Question {
  heading: string;
  lines: string[];
  /** The first is the one that loses nothing. */
  answers: Answer[];
}

export interface Asked {
  userId: string;
  locale: Locale;
  notification: Notification;
}

interface Asker {
  /** Gives nothing when there is nothing to ask any more. It changes nothing; an answer's `act` does. */
  ask(tx: Tx, asked: Asked): Promise<Question | undefined>;
  /** Takes back the answer with this value. */
  undo?(tx: Tx, asked: Asked, value: string): Promise<void>;
}

export type Askers = Map<NotificationKind, Asker>;

/** Says what the link in the mail of this kind of notification asks. */
export function serveQuestion(
  { fastify }: Api,
  kind: NotificationKind,
  ask: Asker['ask'],
  undo?: Asker['undo'],
): void {
  fastify.getDecorator<Askers>('askers').set(kind, { ask, undo });
}
