import { useEffect, useReducer } from 'react';

const TICK_MS = 30_000;

/** The time, for what changes with it while a screen stays open. */
export function useNow(): number {
  const [, tick] = useReducer((ticks: number) => ticks + 1, 0);
  useEffect(() => {
    const timer = setInterval(tick, TICK_MS);
    return () => clearInterval(timer);
  }, []);
  return Date.now();
}
