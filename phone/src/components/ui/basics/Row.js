import { StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';

/** Children side by side, centred on one line. */
export function Row({ gap = 8, wrap = false, style, ...props }) {
  return <Box style={[styles.row, wrap && styles.wrap, { gap }, style]} {...props} />;
}

/** Takes up the room that its neighbours in a Row leave. */
export function Fill({ style, ...props }) {
  return <Box style={[styles.fill, style]} {...props} />;
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
  fill: { flex: 1, minWidth: 0 },
});
