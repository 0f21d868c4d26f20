import { FlashList } from '@shopify/flash-list';
import { useIsFocused, useScrollToTop } from 'expo-router';
import { useEffect, useRef, useState } from 'react';
import { View } from 'react-native';
import { ListCell } from '@/device/elements';
import { keepFocusInOrder } from '@/device/listFocus';
import { drawItem, FIRST_SCREEN_ITEMS, listStyles, usePullToSync } from './listParts';
import { useGradualDrawing } from './useGradualDrawing';

// Left alone, FlashList fills a new list two rows at a time, and measures after each pair.
const WHOLE_SCREEN_AT_ONCE = { initialDrawBatchSize: FIRST_SCREEN_ITEMS };

/** A row's measurement can arrive after the list has shrunk, and FlashList throws at that. */
function Cell({ index: _index, onLayout, ...props }) {
  function measured(event) {
    try {
      onLayout(event);
    } catch (error) {
      if (!error.message.includes('index out of bounds')) throw error;
    }
  }
  return <ListCell onLayout={measured} {...props} />;
}

// FlashList holds the first row in sight still, by its key. At the top that would hide a new first row,
// so the first place has a key of its own. After a late measurement, it may ask about a row that has gone.
const keyOf = (item, index) => (index === 0 ? 'top' : (item?.key ?? `gone/${index}`));
const kindOf = (item) => item?.kind;

const firstOf = (items, count) => (Array.isArray(items) ? items : items(count)).slice(0, count);

/**
 * A long list that draws only what is in view. Pulling down syncs. A change of data keeps the user's
 * place; a change of `showing`, such as a new search, starts at the top. Where items are costly to
 * make, `items` can be a function that answers at least the first `count` of them.
 */
export function VirtualList({
  items,
  components,
  header,
  footer,
  listRef,
  showing = '',
  onEndReached,
  ...props
}) {
  const ownRef = useRef(null);
  const list = listRef ?? ownRef;
  const pullToSync = usePullToSync();
  useScrollToTop(list);
  useEffect(() => {
    if (list.current?.getAbsoluteLastScrollOffset() > 0)
      list.current.scrollToOffset({ offset: 0, animated: false });
  }, [list, showing]);

  // A screen that is prepared out of sight has no size for a list to fill.
  const isFocused = useIsFocused();
  const [hasBeenShown, setHasBeenShown] = useState(isFocused);
  if (isFocused && !hasBeenShown) setHasBeenShown(true);
  const { isWhole, count, drawDistance, onLayout, onScroll } = useGradualDrawing(
    showing,
    hasBeenShown,
  );
  if (!hasBeenShown) return null;

  return (
    <View ref={keepFocusInOrder} role="main" onLayout={onLayout} style={listStyles.fill}>
      <FlashList
        ref={list}
        data={firstOf(items, count)}
        keyExtractor={keyOf}
        getItemType={kindOf}
        renderItem={({ item }) => (item ? drawItem(item, components) : null)}
        CellRendererComponent={Cell}
        ListHeaderComponent={header}
        ListFooterComponent={footer}
        drawDistance={drawDistance}
        onScroll={onScroll}
        overrideProps={WHOLE_SCREEN_AT_ONCE}
        onEndReached={isWhole ? onEndReached : undefined}
        {...pullToSync}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={listStyles.content}
        {...props}
      />
    </View>
  );
}

/** Items that draw `records` as the rows of one card. */
export const cardItems = (kind, records, props) =>
  records.map(({ id }, index) => ({
    kind,
    key: id,
    id,
    first: index === 0,
    last: index === records.length - 1,
    props,
  }));
