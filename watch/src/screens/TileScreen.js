import { Pressable, StyleSheet } from 'react-native';
import Svg, { Path, Rect } from 'react-native-svg';
import { useStore } from 'zustand';
import { useFace } from '../device/Face';
import { watch } from '../running';
import { Message } from '../ui/layouts';
import { Text } from '../ui/Text';
import { useAwake } from '../ui/useAwake';

const darkRunsOf = (rows) =>
  rows
    .flatMap((row, y) =>
      [...row.matchAll(/1+/g)].map(({ index, 0: run }) => `M${index} ${y}v1h${run.length}v-1z`),
    )
    .join('');

function Artwork({ name, rows, onPress }) {
  useAwake();
  const { side, pixelRatio } = useFace();
  // Whole pixels for each module, and the square inside the round face, as the Kotlin tile draws it.
  const facePixels = side * pixelRatio;
  const pixels = Math.floor(facePixels / Math.SQRT2 / rows.length) * rows.length;
  const inset = Math.floor((facePixels - pixels) / 2) / pixelRatio;
  return (
    <Pressable
      role="button"
      aria-label={`QR code ${name}. Back`}
      onPress={onPress}
      style={styles.face}
    >
      <Svg
        width={pixels / pixelRatio}
        height={pixels / pixelRatio}
        viewBox={`0 0 ${rows.length} ${rows.length}`}
        style={{ position: 'absolute', left: inset, top: inset }}
      >
        <Rect width={rows.length} height={rows.length} fill="#ffffff" />
        <Path d={darkRunsOf(rows)} fill="#000000" />
      </Svg>
      <Text variant="meta" numberOfLines={1} style={[styles.name, { top: side - inset + 2 }]}>
        {name}
      </Text>
    </Pressable>
  );
}

export function TileScreen({ slot, back }) {
  const tile = useStore(watch.artwork).tiles[slot - 1];
  if (tile) return <Artwork {...tile} onPress={back} />;
  return (
    <Message
      icon="code"
      title="No code selected"
      text={`Choose one for tile ${slot} in the phone app.`}
      onBack={back}
    />
  );
}

const styles = StyleSheet.create({
  face: { flex: 1 },
  name: { position: 'absolute', alignSelf: 'center', maxWidth: '46%' },
});
