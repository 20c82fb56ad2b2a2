import type { Thread } from '@giveaway/core';
import { useEffect } from 'react';
import { useIsLooking } from '../../hooks/useIsLooking';
import { api, useOnline } from '../../services/api';

/** Messages count as read only while their chat is really in front of the person. */
export function useMarkRead({ person: { id }, conversations }: Thread, order?: number): void {
  const isLooking = useIsLooking();
  const online = useOnline();
  const unread = conversations.reduce((sum, { unreadCount }) => sum + unreadCount, 0);
  useEffect(() => {
    if (!isLooking || !online || unread === 0 || !order) return;
    // A mark that is lost is sent again when the chat is next shown.
    api('readThread', { params: { id }, body: { order } }).catch(() => undefined);
  }, [id, isLooking, online, unread, order]);
}
