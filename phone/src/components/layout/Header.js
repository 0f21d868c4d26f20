import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { goBack } from '@/navigation/destination';
import { themedStyles, TIGHT_TEXT_SCALE } from '@/theme';
import { IconButton } from '../ui/basics/IconButton';
import { Text } from '../ui/basics/Text';
import { Column } from './Page';
import { SyncStrip } from './SyncStrip';

/** The bar at the top of a signed-in screen, with the sync status under it. */
export function HeaderBar({ children }) {
  const styles = useStyles();
  return (
    <View role="banner">
      <View style={[styles.bar, { paddingTop: useSafeAreaInsets().top }]}>
        <Column style={styles.content}>{children}</Column>
      </View>
      <SyncStrip />
    </View>
  );
}

export function HeaderTitle(props) {
  return (
    <Text
      variant="heading"
      aria-level={1}
      tone="link"
      numberOfLines={1}
      maxFontSizeMultiplier={TIGHT_TEXT_SCALE}
      {...props}
    />
  );
}

/** A title with a way back, unless `onBack` is null. Children are its actions. */
export function Header({ title, closes = false, onBack = goBack, children }) {
  const styles = useStyles();
  return (
    <HeaderBar>
      {onBack && (
        <IconButton
          icon={closes ? 'close' : 'arrow-left'}
          label={closes ? 'Close' : 'Back'}
          tone="link"
          onPress={() => onBack()}
        />
      )}
      <HeaderTitle style={styles.title}>{title}</HeaderTitle>
      {children}
    </HeaderBar>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { borderBottomWidth: 1, borderColor: colors.border, backgroundColor: colors.shell },
  content: { minHeight: 56, paddingHorizontal: 6, flexDirection: 'row', alignItems: 'center' },
  title: { flex: 1, marginHorizontal: 10 },
}));
