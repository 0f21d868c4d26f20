// FlashList measures and places every row before it shows any, which is slow in a browser. Here the
// browser stacks the rows, between two margins that stand for the rest.
import { useVirtualizer } from '@tanstack/react-virtual';
import {
  memo,
  useCallback,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  useState,
} from 'react';
import { View } from 'react-native';
import { ROW_HEIGHT } from '@/theme';
import { DrawnRows } from './DrawnRows';
import { Box } from './elements';
import { keepFocusInList } from './listFocus';
import { MovingRow } from './MovingRow';

const ROWS_NEAR_END = 20;

const Row = memo(function Row({ item, index, draw, measure }) {
  return (
    <MovingRow id={item.key} ref={measure} data-index={index}>
      {draw(item)}
    </MovingRow>
  );
});

export function RowWindow({
  ref,
  items,
  draw,
  header,
  footer,
  showing,
  drawing: { isWhole, drawDistance, onHeight, onOffset },
  contentStyle,
  onEndReached,
}) {
  // The virtualizer and `drawn` change in place.
  'use no memo';
  const scroller = useRef(null);
  const [drawn] = useState(() => new DrawnRows());
  const [headerHeight, setHeaderHeight] = useState(0);
  const holdsPlace = drawn.replace(items, showing);
  // eslint-disable-next-line react-hooks/incompatible-library
  const list = useVirtualizer({
    getScrollElement: () => scroller.current,
    count: items.length,
    getItemKey: useCallback((index) => items[index].key, [items]),
    estimateSize: () => ROW_HEIGHT,
    overscan: Math.ceil(drawDistance / ROW_HEIGHT),
    scrollMargin: headerHeight,
    // This holds the first row in sight still, by its key. The threshold keeps it from sticking to the end.
    anchorTo: holdsPlace ? 'end' : 'start',
    scrollEndThreshold: -1,
    onChange({ scrollRect, scrollOffset }) {
      onHeight(scrollRect?.height);
      onOffset(scrollOffset);
    },
  });
  useImperativeHandle(
    ref,
    () => ({
      scrollToTop: () => list.scrollToOffset(0, { behavior: 'smooth' }),
      scrollToIndex: ({ index }) =>
        list.scrollToIndex(index, { align: 'start', behavior: 'smooth' }),
    }),
    [list],
  );
  useLayoutEffect(() => keepFocusInList(scroller.current), []);
  useLayoutEffect(() => {
    if (list.scrollOffset > 0) list.scrollToOffset(0);
  }, [list, showing]);

  // A first screen is drawn as it is, and measured along with the rest.
  const rows = isWhole ? list.getVirtualItems() : [];
  const indexes = isWhole ? rows.map(({ index }) => index) : [...items.keys()];
  const [first, last] = [rows[0], rows.at(-1)];
  const topIndex = first && list.scrollOffset > headerHeight ? list.range.startIndex : null;
  useLayoutEffect(() => drawn.noteTop(topIndex));

  const reachEnd = useEffectEvent(() => onEndReached?.());
  const rowsLeft = last ? items.length - last.index : Infinity;
  useEffect(() => {
    if (rowsLeft <= ROWS_NEAR_END) reachEnd();
  }, [rowsLeft, items]);

  const margins = first && {
    marginTop: first.start - headerHeight,
    marginBottom: list.getTotalSize() + headerHeight - last.end,
  };
  return (
    <div ref={scroller} role="main" className="list">
      <Box style={contentStyle}>
        {header && (
          <View onLayout={({ nativeEvent }) => setHeaderHeight(nativeEvent.layout.height)}>
            {header}
          </View>
        )}
        <div style={margins}>
          {indexes.map((index) => (
            <Row
              key={drawn.slotOf(items[index])}
              item={items[index]}
              index={index}
              draw={draw}
              measure={isWhole ? list.measureElement : undefined}
            />
          ))}
        </div>
        {footer}
      </Box>
    </div>
  );
}
