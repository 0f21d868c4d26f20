import { useScrollToTop } from 'expo-router';
import { memo, useDeferredValue, useImperativeHandle, useRef, useState } from 'react';
import { RefreshControl, ScrollView, View } from 'react-native';
import { keepFocusInList } from '@/device/lists/listFocus';
import { MovingRow } from '@/device/lists/MovingRow';
import { drawItem, FIRST_SCREEN_ITEMS, listStyles, usePullToSync } from './listParts';

const Item = memo(function Item({ itemKey, components, ...item }) {
  return <MovingRow id={itemKey}>{drawItem(item, components)}</MovingRow>;
});

/**
 * A VirtualList for a few screens of items, all drawn. A row that leaves costs no measuring or
 * moving of the others, and opening the app needs no list library.
 */
export function ShortList({ items, components, header, listRef }) {
  const scroller = useRef(null);
  const [soughtIndex, setSoughtIndex] = useState(null);
  const drawnCount = useDeferredValue(Infinity, FIRST_SCREEN_ITEMS);
  const pullToSync = usePullToSync();
  useScrollToTop(scroller);
  useImperativeHandle(listRef, () => ({ scrollToIndex: ({ index }) => setSoughtIndex(index) }), []);

  function scrollToMarker({ nativeEvent }) {
    scroller.current.scrollTo({ y: nativeEvent.layout.y, animated: true });
    setSoughtIndex(null);
  }
  const rows = items
    .slice(0, drawnCount)
    .map(({ key, ...item }) => <Item key={key} itemKey={key} components={components} {...item} />);
  const marker = <View key="marker" onLayout={scrollToMarker} />;
  return (
    <View ref={keepFocusInList} role="main" style={listStyles.fill}>
      <ScrollView
        ref={scroller}
        refreshControl={<RefreshControl {...pullToSync} />}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={listStyles.content}
      >
        {header}
        {soughtIndex === null
          ? rows
          : [...rows.slice(0, soughtIndex), marker, ...rows.slice(soughtIndex)]}
      </ScrollView>
    </View>
  );
}
