import { Fragment, startTransition, useEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View, type NativeScrollEvent } from 'react-native';
import { space } from '../../theme/tokens';
import type { RowListProps } from './RowList';

/** The top of a sheet that is sliding in. The rest follows once the list has its height. */
const FIRST_ROWS = 3;
const ROWS_AT_A_TIME = 12;
const LEAST_ROW_PT = 64;

/**
 * Browsers tab through and read out rows in the document's order, which FlashList's recycling
 * shuffles. So here no row is recycled, and the list grows as its end comes near.
 */
export function RowList<Item>({ data, renderItem, subject, ...parts }: RowListProps<Item>) {
  const list = useRef<ScrollView>(null);
  const body = useRef<HTMLDivElement>(null);
  const [count, setCount] = useState(FIRST_ROWS);
  const growTo = (rows: number) => startTransition(() => setCount((old) => Math.max(old, rows)));

  const shownSubject = useRef(subject);
  useEffect(() => {
    if (subject !== shownSubject.current) list.current?.scrollTo({ y: 0, animated: false });
    shownSubject.current = subject;
  }, [subject]);

  function onScroll({ contentOffset, contentSize, layoutMeasurement }: NativeScrollEvent) {
    const isNearEnd = contentOffset.y + 2 * layoutMeasurement.height > contentSize.height;
    if (isNearEnd && count < data.length) growTo(count + ROWS_AT_A_TIME);
    const rows = [...(body.current?.children ?? [])] as HTMLElement[];
    const topPt = contentOffset.y - (body.current?.offsetTop ?? 0);
    parts.onTopRow?.(
      Math.max(
        0,
        rows.findLastIndex((row) => row.offsetTop <= topPt),
      ),
    );
  }

  // The Tab key can outrun the growth. React Native's types know no keys.
  const keys = { onKeyDown: ({ key }: KeyboardEvent) => key === 'Tab' && setCount(Infinity) };

  return (
    <ScrollView
      ref={list}
      {...keys}
      onContentSizeChange={parts.onContentSizeChange}
      onLayout={({ nativeEvent }) =>
        growTo(Math.ceil(nativeEvent.layout.height / LEAST_ROW_PT) + 1)
      }
      onScroll={({ nativeEvent }) => onScroll(nativeEvent)}
      scrollEventThrottle={100}
      contentContainerStyle={styles.content}
    >
      <View style={styles.header}>{parts.ListHeaderComponent}</View>
      {data.length === 0 && parts.ListEmptyComponent}
      <div ref={body} style={{ position: 'relative' }}>
        {data.slice(0, count).map((item, index) => (
          <Fragment key={index}>{renderItem({ item, index })}</Fragment>
        ))}
      </div>
      {count >= data.length && parts.ListFooterComponent}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  header: { paddingBottom: space.xs },
  content: { paddingHorizontal: space.lg, paddingBottom: space.lg },
});
