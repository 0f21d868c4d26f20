import { StyleSheet } from 'react-native';
import { TOUCH_SIZE } from '@/theme';
import { Icon } from './Icon';
import { Touchable } from './Touchable';

export function IconButton({ icon, tone, size, ...props }) {
  return (
    <Touchable style={styles.button} {...props}>
      <Icon name={icon} tone={tone} size={size} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    width: TOUCH_SIZE,
    height: TOUCH_SIZE,
    borderRadius: TOUCH_SIZE / 2,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
