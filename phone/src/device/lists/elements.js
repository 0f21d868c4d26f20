// What the parts of a list's rows are drawn with. The web twin has lighter ones.
import { Pressable } from 'react-native';
import { themedStyles } from '@/theme';

export { Text as BaseText, View as Box } from 'react-native';

/** A button that shows its press. */
export function Press({ style, ...props }) {
  const styles = useStyles();
  return <Pressable style={({ pressed }) => [style, pressed && styles.pressed]} {...props} />;
}

const useStyles = themedStyles((colors) => ({ pressed: { backgroundColor: colors.pressed } }));
