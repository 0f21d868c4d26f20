import { ActivityIndicator, Image, StyleSheet, View } from 'react-native';
import { uriOf } from '@/device/pictures/pictures';
import { useColors } from '@/theme';
import { Text } from '../ui/basics/Text';

/** One of `useSlidePictures`, fitted inside `style`'s box. */
export function SlidePicture({ picture: { base64, problem }, label, style }) {
  const colors = useColors();
  return (
    <View style={[styles.box, { backgroundColor: colors.chip }, style]}>
      {base64 && (
        <Image
          accessible
          accessibilityLabel={label}
          source={{ uri: uriOf(base64) }}
          resizeMode="contain"
          resizeMethod="resize"
          fadeDuration={0}
          style={StyleSheet.absoluteFill}
        />
      )}
      {problem && <Text variant="meta">{problem}</Text>}
      {!base64 && !problem && <ActivityIndicator aria-label="Loading" color={colors.primary} />}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
});
