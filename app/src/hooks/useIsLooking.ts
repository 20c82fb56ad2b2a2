import { useNavigation } from '@react-navigation/native';
import { startTransition, useEffect, useState, useSyncExternalStore } from 'react';
import { inBackground, onAppStateChange } from '../libs/appState';

/** Whether this screen is the one on top, in an app that is in front. */
export function useIsLooking(): boolean {
  const navigation = useNavigation();
  const [focused, setFocused] = useState(navigation.isFocused);
  // With `useIsFocused`, a screen that is being left would be drawn again before the next one shows.
  useEffect(() => {
    const follow = (): void => startTransition(() => setFocused(navigation.isFocused()));
    follow();
    const stops = [navigation.addListener('focus', follow), navigation.addListener('blur', follow)];
    return () => stops.forEach(stop => stop());
  }, [navigation]);
  return !useSyncExternalStore(onAppStateChange, inBackground) && focused;
}
