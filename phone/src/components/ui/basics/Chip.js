import { StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';
import { radius, themedStyles, TOUCH_SIZE } from '@/theme';
import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** A 36-point pill inside a 44-point target. `after` is anything that follows the text. */
export function Chip({ text, icon, endIcon, after, selected = false, role, ...props }) {
  const styles = useStyles();
  const tone = selected ? 'onSelected' : 'muted';
  return (
    <Touchable
      role={role}
      aria-checked={role ? selected : undefined}
      style={styles.target}
      {...props}
    >
      <Box style={[styles.pill, selected && styles.selected, selected && role && styles.chosen]}>
        {icon && <Icon name={icon} size={17} tone={tone} />}
        {text && (
          <Text variant="label" tone={tone} numberOfLines={1} style={styles.text}>
            {text}
          </Text>
        )}
        {after}
        {endIcon && <Icon name={endIcon} size={17} tone={tone} />}
      </Box>
    </Touchable>
  );
}

export function ChipRow({ style, ...props }) {
  return <Box style={[row.row, style]} {...props} />;
}

/** One choice among a few. `options` maps each value to its text. */
export function ChipChoice({ label, options, value, onChange }) {
  return (
    <ChipRow role="radiogroup" aria-label={label}>
      {Object.entries(options).map(([option, text]) => (
        <Chip
          key={option}
          role="radio"
          text={text}
          selected={option === value}
          onPress={() => onChange(option)}
        />
      ))}
    </ChipRow>
  );
}

const row = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 8 },
});

const useStyles = themedStyles((colors) => ({
  target: {
    minHeight: TOUCH_SIZE,
    maxWidth: '100%',
    justifyContent: 'center',
    borderRadius: radius.sheet,
  },
  pill: {
    minHeight: 36,
    minWidth: TOUCH_SIZE,
    paddingHorizontal: 11,
    borderWidth: 1,
    borderColor: 'transparent',
    borderRadius: radius.chip,
    backgroundColor: colors.chip,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 5,
  },
  selected: { backgroundColor: colors.selected },
  // So that a choice does not show by its colour alone.
  chosen: { borderColor: colors.onSelected },
  text: { flexShrink: 1 },
}));
