import { FlashList, useFlashListContext, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, type ComponentProps, type ReactElement } from 'react';
import { StyleSheet, View, type LayoutChangeEvent, type ScrollViewProps } from 'react-native';
import { space } from '../../theme/tokens';

// The rows are replaced as the time changes, so there is no row to hold in place.
const UNANCHORED = { disabled: true };

export interface RowListProps<Item> extends Pick<
  ScrollViewProps,
  'scrollEnabled' | 'onContentSizeChange'
> {
  data: readonly Item[];
  renderItem: (row: { item: Item; index: number }) => ReactElement;
  ListHeaderComponent?: ReactElement;
  ListEmptyComponent?: ReactElement | null;
  ListFooterComponent?: ReactElement | null;
  /** When it changes, the list starts at the top again. */
  subject?: string;
  /** Gives the index of the first row in sight, as the list scrolls. */
  onTopRow?: (index: number) => void;
}

/**
 * A page's scrolling list. Rows are keyed by position: FlashList moves a keyed row only
 * on screen, which leaves the keyboard and screen readers with the old order.
 */
export function RowList<Item>({ subject, onTopRow, ...props }: RowListProps<Item>) {
  const list = useRef<FlashListRef<Item>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [subject]);
  return (
    <FlashList
      ref={list}
      {...props}
      onScroll={() => onTopRow?.(list.current?.getFirstVisibleIndex() ?? 0)}
      keyboardShouldPersistTaps="handled"
      automaticallyAdjustKeyboardInsets
      maintainVisibleContentPosition={UNANCHORED}
      CellRendererComponent={Cell}
      ListHeaderComponentStyle={styles.header}
      contentContainerStyle={styles.content}
    />
  );
}

/**
 * Holds one row. A row's size is reported a moment after it is drawn, and FlashList throws
 * "index out of bounds, not enough layouts" when the list has become shorter in between.
 */
function Cell({ index, onLayout, ...rest }: ComponentProps<typeof View> & { index: number }) {
  const list = useFlashListContext();
  function report(event: LayoutChangeEvent) {
    if (list?.getRef()?.getLayout(index)) onLayout?.(event);
  }
  return <View {...rest} onLayout={report} />;
}

const styles = StyleSheet.create({
  header: { paddingBottom: space.xs },
  content: { paddingHorizontal: space.lg, paddingBottom: space.lg },
});
