import { useEffect, useEffectEvent } from 'react';
import { View } from 'react-native';
import { TABS } from '@/navigation/tables';
import { useIsWhole } from '@/sync/hooks';
import { themedStyles, TIGHT_TEXT_SCALE } from '@/theme';
import { CaptureButton } from '../capture/CaptureButton';
import { Column } from '../layout/Page';
import { useDueFollowUpCount } from '../people/dueFollowUps';
import { CountBadge } from '../ui/basics/Badge';
import { Icon } from '../ui/basics/Icon';
import { Text } from '../ui/basics/Text';
import { Touchable } from '../ui/basics/Touchable';

function FollowUpBadge() {
  return <CountBadge count={useDueFollowUpCount()} ground="error" style={useStyles().badge} />;
}

export function TabBar({ state, navigation, insets }) {
  const styles = useStyles();
  const isWhole = useIsWhole();
  // Work indexes the whole project when it first opens, so it does that while nothing else is going on.
  const prepareWork = useEffectEvent(
    () => state.history.length === 1 && state.index === 0 && navigation.preload('work'),
  );
  useEffect(() => {
    const idle = isWhole && requestIdleCallback(() => prepareWork());
    return () => idle && cancelIdleCallback(idle);
  }, [isWhole]);

  const current = state.routes[state.index].name;
  function open(route) {
    // Tapping the current tab scrolls it to the top.
    navigation.emit({
      type: 'tabPress',
      target: state.routes.find(({ name }) => name === route).key,
      canPreventDefault: true,
    });
    navigation.navigate(route);
  }
  return (
    <>
      <CaptureButton />
      <View role="navigation" style={[styles.bar, { paddingBottom: insets.bottom }]}>
        <Column role="tablist" style={styles.tabs}>
          {TABS.map(({ route, title, icon }) => {
            const tone = route === current ? 'link' : 'muted';
            return (
              <Touchable
                key={route}
                role="tab"
                label={title}
                aria-selected={route === current}
                onPress={() => open(route)}
                style={styles.tab}
              >
                <View style={[styles.pill, route === current && styles.selected]}>
                  <Icon name={icon} tone={tone} />
                  {route === 'people' && <FollowUpBadge />}
                </View>
                <Text variant="small" tone={tone} maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
                  {title}
                </Text>
              </Touchable>
            );
          })}
        </Column>
      </View>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { borderTopWidth: 1, borderColor: colors.border, backgroundColor: colors.shell },
  tabs: { flexDirection: 'row' },
  tab: { flex: 1, minHeight: 62, alignItems: 'center', justifyContent: 'center', gap: 2 },
  pill: { width: 56, height: 30, borderRadius: 15, alignItems: 'center', justifyContent: 'center' },
  selected: { backgroundColor: colors.selected },
  badge: { position: 'absolute', top: -3, left: 32 },
}));
