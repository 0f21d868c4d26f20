// Loaded only through animated.js, so that the gesture libraries stay out of start-up.
import { useLayoutEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useAnimatedRef } from 'react-native-reanimated';
import Sortable from 'react-native-sortables';
import { TOUCH_SIZE } from '@/theme';
import { Icon } from '../basics/Icon';

function Handle({ label }) {
  return (
    <Sortable.Handle>
      <View accessible role="img" aria-label={label} style={styles.handle}>
        <Icon name="drag-horizontal-variant" />
      </View>
    </Sortable.Handle>
  );
}

export function DragList({ items, gap, scrollRef, renderItem, onReorder }) {
  // The page is drawn before the animation library loads, so its plain ref is handed over here.
  const scrollable = useAnimatedRef();
  useLayoutEffect(() => void scrollable(scrollRef.current), [scrollable, scrollRef]);
  return (
    <GestureHandlerRootView style={styles.root}>
      <Sortable.Grid
        customHandle
        data={items}
        rowGap={gap}
        scrollableRef={scrollable}
        dragActivationDelay={0}
        activeItemScale={1.02}
        inactiveItemOpacity={1}
        enableActiveItemSnap={false}
        itemEntering={null}
        itemExiting={null}
        overDrag="vertical"
        keyExtractor={({ id }) => id}
        renderItem={({ item, index }) =>
          renderItem(item, index, <Handle label={`Drag ${item.title}`} />)
        }
        onDragEnd={({ data, fromIndex, toIndex }) =>
          fromIndex !== toIndex && onReorder(data.map(({ id }) => id))
        }
      />
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  root: { flexGrow: 0 },
  handle: { width: TOUCH_SIZE, height: TOUCH_SIZE, alignItems: 'center', justifyContent: 'center' },
});
