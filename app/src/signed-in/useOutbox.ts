import type { PostShelf } from '@giveaway/core';
import { useEffect, useSyncExternalStore } from 'react';
import { toast } from '../components';
import { inBackground, onAppStateChange } from '../libs/appState';
import { t } from '../libs/i18n';
import { onFirstTryCounted, onOnlineChange, useApiList } from '../services/api';
import { keepPhotosOffline } from '../services/api/photo-cache.service';
import { sendQueue, sweepPhotos, UNTOLD, type News } from '../services/outbox';
import { onSocketEvent } from '../services/socket';
import { keep, useKept } from '../stores/kept.store';
import { useDrafts } from '../stores/outbox.store';
import { announceOutbox } from './announceOutbox';

/** Keeps a tab of My posts loaded, so that it opens offline without a visit before. */
function useSavedShelf(shelf: PostShelf): void {
  const { items } = useApiList('myPosts', { query: { shelf } });
  useEffect(() => keepPhotosOffline(items.flatMap(post => post.photoKeys[0] ?? [])), [items]);
}

/** Tells what came of the queued posts, once all have had their turn and the person looks. */
function useNews(): void {
  const [news] = useKept<News[] | undefined>(UNTOLD, undefined);
  const sending = useDrafts().some(draft => draft.state === 'queued');
  const away = useSyncExternalStore(onAppStateChange, inBackground);
  useEffect(() => {
    if (!news || sending || away) return;
    void keep(UNTOLD, undefined);
    announceOutbox(news);
  }, [news, sending, away]);
}

/** Sends what is queued at start, on reconnect and on return to the app. */
export function useOutbox(): void {
  useSavedShelf('active');
  useSavedShelf('waiting');
  useSavedShelf('reserved');
  useSavedShelf('done');
  useSavedShelf('expired');
  useNews();

  useEffect(() => {
    const stops = [
      onOnlineChange(sendQueue),
      onSocketEvent('ready', sendQueue),
      onAppStateChange(sendQueue),
      onFirstTryCounted(() =>
        toast(t('posting.firstTry.counted'), { detail: t('posting.firstTry.detail'), firm: true }),
      ),
    ];
    void sendQueue();
    void sweepPhotos();
    return () => stops.forEach(stop => stop());
  }, []);
}
