import { View } from 'react-native';
import { themedStyles } from '@/theme';
import { Page } from '../layout/Page';
import { Card } from '../ui/basics/Card';
import { Icon } from '../ui/basics/Icon';
import { Text } from '../ui/basics/Text';

/** The logo badge over one card, for the screens before sign-in. */
export function AuthPage({ subtitle, children, below }) {
  const styles = useStyles();
  return (
    <Page>
      <View style={styles.narrow}>
        <View style={styles.brand}>
          <View style={styles.badge}>
            <Icon name="progress-check" tone="onPrimary" size={40} />
          </View>
          <Text variant="greeting" aria-level={1} style={styles.centred}>
            Startup Workspace
          </Text>
          <Text tone="muted" style={styles.centred}>
            {subtitle}
          </Text>
        </View>
        <Card>{children}</Card>
        {below}
      </View>
    </Page>
  );
}

const useStyles = themedStyles((colors) => ({
  narrow: { width: '100%', maxWidth: 420, alignSelf: 'center', gap: 12 },
  brand: { alignItems: 'center', gap: 4, paddingTop: 32, paddingBottom: 12 },
  badge: { padding: 12, marginBottom: 8, borderRadius: 16, backgroundColor: colors.primary },
  centred: { textAlign: 'center' },
}));
