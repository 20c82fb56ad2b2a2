import { useEffect, useRef, type RefObject } from 'react';
import type { ScrollView, ScrollViewProps } from 'react-native';

const NEAR_END_PX = 80;

/**
 * Keeps a scroll view at its end while content arrives or the keyboard opens, unless the person has
 * scrolled up to read. A new `ownMessageId` brings them back down. When `firstOrder` falls, what
 * they were reading stays where it is, and the earlier messages are above it.
 */
export function useStickToEnd(
  ownMessageId: string | undefined,
  firstOrder: number,
): ScrollViewProps & { ref: RefObject<ScrollView | null> } {
  const ref = useRef<ScrollView>(null);
  const stuck = useRef(true);
  const lastOffset = useRef(0);
  const measured = useRef({ height: 0, firstOrder });

  function follow(): void {
    if (stuck.current) ref.current?.scrollToEnd({ animated: false });
  }

  function onContentSizeChange(_width: number, height: number): void {
    const before = measured.current;
    measured.current = { height, firstOrder };
    if (stuck.current || firstOrder >= before.firstOrder) return follow();
    ref.current?.scrollTo({ y: lastOffset.current + height - before.height, animated: false });
  }

  useEffect(() => {
    if (!ownMessageId) return;
    stuck.current = true;
    follow();
  }, [ownMessageId]);

  return {
    ref,
    onLayout: follow,
    onContentSizeChange,
    scrollEventThrottle: 50,
    onScroll: ({ nativeEvent: { contentOffset, contentSize, layoutMeasurement } }) => {
      const fromEnd = contentSize.height - layoutMeasurement.height - contentOffset.y;
      if (fromEnd < NEAR_END_PX) stuck.current = true;
      else if (contentOffset.y < lastOffset.current) stuck.current = false;
      lastOffset.current = contentOffset.y;
    },
  };
}
