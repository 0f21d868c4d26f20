import { moved } from '@startup-workspace/domain';
import { lazy, Suspense, useDeferredValue } from 'react';
import { View } from 'react-native';
import { TOUCH_SIZE } from '@/theme';

const FIRST_SCREEN_ITEMS = 6;

const DragList = lazy(async () => ({ default: (await import('../animated')).DragList }));

/**
 * A list of `{ id, title }` items that can be dragged if there is an `onReorder(ids)`.
 * `renderItem(item, index, handle)` places the handle. A drag to the edge scrolls the page's `scrollRef`.
 */
export function Reorderable({ items, gap = 0, scrollRef, renderItem, onReorder }) {
  // Making rows draggable is slow, so the first screen of them is drawn without it.
  const isNew = useDeferredValue(false, true);
  const still = (
    <View style={{ gap }}>
      {(isNew ? items.slice(0, FIRST_SCREEN_ITEMS) : items).map((item, index) => (
        <View key={item.id}>
          {renderItem(
            item,
            index,
            onReorder && <View style={{ width: TOUCH_SIZE, height: TOUCH_SIZE }} />,
          )}
        </View>
      ))}
    </View>
  );
  if (isNew || !onReorder) return still;
  return (
    <Suspense fallback={still}>
      <DragList
        items={items}
        gap={gap}
        scrollRef={scrollRef}
        renderItem={renderItem}
        onReorder={onReorder}
      />
    </Suspense>
  );
}

/** The menu items that do what a drag does. */
export const moveItems = (ids, index, onReorder) => [
  index > 0 && {
    title: 'Move up',
    icon: 'arrow-up',
    onPress: () => onReorder(moved(ids, index, -1)),
  },
  index < ids.length - 1 && {
    title: 'Move down',
    icon: 'arrow-down',
    onPress: () => onReorder(moved(ids, index, 1)),
  },
];
