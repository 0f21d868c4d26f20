import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { radius, TOUCH_SIZE } from '@/theme';
import { Icon } from '../basics/Icon';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';
import { FieldError } from './FieldError';

export function CheckLine({ label, checked, onChange }) {
  return (
    <Touchable
      role="checkbox"
      aria-checked={checked}
      label={label}
      onPress={() => onChange(!checked)}
      style={styles.line}
    >
      <Icon
        name={checked ? 'checkbox-marked' : 'checkbox-blank-outline'}
        tone={checked ? 'primary' : 'muted'}
        size={24}
      />
      <Text style={styles.text}>{label}</Text>
    </Touchable>
  );
}

export function CheckField({ control, name, label }) {
  const { field, fieldState } = useController({ control, name });
  return (
    <View>
      <CheckLine label={label} checked={field.value} onChange={field.onChange} />
      <FieldError message={fieldState.error?.message} />
    </View>
  );
}

const styles = StyleSheet.create({
  line: {
    minHeight: TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    borderRadius: radius.card,
  },
  text: { flex: 1, paddingVertical: 8 },
});
