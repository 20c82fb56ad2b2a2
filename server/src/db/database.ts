import type { Kysely } from 'kysely';
import type { Engine } from './columns';
import type { AccountTables } from './tables/accounts';
import type { AlertTables } from './tables/alerts';
import type { ChatTables } from './tables/chat';
import type { GroupTables } from './tables/groups';
import type { HandoverTables } from './tables/handover';
import type { LinkTables } from './tables/links';
import type { NotificationTables } from './tables/notifications';
import type { PlaceTables } from './tables/places';
import type { PlatformTables } from './tables/platform';
import type { PostTables } from './tables/posts';
import type { SearchTables } from './tables/search';
import type { SharingTables } from './tables/sharing';
import type { TrustTables } from './tables/trust';

export interface Tables
  extends
    AccountTables,
    AlertTables,
    ChatTables,
    GroupTables,
    HandoverTables,
    LinkTables,
    NotificationTables,
    PlaceTables,
    PlatformTables,
    PostTables,
    SearchTables,
    SharingTables,
    TrustTables {}

export type Db = Kysely<Tables>;

/** The database itself, or one of its transactions. */
export interface Connection {
  db: Db;
  engine: Engine;
}

export interface Database extends Connection {
  /** Runs as if nothing else ran at the same time. After a conflict, `work` runs again. */
  serially<Result>(work: (db: Db) => Promise<Result>): Promise<Result>;
  /** Reads the database as it is now, while others go on writing. */
  snapshot<Result>(read: (db: Db) => Promise<Result>): Promise<Result>;
  /** Reaches the other server processes once `db`'s transaction commits. */
  announce(db: Db, messages: string[]): Promise<void>;
  /** Hears announcements. `onGap` is called when some may have been missed. */
  listen(onMessage: (message: string) => void, onGap: () => void): Promise<void>;
  isListening(): boolean;
  /** From now on, a query that goes unanswered for this long fails, and its connection is replaced. */
  setDeadline(milliseconds: number): void;
  close(): Promise<void>;
}
