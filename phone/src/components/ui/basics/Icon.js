import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { StyleSheet } from 'react-native';
import { BaseText } from '@/device/lists/elements';
import { useToneStyle } from './Text';

const { glyphMap, font } = MaterialCommunityIcons;
const [fontFamily] = Object.keys(font);
const styleOfSize = new Map();

/** The app waits for this once, which spares every icon in a long list its own loading state. */
export const loadIcons = () => MaterialCommunityIcons.loadFont();

function styleOf(size) {
  if (!styleOfSize.has(size)) {
    styleOfSize.set(
      size,
      StyleSheet.create({ icon: { fontFamily, fontSize: size, width: size, userSelect: 'none' } })
        .icon,
    );
  }
  return styleOfSize.get(size);
}

/** Decoration only: the control around it carries the name. */
export function Icon({ name, tone = 'muted', size = 22, style }) {
  return (
    <BaseText
      aria-hidden
      allowFontScaling={false}
      style={[styleOf(size), useToneStyle(tone), style]}
    >
      {String.fromCodePoint(glyphMap[name])}
    </BaseText>
  );
}
