import { useEffect } from 'react';
import { keepAppOffline } from '../services/device/offline.service';
import { preloadScreen } from './lazyScreen';
import { featureRoutes } from './routes';
import { loadChats } from './TabNavigator';

/** Until then the line belongs to the first screen and its photos. */
const HEAD_START_MS = 700;
/** Likeliest first. They also work offline in a browser that cannot save the whole app. */
const NEXT_SCREENS = ['PostDetail', 'CreatePost', 'MyPosts', 'CreateWanted', 'Chat'] as const;

async function loadAhead(): Promise<void> {
  for (const name of NEXT_SCREENS) await preloadScreen(featureRoutes[name].load);
  await preloadScreen(loadChats);
  keepAppOffline();
}

export function useLoadAhead(): void {
  useEffect(() => {
    const timer = setTimeout(() => void loadAhead(), HEAD_START_MS);
    return () => clearTimeout(timer);
  }, []);
}
