import { useCallback, useLayoutEffect, useRef } from 'react';

/** One function for a part's whole life, which calls the one from its latest render. */
export function useLatest<Inputs extends unknown[]>(
  handler: (...inputs: Inputs) => void,
): (...inputs: Inputs) => void {
  const latest = useRef(handler);
  useLayoutEffect(() => void (latest.current = handler));
  return useCallback((...inputs) => latest.current(...inputs), []);
}
