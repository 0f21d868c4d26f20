import { StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';
import { radius, themedStyles } from '@/theme';

export function Card({ padded = true, style, ...props }) {
  const styles = useStyles();
  return <Box style={[styles.card, padded && styles.padded, style]} {...props} />;
}

export function useCardRowStyle(first, last) {
  const styles = useStyles();
  return [styles.row, first && styles.first, last && styles.last];
}

/** One row's part of a card, for lists that draw their rows one by one. */
export function CardRow({ first, last, style, ...props }) {
  return <Box style={[useCardRowStyle(first, last), style]} {...props} />;
}

/** Lays a row's tick box, words and buttons side by side. */
export const { rowLine } = StyleSheet.create({
  rowLine: { flexDirection: 'row', alignItems: 'center', gap: 4, paddingHorizontal: 4 },
});

/** The `first` and `last` of a CardRow at `index` of `items`. */
export const edgesOf = (index, items) => ({ first: index === 0, last: index === items.length - 1 });

const useStyles = themedStyles((colors) => {
  const surface = {
    backgroundColor: colors.card,
    borderColor: colors.border,
    borderWidth: 1,
    overflow: 'hidden',
  };
  return {
    card: { ...surface, borderRadius: radius.card },
    padded: { padding: 16, gap: 12 },
    // Every row has the border, since FlashList overlooks a change of height by one point.
    row: { ...surface, borderTopColor: 'transparent' },
    first: {
      borderTopColor: colors.border,
      borderTopLeftRadius: radius.card,
      borderTopRightRadius: radius.card,
    },
    last: { borderBottomLeftRadius: radius.card, borderBottomRightRadius: radius.card },
  };
});
