import { BackHandler } from 'react-native';

/** Until the result is called, Android's back button leads from step `index` to the one before. */
export function followBackButton(index: number, goTo: (index: number) => void): () => void {
  const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
    if (index > 0) goTo(index - 1);
    return index > 0;
  });
  return () => subscription.remove();
}

/** Only browsers keep a history of their own. */
export function noteScreenChange(): void {}
