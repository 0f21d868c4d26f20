import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { useColors, TIGHT_TEXT_SCALE } from '@/theme';
import { Icon } from '../ui/basics/Icon';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';

const SIZE = 72;
const STROKE = 6;
const RADIUS = (SIZE - STROKE) / 2;
const LENGTH = 2 * Math.PI * RADIUS;

export function changeWords(change) {
  if (change === undefined) return '';
  return change === 0 ? 'no change' : `${change > 0 ? 'up' : 'down'} ${Math.abs(change)}`;
}

const ARROWS = {
  1: ['arrow-up', 'success'],
  '-1': ['arrow-down', 'errorText'],
};

function Arrow({ change }) {
  const [icon, tone] = ARROWS[Math.sign(change)];
  return (
    <Row gap={2}>
      <Icon name={icon} tone={tone} size={16} />
      <Text maxFontSizeMultiplier={TIGHT_TEXT_SCALE} variant="label" tone={tone}>
        {Math.abs(change)}
      </Text>
    </Row>
  );
}

/** The score in a ring, with its arrow beneath if it has moved. The control around it carries the words. */
export const ScoreRing = memo(function ScoreRing({ total, change }) {
  const colors = useColors();
  const circle = { cx: SIZE / 2, cy: SIZE / 2, r: RADIUS, strokeWidth: STROKE, fill: 'none' };
  return (
    <View style={styles.score}>
      <View style={styles.ring}>
        <Svg width={SIZE} height={SIZE} style={styles.drawing}>
          <Circle {...circle} stroke={colors.track} />
          {total > 0 && (
            <Circle
              {...circle}
              stroke={colors.primary}
              strokeLinecap="round"
              strokeDasharray={`${(LENGTH * total) / 100} ${LENGTH}`}
            />
          )}
        </Svg>
        <Text variant="greeting" role={undefined} allowFontScaling={false}>
          {total ?? '—'}
        </Text>
      </View>
      {!change ? (
        <Text maxFontSizeMultiplier={TIGHT_TEXT_SCALE} variant="small" tone="muted">
          Readiness
        </Text>
      ) : (
        <Arrow change={change} />
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  score: { alignItems: 'center', gap: 4 },
  ring: { width: SIZE, height: SIZE, alignItems: 'center', justifyContent: 'center' },
  drawing: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
});
