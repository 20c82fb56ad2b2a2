import type { Notification } from '@giveaway/core';

/** Two rows are quicker to read than one that must be opened. */
const SHORTEST_RUN = 3;

export interface InboxRow {
  id: string;
  notification: Notification;
  /** The ids of all that it stands for, if it is a folded run. */
  run?: string[];
}

/** Folds notices that follow each other and are alike by `likenessOf`, unless one of them was opened. */
export function foldRuns(
  notifications: Notification[],
  likenessOf: (notification: Notification) => string,
  openedIds: string[],
): InboxRow[] {
  const runs: [Notification, ...Notification[]][] = [];
  for (const notification of notifications) {
    const run = runs.at(-1);
    if (run && likenessOf(run[0]) === likenessOf(notification)) run.push(notification);
    else runs.push([notification]);
  }
  return runs.flatMap(run => {
    const ids = run.map(({ id }) => id);
    return run.length < SHORTEST_RUN || ids.some(id => openedIds.includes(id))
      ? run.map(notification => ({ id: notification.id, notification }))
      : { id: run[0].id, notification: run[0], run: ids };
  });
}
