import { useState } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';
import { toneStyles, TOUCH_SIZE } from '@/theme';
import { Icon } from './Icon';
import { Touchable } from './Touchable';

/**
 * A tick box, round unless `square`. Without `onPress` it only shows the state. While the promise
 * that `onPress` answers is pending, the box shows the state that was asked for.
 */
export function CheckCircle({
  checked: isChecked,
  tone = 'muted',
  checkedTone = 'success',
  square = false,
  label,
  onPress,
}) {
  // With its label, since a list may hand this box to another row meanwhile.
  const [asked, setAsked] = useState(null);
  const isPending = asked !== null && asked.label === label;
  const checked = isPending ? asked.checked : isChecked;
  function press() {
    if (isPending) return;
    setAsked({ label, checked: !isChecked });
    Promise.resolve(onPress()).finally(() => setAsked(null));
  }
  const ring = useRings()[checked ? checkedTone : tone];
  const fill = useFills()[checked ? checkedTone : tone];
  const mark = (
    <Box style={[styles.mark, square && styles.square, ring, checked && fill]}>
      {/* Always there, so that ticking does not lay the list out again. */}
      <Icon name="check" tone="card" size={16} style={!checked && styles.unseen} />
    </Box>
  );
  if (!onPress)
    return <Box style={styles.target}>{checked ? mark : <Box style={[styles.dot, fill]} />}</Box>;
  return (
    <Touchable
      role="checkbox"
      aria-checked={checked}
      label={label}
      onPress={press}
      style={styles.target}
    >
      {mark}
    </Touchable>
  );
}

const TONES = ['muted', 'error', 'success', 'primary'];
const useRings = toneStyles('borderColor', TONES);
const useFills = toneStyles('backgroundColor', TONES);

const styles = StyleSheet.create({
  target: {
    width: TOUCH_SIZE,
    height: TOUCH_SIZE,
    borderRadius: TOUCH_SIZE / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
  mark: {
    width: 22,
    height: 22,
    borderRadius: 11,
    borderWidth: 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
  unseen: Platform.select({ web: { visibility: 'hidden' }, default: { opacity: 0 } }),
  square: { borderRadius: 5 },
  dot: { width: 8, height: 8, borderRadius: 4 },
});
