// The scrolling part of a VirtualList, which draws the rows in view. The web twin has a lighter one.
import { FlashList } from '@shopify/flash-list';
import { useEffect, useImperativeHandle, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { useMotion } from '../display/motion';
import { MovingRow } from './MovingRow';

const SCREENS_NEAR_END = 2;

/** A row's measurement can arrive after the list has shrunk, and FlashList throws at that. */
function Cell({ index: _index, onLayout, style: { opacity: _opacity, ...place }, ...props }) {
  function measured(event) {
    try {
      onLayout(event);
    } catch (error) {
      if (!error.message.includes('index out of bounds')) throw error;
    }
  }
  return <MovingRow isRecycled onLayout={measured} style={place} {...props} />;
}

// FlashList holds the first row in sight still, by its key. At the top that would hide a new first row,
// so the first place has a key of its own. After a late measurement, it may ask about a row that has gone.
const keyOf = (item, index) => (index === 0 ? 'top' : (item?.key ?? `gone/${index}`));
const kindOf = (item) => item?.kind;

/** Not animated: rows that are measured on the way would shift the list, and it would stop short. */
function jumpToTop(list) {
  if (list?.getAbsoluteLastScrollOffset() > 0) list.scrollToOffset({ offset: 0, animated: false });
}

export function RowWindow({
  ref,
  items,
  draw,
  header,
  footer,
  showing,
  drawing: { screenful, drawDistance, onHeight, onOffset },
  pullToSync,
  contentStyle,
  onEndReached,
}) {
  const list = useRef(null);
  useImperativeHandle(
    ref,
    () => ({
      scrollToTop: () => jumpToTop(list.current),
      scrollToIndex: (target) => list.current.scrollToIndex(target),
    }),
    [],
  );
  useEffect(() => jumpToTop(list.current), [showing]);
  useEffect(
    // Or FlashList would hand the leaving row's view to another row.
    () =>
      useMotion.subscribe(
        ({ leavingIds }) => leavingIds && list.current?.prepareForLayoutAnimationRender(),
      ),
    [],
  );
  return (
    <View
      role="main"
      onLayout={({ nativeEvent }) => onHeight(nativeEvent.layout.height)}
      style={styles.fill}
    >
      <FlashList
        ref={list}
        data={items}
        keyExtractor={keyOf}
        getItemType={kindOf}
        renderItem={({ item }) => (item ? draw(item) : null)}
        CellRendererComponent={Cell}
        ListHeaderComponent={header}
        ListFooterComponent={footer}
        drawDistance={drawDistance}
        onScroll={({ nativeEvent }) => onOffset(nativeEvent.contentOffset.y)}
        // Left alone, FlashList fills a new list two rows at a time, and measures after each pair.
        overrideProps={{ initialDrawBatchSize: screenful }}
        onEndReached={onEndReached}
        onEndReachedThreshold={SCREENS_NEAR_END}
        {...pullToSync}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={contentStyle}
      />
    </View>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
