import {
  createContext,
  useContext,
  useEffect,
  useRef,
  useState,
  type ReactElement,
  type RefObject,
} from 'react';
import { ScrollView, View, type ScrollViewProps } from 'react-native';
import { useRefusals } from '../../hooks/useForm';

const Faults = createContext<Set<View> | null>(null);

/** The ref of an error's view, so that the form around it can find it. */
export function useFaultRef(isShown: boolean): RefObject<View | null> {
  const faults = useContext(Faults);
  const ref = useRef<View>(null);
  useEffect(() => {
    const view = ref.current;
    if (!isShown || !view) return;
    faults?.add(view);
    return () => void faults?.delete(view);
  }, [faults, isShown]);
  return ref;
}

/** Room for the label and the field that stand above an error. */
const FIELD_HEIGHT = 200;

/** Scrolls to its first error whenever a form refuses. */
export function FormScroll({ children, ...props }: ScrollViewProps): ReactElement {
  const scroller = useRef<ScrollView & { getInnerViewRef: () => View }>(null);
  const [faults] = useState(() => new Set<View>());

  useEffect(() => {
    const topOf = (view: View): Promise<number> =>
      new Promise(resolve =>
        view.measureLayout(scroller.current!.getInnerViewRef(), (_, top) => resolve(top)),
      );
    async function showFirst(): Promise<void> {
      if (faults.size === 0) return;
      const top = Math.min(...(await Promise.all([...faults].map(topOf))));
      scroller.current?.scrollTo({ y: Math.max(0, top - FIELD_HEIGHT), animated: true });
    }
    return useRefusals.subscribe(() => void showFirst());
  }, [faults]);

  return (
    <ScrollView {...props} ref={scroller} keyboardShouldPersistTaps="handled">
      <Faults value={faults}>{children}</Faults>
    </ScrollView>
  );
}
