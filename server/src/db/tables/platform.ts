import type { Generated } from 'kysely';

export type Queue = 'work' | 'mail';
/** `urgent` is for alerts, and `low` for what nobody would miss for a minute. */
export type Priority = 'urgent' | 'normal' | 'low';

export interface PlatformTables {
  secrets: { name: string; value: string };
  jobs: {
    id: string;
    name: string;
    payload: string;
    queue: Generated<Queue>;
    priority: Generated<Priority>;
    key: string | null;
    runAt: number;
    /** What the clock said when `runAt` was set. */
    setAt: Generated<number>;
    attempts: Generated<number>;
    /** When its last attempt failed. */
    failedAt: number | null;
    error: string | null;
  };
}
