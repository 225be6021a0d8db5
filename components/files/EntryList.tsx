import { useEffect, useRef, useState } from 'react';
import {
  FlatList,
  RefreshControl,
  ScrollView,
  type ScrollViewProps,
  StyleSheet,
} from 'react-native';

import type { Entry } from '../../core/library/types';
import { BRAND } from '../../core/palette';
import type { QueryResult } from '../../hooks/useLibraryQuery';
import { useRowLayout } from '../../hooks/useRowLayout';
import { useSettings } from '../../hooks/useSettings';
import { useHost } from '../../stores/connection';
import { attempt } from '../../stores/feedback';
import { Pending, Placeholder } from '../Placeholder';
import { type EntryHandlers, EntryRow } from './EntryRow';

const EMPTY = 'Nothing here yet. Share something to the app from any other app.';

interface Props extends EntryHandlers {
  listing: QueryResult<Entry[]>;
  /** Scrolled into view, once, when the listing comes to hold it. */
  sought?: { path: string };
}

/** A browser reports a scroll's end late. If the list is hidden by then, it says 0, and the wrong rows are drawn. */
function renderScrollView({ onScroll, ...props }: ScrollViewProps) {
  return (
    <ScrollView
      {...props}
      onScroll={(event) => event.nativeEvent.layoutMeasurement.height > 0 && onScroll?.(event)}
    />
  );
}

export function EntryList({ listing, sought, ...handlers }: Props) {
  const { api } = useHost();
  const { height, getItemLayout } = useRowLayout(44, 20);
  const [isRefreshing, setIsRefreshing] = useState(false);

  const list = useRef<FlatList>(null);
  const { sortKey, sortAsc } = useSettings().settings;
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [sortKey, sortAsc]);
  const time = sortKey === 'added' ? 'createdMs' : 'modifiedMs';

  const lastFound = useRef(sought);
  useEffect(() => {
    if (!sought || sought === lastFound.current) return;
    const index = listing.data?.findIndex(({ path }) => path === sought.path) ?? -1;
    if (index < 0) return;
    lastFound.current = sought;
    list.current?.scrollToIndex({ index, viewPosition: 0.5, animated: false });
  }, [sought, listing.data]);

  function refresh() {
    setIsRefreshing(true);
    attempt(
      api.refresh().finally(() => {
        listing.reload();
        setIsRefreshing(false);
      }),
    );
  }

  return (
    <FlatList
      ref={list}
      testID="entries"
      data={listing.data}
      keyExtractor={({ path }) => path}
      renderItem={({ item }) => <EntryRow {...handlers} entry={item} height={height} time={time} />}
      renderScrollComponent={renderScrollView}
      getItemLayout={getItemLayout}
      initialNumToRender={14}
      // The screen in view, and one more on each side.
      windowSize={3}
      contentContainerStyle={styles.content}
      refreshControl={
        <RefreshControl
          refreshing={isRefreshing}
          onRefresh={refresh}
          colors={[BRAND]}
          tintColor={BRAND}
        />
      }
      ListEmptyComponent={
        listing.data ? (
          <Placeholder icon="tray-arrow-down" message={EMPTY} />
        ) : (
          <Pending query={listing} />
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  // The last row scrolls clear of the "+" button.
  content: { flexGrow: 1, paddingBottom: 88 },
});
