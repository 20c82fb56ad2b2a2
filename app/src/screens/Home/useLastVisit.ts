import { MINUTE_MS, type Post } from '@giveaway/core';
import { useEffect, useState } from 'react';
import { useIsLooking } from '../../hooks/useIsLooking';
import { inBackground, onAppStateChange } from '../../libs/appState';
import { keep, readKept } from '../../stores/kept.store';

const SEEN_UP_TO = 'home:seen';
/** A glance at another app does not end a visit. */
const BETWEEN_VISITS_MS = 15 * MINUTE_MS;

const seenUpTo = (): string | undefined => readKept(SEEN_UP_TO);

/** When the newest post of the last visit was made, which no device's clock can get wrong. */
export function useLastVisit(newest: Post | undefined): string | undefined {
  const [lastVisit, setLastVisit] = useState(seenUpTo);
  const seen = useIsLooking() && newest?.createdAt;

  useEffect(() => {
    if (seen && seen > (seenUpTo() ?? '')) void keep(SEEN_UP_TO, seen);
  }, [seen]);

  useEffect(() => {
    let left: { at: number; seen?: string } | undefined;
    return onAppStateChange(() => {
      if (left && Date.now() - left.at > BETWEEN_VISITS_MS) setLastVisit(left.seen);
      left = inBackground() ? { at: Date.now(), seen: seenUpTo() } : undefined;
    });
  }, []);

  return lastVisit;
}
