import { useScrollToTop } from '@react-navigation/native';
import {
  useImperativeHandle,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
  type Ref,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { useT } from '../../libs/i18n';
import { readable, size, space } from '../../libs/theme';
import type { Paged } from '../../services/api/hooks';
import { InlineError } from '../basics/InlineError';
import { Button } from '../controls/Button';
import { LongList, type Scroller } from './LongList';
import { PullToRefresh } from './PullToRefresh';
import { ErrorState, Loading } from './States';

export interface ListHandle {
  /** Scrolls to the top and reloads. */
  showNewest: () => void;
}

export interface PagedListProps<Item> {
  ref?: Ref<ListHandle>;
  list: Paged<Item>;
  renderItem: (item: Item) => ReactElement;
  empty: ReactNode;
  header?: ReactNode;
  footer?: ReactNode;
  /** Needed for items without an `id`. */
  keyOf?: (item: Item) => string;
  /** For the rows of a grid, which bring their own padding. */
  wide?: boolean;
}

const ROW_HEIGHT = 100;
const GRID_ROW_HEIGHT = 260;

function ownId(item: object, index: number): string {
  return String('id' in item ? item.id : index);
}

/** A list with endless scroll, pull to refresh, and its loading, empty and error states. */
export function PagedList<Item extends object>(props: PagedListProps<Item>): ReactElement {
  const { ref, list, renderItem, empty, header, footer, keyOf = ownId, wide } = props;
  const t = useT();
  const [refreshing, setRefreshing] = useState(false);
  const scroller = useRef<Scroller>(null);

  function refresh(): void {
    setRefreshing(true);
    void list.refetch().finally(() => setRefreshing(false));
  }

  function showNewest(): void {
    scroller.current?.scrollToTop({ animated: true });
    refresh();
  }

  useImperativeHandle(ref, () => ({ showNewest }));
  // A tap on the open tab.
  useScrollToTop({ current: { scrollToTop: showNewest } });

  function placeholder(): ReactNode {
    if (list.isPending) return <Loading />;
    return list.error ? <ErrorState error={list.error} onRetry={list.refetch} /> : empty;
  }

  return (
    <View style={wide ? styles.grid : styles.list}>
      <LongList
        ref={scroller}
        items={list.items}
        keyOf={keyOf}
        renderItem={item =>
          wide ? renderItem(item) : <View style={styles.row}>{renderItem(item)}</View>
        }
        rowHeight={wide ? GRID_ROW_HEIGHT : ROW_HEIGHT}
        onEndReached={list.loadMore}
        refreshControl={<PullToRefresh refreshing={refreshing} onRefresh={refresh} />}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        contentContainerStyle={styles.content}
        header={header ? <View style={styles.edge}>{header}</View> : null}
        empty={<>{placeholder()}</>}
        footer={
          <View style={styles.edge}>
            {list.isFetchingNextPage && <Loading />}
            {list.isFetchNextPageError && (
              <>
                <InlineError error={list.error} />
                <Button variant="text" label={t('common.retry')} onPress={list.loadMore} />
              </>
            )}
            {footer}
          </View>
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({
  list: { ...readable, flex: 1 },
  grid: { ...readable, flex: 1, maxWidth: size.wide },
  content: { paddingHorizontal: space.sm, paddingTop: space.xs, paddingBottom: 112 },
  row: { paddingHorizontal: space.sm, paddingVertical: 6 },
  edge: { padding: space.sm, gap: space.md },
});
