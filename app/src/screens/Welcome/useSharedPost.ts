import type { Received } from '@giveaway/core';
import { useEffect, useState } from 'react';
import { onAppStateChange } from '../../libs/appState';
import { useApiQuery } from '../../services/api';
import { pendingLink } from '../../services/device/links.service';

const FROM_SHARED_PAGE = /\/posts\/([\da-f-]{36})\/ask\?link=([\da-f]+)/;

/** The thing that someone asked for on a shared page, which brought them here. */
export function useSharedPost(): Received<'sharedPost', 'response'> | undefined {
  const [link, setLink] = useState<string | null>(null);
  useEffect(() => {
    const look = (): void => void pendingLink().then(setLink);
    look();
    return onAppStateChange(look);
  }, []);
  const [, id = '', token = ''] = FROM_SHARED_PAGE.exec(link ?? '') ?? [];
  return useApiQuery('sharedPost', { params: { id, token } }, { enabled: !!id }).data;
}
