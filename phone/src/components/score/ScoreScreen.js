import {
  dateText,
  dayText,
  daysEnding,
  HISTORY_DAYS,
  SCORE_WEIGHTS,
} from '@startup-workspace/domain';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { useCan } from '@/sync/hooks';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Card, CardRow, edgesOf } from '../ui/basics/Card';
import { Icon } from '../ui/basics/Icon';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { Touchable } from '../ui/basics/Touchable';
import { Chart } from '../ui/charts/Chart';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { countWords, SCORE_PARTS } from './components';
import { changeWords, ScoreRing } from './ScoreRing';
import { useScore } from './useScore';

const PARTS = Object.keys(SCORE_PARTS);
const SERIES = [
  { key: 'total', tone: 'primary' },
  { key: 'now', tone: 'primary', dots: true },
];

function movementWords(score, change, today) {
  if (score.total === null) return 'Add a milestone to start';
  if (!change) return 'From tomorrow, an arrow shows how it moved.';
  const moved = PARTS.filter((part) => change.components[part] !== 0).map(
    (part) => `${SCORE_PARTS[part].title} ${changeWords(change.components[part])}`,
  );
  const since = dayText(change.since, today);
  return moved.length > 0
    ? `Since ${since}: ${moved.join(', ')}.`
    : `Nothing has moved since ${since}.`;
}

function History({ snapshots, total }) {
  const { today } = useDayContext();
  const totals = new Map([...snapshots.map((one) => [one.date, one.total]), [today, total]]);
  const days = daysEnding(today, HISTORY_DAYS);
  const known = days.filter((day) => (totals.get(day) ?? null) !== null);
  if (known.length < 2)
    return <Text tone="muted">The chart starts once there are two days to compare.</Text>;
  const values = known.map((day) => totals.get(day));
  return (
    <Chart
      summary={`From ${values[0]} on ${dateText(known[0], today)} to ${values.at(-1)} today. Lowest ${Math.min(...values)}, highest ${Math.max(...values)}.`}
      points={days.map((day, x) => ({
        x,
        total: totals.get(day) ?? null,
        now: day === today ? total : null,
      }))}
      series={SERIES}
      maxY={100}
      firstLabel={dateText(days[0], today)}
      lastLabel="Today"
    />
  );
}

export function ScoreScreen() {
  const { today } = useDayContext();
  const { score, change, snapshots } = useScore();
  const canPlan = useCan('roadmap.edit');
  return (
    <Page header={<Header title="Readiness score" />}>
      <Card>
        <Row gap={16}>
          <ScoreRing total={score.total} change={change?.total} />
          <Fill>
            {score.total === null && canPlan ? (
              <TextLink onPress={() => router.push('/roadmap')}>Add a milestone to start</TextLink>
            ) : (
              <Text>{movementWords(score, change, today)}</Text>
            )}
          </Fill>
        </Row>
      </Card>
      <View>
        {PARTS.map((part, index) => {
          const { title } = SCORE_PARTS[part];
          const value = score.components[part];
          const words = `${countWords(part, score.counts[part])} · ${SCORE_WEIGHTS[part]}% of the score`;
          return (
            <CardRow key={part} {...edgesOf(index, PARTS)}>
              <Touchable
                label={`${title} ${value}, ${words}`}
                onPress={() => router.push(`/score/${part}`)}
                style={styles.part}
              >
                <Row>
                  <Fill>
                    <Text variant="row">{title}</Text>
                  </Fill>
                  <Text variant="row">{value}</Text>
                  <Icon name="chevron-right" />
                </Row>
                <ProgressBar label={title} value={value} max={100} />
                <Text variant="meta">{words}</Text>
              </Touchable>
            </CardRow>
          );
        })}
        <SectionHeader title={`Last ${HISTORY_DAYS} days`} />
        <Card>
          <History snapshots={snapshots} total={score.total} />
        </Card>
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({ part: { paddingVertical: 12, paddingHorizontal: 16, gap: 6 } });
