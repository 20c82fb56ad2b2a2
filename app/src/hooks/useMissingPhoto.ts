import { useEffect, useState } from 'react';
import { onOnlineChange } from '../services/api/connection';

/** Whether this photo has failed to load, and how to say so. It is tried again on reconnect. */
export function useMissingPhoto(source = ''): [isMissing: boolean, onError: () => void] {
  const [missing, setMissing] = useState<string>();
  useEffect(() => {
    if (missing) return onOnlineChange(online => online && setMissing(undefined));
  }, [missing]);
  return [missing === source, () => setMissing(source)];
}
