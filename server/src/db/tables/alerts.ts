import type { Category, HoldReason } from '@giveaway/core';
import type { Generated, Selectable } from 'kysely';
import type { Flag } from '../columns';

interface AlertsTable {
  seq: Generated<number>;
  id: string;
  userId: string;
  /** The Wanted post that it belongs to. */
  postId: string | null;
  /** Empty while it follows a title. */
  keywords: string;
  /** The title of that post, for as long as the alert follows it. */
  title: string | null;
  /** These two are that post's as well. */
  description: Generated<string>;
  foundThings: Generated<string>;
  /** `ReadingChoices` as JSON. */
  choices: Generated<string>;
  exclude: string;
  withoutParts: Generated<Flag>;
  similar: Flag;
  category: Category | null;
  /** A JSON array. */
  types: string;
  radiusKm: number;
  centerLat: number;
  centerLng: number;
  enabled: Flag;
  lastNotifiedAt: number | null;
  lastMatchAt: number | null;
  /** When it began to look for what it looks for now. Older posts are listed without a push. */
  watchingSince: number;
  createdAt: number;
}
export type AlertRow = Selectable<AlertsTable>;

export interface AlertTables {
  alerts: AlertsTable;
  /** What is asked in an area. `question` is a hash that all alerts for one thing share. */
  questionTerms: { term: number; cell: number; question: number };
  /** The enabled alerts that ask a question in an area. */
  alertCircles: {
    question: number;
    cell: number;
    alertSeq: number;
    /** The centre, in millimetres from the Earth's, and the radius as a straight line. */
    x: number;
    y: number;
    z: number;
    reach: number;
  };
  /** One row per person and post. It outlives the alerts, so that nothing is announced twice. */
  matches: {
    seq: Generated<number>;
    userId: string;
    postSeq: number;
    /** The one push was sent, or forgone for good. */
    settled: Flag;
    notifiedAt: number | null;
    heldBack: HoldReason | null;
    /** It was news, and the list has not shown it since. */
    unseen: Generated<Flag>;
    dismissed: Generated<Flag>;
    /** What an alert learned from dismissing it, as JSON, so that it can be undone. */
    refinement: string | null;
    postDeletedAt: number | null;
    createdAt: number;
  };
  /** Which alerts found a post, and by which word. */
  matchReasons: {
    postSeq: number;
    userId: string;
    alertSeq: number;
    loose: Flag;
    word: string;
    /** `CloseReason` as JSON, for a loose one. */
    reason: string | null;
  };
}
