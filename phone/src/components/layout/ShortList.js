import { useScrollToTop } from 'expo-router';
import { useDeferredValue, useImperativeHandle, useRef, useState } from 'react';
import { RefreshControl, ScrollView, View } from 'react-native';
import { keepFocusInList } from '@/device/listFocus';
import { drawItem, FIRST_SCREEN_ITEMS, listStyles, usePullToSync } from './listParts';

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
  const rows = items.slice(0, drawnCount).map((item) => drawItem(item, components, item.key));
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
