import { dateText, numberText, projectProgress } from '@startup-workspace/domain';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { openMilestone } from '@/navigation/destination';
import { useIsWhole, useTable } from '@/sync/hooks';
import { TIGHT_TEXT_SCALE } from '@/theme';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { MilestoneBar, progressWords } from '../roadmap/MilestoneStanding';
import { useRoadmap } from '../roadmap/useRoadmap';
import { useMemberOptions } from '../tasks/fieldMenus';
import { Card } from '../ui/basics/Card';
import { Loading } from '../ui/basics/EmptyState';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { Tile } from '../ui/basics/Tile';
import { Touchable } from '../ui/basics/Touchable';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { OPEN_TASKS, useWorkView } from './useWorkView';

/** Bars to one scale. Each of `rows` is `{ title, count, filters }`, and opens its tasks. */
function Bars({ title, rows, unit, tone, onOpen }) {
  const max = Math.max(...rows.map(({ count }) => count));
  return (
    <View>
      <SectionHeader title={title} />
      <Card padded={false} style={styles.bars}>
        {rows.map((row, index) => (
          <Touchable
            key={index}
            label={`${row.title}: ${row.count} ${unit}`}
            onPress={() => onOpen(row.filters)}
            style={styles.bar}
          >
            <Text
              maxFontSizeMultiplier={TIGHT_TEXT_SCALE}
              variant="meta"
              tone="text"
              numberOfLines={2}
              style={styles.name}
            >
              {row.title}
            </Text>
            <Fill aria-hidden>
              <ProgressBar value={row.count} max={max} tone={tone} />
            </Fill>
            <Text variant="label" style={styles.count}>
              {numberText(row.count)}
            </Text>
          </Touchable>
        ))}
      </Card>
    </View>
  );
}

function Milestones() {
  const milestones = useRoadmap();
  if (milestones.length === 0) return null;
  return (
    <>
      <SectionHeader title="Milestones" />
      <Card padded={false} style={styles.bars}>
        {milestones.map((milestone) => (
          <Touchable
            key={milestone.id}
            onPress={() => openMilestone(milestone.id)}
            style={styles.milestone}
          >
            <Row>
              <Fill>
                <Text variant="meta" tone="text" numberOfLines={2}>
                  {milestone.title}
                </Text>
              </Fill>
              <Text variant="meta" maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
                {progressWords(milestone)}
              </Text>
            </Row>
            <MilestoneBar milestone={milestone} />
          </Touchable>
        ))}
      </Card>
    </>
  );
}

export function ProgressScreen() {
  const { today } = useDayContext();
  const isWhole = useIsWhole();
  const [{ visit = 0 }, changeWork] = useWorkView();
  const people = [...useMemberOptions(), { value: 'none', title: 'Unassigned' }];
  const { open, done, overdue, weeks, openByAssignee } = projectProgress(
    useTable('task').all(),
    today,
  );
  function show(filters) {
    changeWork({ filters, showsInbox: false, visit: visit + 1 });
    router.dismissTo('/work');
  }
  const weekRows = [...weeks].reverse().map(({ start, done: count }, index) => ({
    title: ['This week', 'Last week'][index] ?? `Week of ${dateText(start, today)}`,
    count,
    filters: { status: 'done', doneInWeek: start },
  }));
  const peopleRows = people.map(({ value, title }) => ({
    title,
    count: openByAssignee.get(value) ?? 0,
    filters: { ...OPEN_TASKS, assignee: value },
  }));
  return (
    <Page header={<Header title="Progress" />}>
      {!isWhole && <Loading text="Still loading tasks, so these figures may grow…" />}
      <Row>
        <Tile
          icon="circle-outline"
          figure={numberText(open)}
          caption="Open"
          onPress={() => show(OPEN_TASKS)}
        />
        <Tile
          icon="check-circle-outline"
          tone="success"
          figure={numberText(done)}
          caption="Done"
          onPress={() => show({ status: 'done' })}
        />
        <Tile
          icon="clock-alert-outline"
          tone="error"
          figure={numberText(overdue)}
          caption="Overdue"
          onPress={() => show({ ...OPEN_TASKS, due: 'overdue' })}
        />
      </Row>
      <View>
        <Milestones />
        <Bars title="Completed per week" rows={weekRows} unit="done" tone="success" onOpen={show} />
        <Bars title="Open work per person" rows={peopleRows} unit="open" onOpen={show} />
      </View>
    </Page>
  );
}

const styles = StyleSheet.create({
  bars: { paddingVertical: 4 },
  bar: {
    minHeight: 44,
    paddingHorizontal: 16,
    paddingVertical: 6,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
  },
  milestone: {
    minHeight: 44,
    paddingHorizontal: 16,
    paddingVertical: 8,
    gap: 6,
    justifyContent: 'center',
  },
  name: { width: '40%' },
  count: { minWidth: 28, textAlign: 'right' },
});
