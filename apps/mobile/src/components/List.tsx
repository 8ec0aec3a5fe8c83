import { FlashList } from '@shopify/flash-list';
import type { FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { space } from '@/constants/theme';
import { Column } from './Layout';
import { ListCell } from './ListCell';
import { PullToRefresh } from './PullToRefresh';
import type { Edges } from './Strip';

interface Props<Item> {
  items: readonly Item[];
  keyOf: (item: Item) => string;
  /** Rows are recycled, so they must keep no state of their own. */
  renderItem: (item: Item, edges: Edges) => ReactElement;
  /** No gaps, for rows that are strips. */
  joined?: boolean;
  header?: ReactNode;
  footer?: ReactNode;
  empty?: ReactNode;
  /** No padding and no gaps, for a list inside a dialog. */
  bare?: boolean;
  clearOfFab?: boolean;
  /** Each new value scrolls to the top. */
  topKey?: string;
  onEndReached?: () => void;
}

export const FAB_CLEARANCE = 84;

/** A page's long list, which mounts only the rows in view. Its page needs `scroll={false}`. */
export function List<Item>(props: Props<Item>): ReactElement {
  const { items, keyOf, renderItem, header, footer, empty, bare, joined, clearOfFab, topKey, onEndReached } =
    props;
  const { bottom } = useSafeAreaInsets();
  const paddingBottom = clearOfFab ? FAB_CLEARANCE : space.page + bottom;
  const list = useRef<FlashListRef<Item>>(null);
  useEffect(() => {
    if (topKey) list.current?.scrollToTop();
  }, [topKey]);
  return (
    <FlashList
      CellRendererComponent={ListCell}
      ref={list}
      data={items}
      keyExtractor={keyOf}
      renderItem={({ item, index }) => (
        <View style={!bare && !joined && { paddingBottom: space.row }}>
          {renderItem(item, { isFirst: index === 0, isLast: index === items.length - 1 })}
        </View>
      )}
      refreshControl={bare ? undefined : <PullToRefresh />}
      ListHeaderComponent={
        header ? (
          <Column gap="cards" style={{ paddingBottom: joined ? space.row : space.cards }}>
            {header}
          </Column>
        ) : null
      }
      ListFooterComponent={
        <Column gap="cards" style={joined && { paddingTop: space.cards }}>
          {footer}
        </Column>
      }
      ListEmptyComponent={<>{empty}</>}
      contentContainerStyle={
        bare ? undefined : { paddingHorizontal: space.page, paddingTop: space.row, paddingBottom }
      }
      // A new first row must come into view rather than hide above the old one.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      onEndReached={onEndReached}
    />
  );
}
