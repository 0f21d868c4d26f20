import { Component, lazy, Suspense } from 'react';
import { StyleSheet, View } from 'react-native';
import { useColors } from '@/theme';
import { Loading } from '../basics/EmptyState';
import { Fill, Row } from '../basics/Row';
import { Text } from '../basics/Text';

const LineChart = lazy(async () => ({
  default: await (await import('../animated')).loadLineChart(),
}));

/** A browser without WebGL cannot draw the chart. Its summary still says what it would show. */
class IfDrawable extends Component {
  state = { hasFailed: false };

  static getDerivedStateFromError() {
    return { hasFailed: true };
  }

  render() {
    return this.state.hasFailed ? null : this.props.children;
  }
}

/** A line chart with its scale, legend and `summary` in words. A series has a `tone` and maybe a `title`. */
export function Chart({ summary, points, series, maxY, firstLabel, lastLabel }) {
  const colors = useColors();
  return (
    <View style={styles.chart}>
      <IfDrawable>
        <Row accessible role="img" aria-label={summary} style={styles.plot}>
          <View style={styles.scale}>
            {[maxY, maxY / 2, 0].map((value) => (
              <Text key={value} variant="small" tone="muted">
                {value}
              </Text>
            ))}
          </View>
          <Fill>
            <Suspense fallback={<Loading text="Drawing…" />}>
              <LineChart
                points={points}
                maxY={maxY}
                gridColor={colors.track}
                series={series.map((one) => ({ ...one, color: colors[one.tone] }))}
              />
            </Suspense>
          </Fill>
        </Row>
        <Row style={styles.days}>
          <Text variant="meta">{firstLabel}</Text>
          <Text variant="meta">{lastLabel}</Text>
        </Row>
        <Row wrap gap={14}>
          {series
            .filter(({ title }) => title)
            .map(({ key, title, tone, dashed, dots }) => (
              <Text
                key={key}
                variant="small"
                tone={tone === 'primary' ? 'link' : tone}
              >{`${dots ? '●' : dashed ? '╌' : '━'} ${title}`}</Text>
            ))}
        </Row>
      </IfDrawable>
      <Text variant="meta">{summary}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { gap: 4 },
  plot: { height: 160, alignItems: 'stretch' },
  scale: {
    minWidth: 22,
    paddingVertical: 5,
    justifyContent: 'space-between',
    alignItems: 'flex-end',
  },
  days: { justifyContent: 'space-between', paddingLeft: 30 },
});
