import { useIsFocused, useScrollToTop } from 'expo-router';
import { useRef, useState } from 'react';
import { RowWindow } from '@/device/lists/RowWindow';
import { drawItem, listStyles, usePullToSync } from './listParts';
import { useGradualDrawing } from './useGradualDrawing';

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
}) {
  const ownRef = useRef(null);
  const list = listRef ?? ownRef;
  const pullToSync = usePullToSync();
  useScrollToTop(list);

  // A screen that is prepared out of sight has no size for a list to fill.
  const isFocused = useIsFocused();
  const [hasBeenShown, setHasBeenShown] = useState(isFocused);
  if (isFocused && !hasBeenShown) setHasBeenShown(true);
  const drawing = useGradualDrawing(showing, hasBeenShown);
  if (!hasBeenShown) return null;

  return (
    <RowWindow
      ref={list}
      items={firstOf(items, drawing.isWhole ? Infinity : drawing.screenful)}
      draw={(item) => drawItem(item, components)}
      header={header}
      footer={footer}
      showing={showing}
      drawing={drawing}
      pullToSync={pullToSync}
      contentStyle={listStyles.content}
      onEndReached={drawing.isWhole ? onEndReached : undefined}
    />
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
