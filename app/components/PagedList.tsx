import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import type { UseInfiniteQueryResult } from '@tanstack/react-query';
import { useLayoutEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { LoadError } from './Message';
import { useSize } from './useSize';

// The list would otherwise hold its place when a new first row arrives, and hide that row.
const FOLLOW_TOP = { disabled: true };

type ListProps<Row> = Omit<FlashListProps<Row>, 'data' | 'renderItem'>;

interface Props<Row> extends ListProps<Row> {
  query: UseInfiniteQueryResult;
  /** The list returns to its top when this changes. */
  topFor?: string;
  /** The rows at a width. */
  layOut: (width: number) => Pick<FlashListProps<Row>, 'renderItem'> & { data: Row[] };
  /** What a row holds, by which its place is found again among the rows of another width. */
  idsIn: (row: Row) => string[];
}

interface AtWidthProps<Row> extends Props<Row> {
  width: number;
  topId: string | undefined;
  onTopId: (id: string | undefined) => void;
}

function AtWidth<Row>(props: AtWidthProps<Row>) {
  const { query, topFor, layOut, idsIn, width, topId, onTopId, ListEmptyComponent, ...others } =
    props;
  const list = useRef<FlashListRef<Row>>(null);
  const rows = layOut(width);
  const [start] = useState(() =>
    topId === undefined ? -1 : rows.data.findIndex((row) => idsIn(row).includes(topId)),
  );
  const shownFor = useRef(topFor);
  useLayoutEffect(() => {
    if (shownFor.current !== topFor) list.current?.scrollToOffset({ offset: 0, animated: false });
    shownFor.current = topFor;
  }, [topFor]);
  // Adding a page marks all pages as fresh, so a hidden or outdated list must catch up first.
  const canGrow = query.hasNextPage && query.isEnabled && !query.isStale;

  return (
    <FlashList
      ref={list}
      maintainVisibleContentPosition={FOLLOW_TOP}
      keyboardShouldPersistTaps="handled"
      initialScrollIndex={start > 0 ? start : undefined}
      onScroll={({ nativeEvent }) => {
        // The browser reports the jump of a resize before the new width.
        if (Math.abs(nativeEvent.layoutMeasurement.width - width) > 1) return;
        const top = rows.data[list.current?.getFirstVisibleIndex() ?? 0];
        const ids = top && nativeEvent.contentOffset.y > 0 ? idsIn(top) : [];
        onTopId(ids[0]);
      }}
      onEndReachedThreshold={1}
      onEndReached={canGrow ? () => void query.fetchNextPage({ cancelRefetch: false }) : null}
      ListEmptyComponent={query.isPending ? null : ListEmptyComponent}
      {...rows}
      {...others}
    />
  );
}

/** FlashList loses its place when its width changes, so each width gets a list of its own. */
export function PagedList<Row>(props: Props<Row>) {
  const [size, measured] = useSize();
  const [place] = useState<{ topId?: string }>({});
  const { query } = props;
  return (
    <View style={styles.fill} {...measured}>
      {query.isError ? (
        <LoadError error={query.error} onRetry={query.refetch} />
      ) : (
        size && (
          <AtWidth
            key={size.width}
            width={size.width}
            topId={place.topId}
            onTopId={(topId) => Object.assign(place, { topId })}
            {...props}
          />
        )
      )}
    </View>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
