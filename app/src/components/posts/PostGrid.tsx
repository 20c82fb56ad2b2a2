import type { Post } from '@giveaway/core';
import { useMemo, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { useShortLines } from '../../hooks/useLargeText';
import { size, space, useFontScale } from '../../libs/theme';
import { PagedList, type PagedListProps } from '../layout/PagedList';
import { PostCard } from './PostCard';

const CARD_WIDTH = 210;

/** Stands among the posts: in the place of one card, or across the grid. */
export interface GridInsert {
  id: string;
  element: ReactElement;
  across?: boolean;
}
export type GridItem = Post | GridInsert;

interface GridRow {
  /** Its place, so that a new post at the top keeps the rows and their heights. */
  id: string;
  items: GridItem[];
  columns: number;
}

function toRows(items: GridItem[], columns: number): GridRow[] {
  const rows: GridRow[] = [];
  for (const item of items) {
    const last = rows.at(-1);
    const across = 'element' in item && item.across;
    if (last && last.items.length < last.columns && !across) last.items.push(item);
    else rows.push({ id: String(rows.length), items: [item], columns: across ? 1 : columns });
  }
  return rows;
}

/** FlashList's own columns overlap the next row once a post moves to another place in the grid. */
export function useGridRows(items: GridItem[]): GridRow[] {
  const { width } = useWindowDimensions();
  const fontScale = useFontScale();
  const fewest = useShortLines() ? 1 : 2;
  const fitting = Math.floor(Math.min(width, size.wide) / (CARD_WIDTH * fontScale));
  const columns = Math.max(fewest, fitting);
  return useMemo(() => toRows(items, columns), [items, columns]);
}

export function PostGridRow({ row: { items, columns } }: { row: GridRow }): ReactElement {
  return (
    <View style={{ flexDirection: 'row' }}>
      {items.map((item, column) => (
        // Keyed by column, so that a recycled row reuses its cards.
        <View key={column} style={{ width: `${100 / columns}%`, padding: space.sm }}>
          {'element' in item ? item.element : <PostCard post={item} />}
        </View>
      ))}
    </View>
  );
}

export function PostGrid({
  list,
  ...around
}: Pick<PagedListProps<GridItem>, 'ref' | 'list' | 'empty' | 'header' | 'footer'>): ReactElement {
  const rows = { ...list, items: useGridRows(list.items) };
  return <PagedList {...around} wide list={rows} renderItem={row => <PostGridRow row={row} />} />;
}
