import { router } from 'expo-router';
import { Tabs } from 'expo-router/js-tabs';
import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { listenForQuickAction } from '@/device/links/captureLinks';
import { TABS } from '@/navigation/tables';
import { useProfile, useProject } from '@/sync/hooks';
import { radius, TOUCH_SIZE } from '@/theme';
import { HeaderBar, HeaderTitle } from '../layout/Header';
import { InertOutOfSight } from '../layout/PageStack';
import { Avatar } from '../ui/basics/Avatar';
import { Icon } from '../ui/basics/Icon';
import { IconButton } from '../ui/basics/IconButton';
import { Fill } from '../ui/basics/Row';
import { Touchable } from '../ui/basics/Touchable';
import { TabBar } from './TabBar';

function ProjectHeader() {
  const name = useProject()?.name;
  const { displayName } = useProfile();
  return (
    <HeaderBar>
      <Fill>
        <Touchable
          label={`Switch project, now ${name}`}
          onPress={() => router.push('/projects')}
          style={styles.project}
        >
          <HeaderTitle style={styles.name}>{name}</HeaderTitle>
          <Icon name="menu-down" tone="link" />
        </Touchable>
      </Fill>
      <IconButton
        icon="map-marker-path"
        label="Roadmap"
        tone="link"
        size={24}
        onPress={() => router.push('/roadmap')}
      />
      <IconButton
        icon="qrcode"
        label="QR codes"
        tone="link"
        size={24}
        onPress={() => router.push('/qr-codes')}
      />
      <Touchable label="Settings" onPress={() => router.push('/settings')} style={styles.account}>
        <Avatar name={displayName} />
      </Touchable>
    </HeaderBar>
  );
}

export function TabsLayout() {
  useEffect(() => listenForQuickAction(), []);
  return (
    <View style={styles.layout}>
      <ProjectHeader />
      <Tabs
        tabBar={(props) => <TabBar {...props} />}
        screenLayout={({ children }) => <InertOutOfSight>{children}</InertOutOfSight>}
        screenOptions={{ headerShown: false }}
      >
        {TABS.map(({ route }) => (
          <Tabs.Screen key={route} name={route} />
        ))}
      </Tabs>
    </View>
  );
}

const styles = StyleSheet.create({
  layout: { flex: 1 },
  project: {
    minHeight: TOUCH_SIZE,
    maxWidth: '100%',
    paddingLeft: 10,
    borderRadius: radius.card,
    alignSelf: 'flex-start',
    flexDirection: 'row',
    alignItems: 'center',
  },
  name: { flexShrink: 1 },
  account: { padding: 6, marginHorizontal: 4, borderRadius: TOUCH_SIZE / 2 },
});
