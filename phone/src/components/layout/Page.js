import { KeyboardAvoidingView, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { COLUMN_WIDTH, LIST_END_SPACE, PAGE_PADDING, themedStyles } from '@/theme';

/** Keeps its children to a readable column in a wide window. */
export function Column({ style, ...props }) {
  return <View style={[useStyles().column, style]} {...props} />;
}

/** A whole screen: `header`, children that scroll or a `list` that scrolls itself, and `footer`. Inside a tab, `header` is null. */
export function Page({ header, footer, floating, list, scrollRef, children }) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const padding = {
    paddingTop: PAGE_PADDING + (header === undefined ? insets.top : 0),
    paddingBottom: LIST_END_SPACE + insets.bottom,
  };
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.page}>
      {header}
      {list ?? (
        <ScrollView ref={scrollRef} role="main" keyboardShouldPersistTaps="handled">
          <Column style={[styles.content, padding]}>{children}</Column>
        </ScrollView>
      )}
      {footer && (
        <View style={[styles.footer, { paddingBottom: insets.bottom + 12 }]}>
          <Column style={styles.footerContent}>{footer}</Column>
        </View>
      )}
      {floating && <View style={{ bottom: insets.bottom }}>{floating}</View>}
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  column: { width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center' },
  content: { paddingHorizontal: PAGE_PADDING, gap: 12 },
  footer: {
    paddingTop: 12,
    borderTopWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.shell,
  },
  footerContent: { paddingHorizontal: PAGE_PADDING },
}));
