import {
  startTransition,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useRef,
  useState,
  type ReactElement,
  type RefObject,
} from 'react';
import { ScrollView } from 'react-native';
import type { LongListProps } from './LongList';

/** The screen less its header and tab bar. */
const SHARE_OF_SCREEN = 0.8;

/** Tells when an element comes within a screen of its list's visible part, and when it leaves. */
function useNearness(
  scroller: RefObject<ScrollView | null>,
  onChange: (isNear: boolean, height: number) => void,
): RefObject<HTMLDivElement | null> {
  const element = useRef<HTMLDivElement>(null);
  const report = useEffectEvent((entries: IntersectionObserverEntry[]) => {
    const { isIntersecting, boundingClientRect: box } = entries.at(-1)!;
    // Behind another screen nothing has a size, and all stays as it is.
    if (box.width > 0) onChange(isIntersecting, box.height);
  });
  useEffect(() => {
    const root = scroller.current?.getScrollableNode() as Element;
    const observer = new IntersectionObserver(all => report(all), { root, rootMargin: '100% 0%' });
    observer.observe(element.current!);
    return () => observer.disconnect();
  }, [scroller]);
  return element;
}

interface SlotProps {
  scroller: RefObject<ScrollView | null>;
  /** The room to keep until the row comes near. Without it, the row is drawn at once. */
  room: number | undefined;
  draw: () => ReactElement;
}

function Slot({ scroller, room, draw }: SlotProps): ReactElement {
  const [height, setHeight] = useState(room);
  const element = useNearness(scroller, (isNear, measured) =>
    startTransition(() => setHeight(isNear ? undefined : measured)),
  );
  return (
    <div ref={element} style={{ height }}>
      {height === undefined && draw()}
    </div>
  );
}

function End({
  scroller,
  onNear,
}: Pick<SlotProps, 'scroller'> & { onNear: () => void }): ReactElement {
  return <div ref={useNearness(scroller, isNear => isNear && onNear())} />;
}

/** In browsers FlashList lays its rows out several times before it shows them, and again when covered. */
export function LongList<Item>(props: LongListProps<Item>): ReactElement {
  const { ref, items, keyOf, renderItem, rowHeight, header, empty, footer, onEndReached, ...rest } =
    props;
  const scroller = useRef<ScrollView>(null);
  useImperativeHandle(ref, () => ({ scrollToTop: () => scroller.current?.scrollTo({ y: 0 }) }));
  const [firstRows] = useState(() => (screen.height * SHARE_OF_SCREEN) / rowHeight);
  return (
    <ScrollView {...rest} ref={scroller}>
      {header}
      {items.length === 0 && empty}
      {items.map((item, index) => (
        <Slot
          key={keyOf(item, index)}
          scroller={scroller}
          room={index < firstRows ? undefined : rowHeight}
          draw={() => renderItem(item)}
        />
      ))}
      <End key={items.length} scroller={scroller} onNear={onEndReached} />
      {footer}
    </ScrollView>
  );
}
