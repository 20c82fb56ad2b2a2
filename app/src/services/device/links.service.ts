import type { LinkingOptions } from '@react-navigation/native';
import { Linking, Platform } from 'react-native';

// A link that arrives before sign-in waits here until there are screens to open it in.
let waiting: Promise<string | null> = Linking.getInitialURL();
let open: ((url: string) => void) | undefined;

Linking.addEventListener('url', ({ url }) => {
  if (open) open(url);
  else waiting = Promise.resolve(url);
});

/** Android can start the app anew in a process that is still alive, and sends no event for that link. */
export function lookForOpeningLink(): void {
  if (Platform.OS === 'android') waiting = waiting.then(url => url ?? Linking.getInitialURL());
}

/** The link that will open after sign-in. */
export const pendingLink = (): Promise<string | null> => waiting;

export function forgetLink(): void {
  waiting = Promise.resolve(null);
}

export const linkSource: Omit<LinkingOptions<object>, 'config'> = {
  prefixes: ['giveaway://', 'giveaway-staging://', 'https://*'],
  getInitialURL: () => waiting,
  subscribe(listener) {
    // Only now is the link spent: React may throw away the render that first asked for it.
    waiting = Promise.resolve(null);
    open = listener;
    return () => (open = undefined);
  },
};
