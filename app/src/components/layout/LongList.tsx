import { FlashList, type FlashListRef } from '@shopify/flash-list';
import type { ReactElement, Ref } from 'react';
import type { ScrollViewProps } from 'react-native';

export type Scroller = Pick<FlashListRef<unknown>, 'scrollToTop'>;

export interface LongListProps<Item> extends Omit<ScrollViewProps, 'style'> {
  ref: Ref<Scroller>;
  items: Item[];
  keyOf: (item: Item, index: number) => string;
  renderItem: (item: Item) => ReactElement;
  /** A guess, by which browsers keep room for rows that they have not drawn yet. */
  rowHeight: number;
  header: ReactElement | null;
  empty: ReactElement;
  footer: ReactElement;
  onEndReached: () => void;
}

/** Draws only the rows that are near the screen. */
export function LongList<Item>(props: LongListProps<Item>): ReactElement {
  const { ref, items, keyOf, renderItem, rowHeight: _, header, empty, footer, ...rest } = props;
  return (
    <FlashList
      {...rest}
      ref={ref as Ref<FlashListRef<Item>>}
      data={items}
      keyExtractor={keyOf}
      renderItem={({ item }) => renderItem(item)}
      // New posts arrive at the top and must be seen, not scrolled past.
      maintainVisibleContentPosition={{ disabled: true }}
      onEndReachedThreshold={1}
      ListHeaderComponent={header}
      ListEmptyComponent={empty}
      ListFooterComponent={footer}
    />
  );
}
