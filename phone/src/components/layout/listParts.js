// What VirtualList and ShortList share.
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useActive } from '@/sync/hooks';
import { COLUMN_WIDTH, LIST_END_SPACE, PAGE_PADDING } from '@/theme';

/** Enough to fill a phone's screen. */
export const FIRST_SCREEN_ITEMS = 12;

/** Each item is `{ kind, key, ...props }`, and `components` maps a kind to what draws it. */
export function drawItem({ kind, key: _key, props: shared, ...own }, components) {
  const Component = components[kind];
  return <Component {...shared} {...own} />;
}

/** The props that make pulling a list down sync. */
export function usePullToSync() {
  const { syncing } = useActive();
  const [refreshing, setRefreshing] = useState(false);
  function onRefresh() {
    setRefreshing(true);
    syncing.syncNow().then(() => setRefreshing(false));
  }
  return { refreshing, onRefresh };
}

export const listStyles = StyleSheet.create({
  fill: { flex: 1 },
  // The column is inside the scrolling area, so that a wide window's margins scroll too.
  content: {
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    paddingHorizontal: PAGE_PADDING,
    paddingBottom: LIST_END_SPACE,
  },
});
