import type { ActionKind, ReportReason, ReportStatus, ReportTarget } from '@giveaway/core';
import type { Generated, Selectable } from 'kysely';
import type { Flag } from '../columns';

interface ReportsTable {
  seq: Generated<number>;
  id: string;
  /** The subject's own id where the server filed it. */
  reporterId: string;
  /** A keyed hash, the same for all addresses of one mailbox. Null on older reports. */
  mailbox: string | null;
  /** Towards hiding a post automatically. */
  counts: Generated<Flag>;
  /** The author of what was reported. */
  subjectId: string;
  targetType: ReportTarget;
  targetId: string;
  reason: ReportReason;
  text: string;
  status: Generated<ReportStatus>;
  /** JSON. */
  snapshot: string | null;
  /** A hash of the snapshot, which tells later whether the target has changed. */
  version: string | null;
  /** The action that last closed it. */
  actionId: string | null;
  createdAt: number;
  closedAt: number | null;
}
export type ReportRow = Selectable<ReportsTable>;

interface ModerationActionsTable {
  seq: Generated<number>;
  id: string;
  kind: ActionKind;
  actorId: string | null;
  subjectId: string | null;
  targetId: string;
  reason: ReportReason | null;
  /** What undo puts back: a post's status, or a place's columns as JSON. */
  previous: string | null;
  createdAt: number;
  undoneAt: number | null;
  undoneById: string | null;
}
export type ActionRow = Selectable<ModerationActionsTable>;

export interface TrustTables {
  reports: ReportsTable;
  moderationActions: ModerationActionsTable;
  formerAccounts: { userId: string; deletedAt: number };
  /** A keyed hash of each account's mailbox. It outlasts a deletion, as suspensions and blocks do. */
  mailboxes: { userId: string; hash: string };
}
