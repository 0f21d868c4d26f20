import { useLocalSearchParams } from 'expo-router';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import { useAwake } from '@/device/display/useAwake';
import { goBack } from '@/navigation/destination';
import { useAccountTable, useActive } from '@/sync/hooks';
import { COLUMN_WIDTH, PAGE_PADDING, radius } from '@/theme';
import { ERROR_LEVEL, QUIET_MODULES, rowsOf } from '@/watch/artwork';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { EmptyState } from '../ui/basics/EmptyState';
import { IconButton } from '../ui/basics/IconButton';
import { Text } from '../ui/basics/Text';
import { openCodeMenu } from './codeActions';

const MOST_OF_HEIGHT = 0.7;

/** Black on white in dark mode too, as large as fits with whole pixels for each module. */
function Code({ code: { name, content } }) {
  useAwake();
  const { width, height, scale } = useWindowDimensions();
  const room = Math.min(Math.min(width, COLUMN_WIDTH) - 2 * PAGE_PADDING, height * MOST_OF_HEIGHT);
  const modules = rowsOf(content).length;
  const moduleSize = Math.floor((room * scale) / modules) / scale;
  return (
    <View style={[styles.place, { minHeight: height * MOST_OF_HEIGHT }]}>
      <View
        accessible
        role="img"
        aria-label={`QR code ${name}`}
        style={[styles.paper, { padding: QUIET_MODULES * moduleSize }]}
      >
        <QRCode
          value={content}
          ecl={ERROR_LEVEL}
          size={(modules - 2 * QUIET_MODULES) * moduleSize}
        />
      </View>
      <Text selectable tone="muted" style={styles.content}>
        {content}
      </Text>
    </View>
  );
}

export function QrCodeScreen() {
  const { account } = useActive().engine;
  const code = useAccountTable('qrCode').get(useLocalSearchParams().id);
  if (!code) {
    return (
      <Page header={<Header title="QR code" />}>
        <EmptyState
          icon="help-circle-outline"
          title="This QR code isn’t here"
          text="It was deleted, or has not synced yet."
        />
      </Page>
    );
  }
  const header = (
    <Header closes title={code.name}>
      <IconButton
        icon="dots-vertical"
        label="More"
        tone="link"
        onPress={() => openCodeMenu(account, code, goBack)}
      />
    </Header>
  );
  return (
    <Page header={header}>
      <Code code={code} />
    </Page>
  );
}

const styles = StyleSheet.create({
  place: { alignItems: 'center', justifyContent: 'center', gap: 16 },
  paper: { backgroundColor: '#ffffff', borderRadius: radius.card },
  content: { textAlign: 'center', maxWidth: '100%' },
});
