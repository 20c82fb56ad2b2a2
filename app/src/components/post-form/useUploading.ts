import { useEffect } from 'react';
import { useOnline } from '../../services/api';
import { startUpload, useUploads } from '../../services/photos';

/** Uploads photos while their form is filled in, and goes on after a reconnect. */
export function useUploading(keys: readonly string[]): void {
  const online = useOnline();
  useEffect(() => {
    for (const key of keys) {
      const state = useUploads.getState()[key]?.state;
      if (!state || (state === 'waiting' && online)) startUpload(key);
    }
  }, [keys, online]);
}
