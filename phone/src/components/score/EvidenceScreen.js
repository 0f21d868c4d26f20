import {
  ACTIVITY_WINDOW_DAYS,
  daysEnding,
  fullDayText,
  scoreEvidence,
} from '@startup-workspace/domain';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { StyleSheet } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { openMilestone } from '@/navigation/destination';
import { useRecord } from '@/sync/hooks';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { cardItems, VirtualList } from '../layout/VirtualList';
import { FollowUpRow } from '../people/FollowUpRow';
import { TaskRow } from '../tasks/TaskRow';
import { CardRow } from '../ui/basics/Card';
import { Text } from '../ui/basics/Text';
import { ListItem } from '../ui/lists/ListItem';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { countWords, SCORE_PARTS } from './components';
import { useScoreFacts } from './useScore';

function MilestoneLine({ id, ...edges }) {
  const title = useRecord('milestone', id)?.title;
  return (
    <CardRow {...edges}>
      <ListItem icon="flag-outline" title={title} onPress={() => openMilestone(id)} />
    </CardRow>
  );
}

function DayLine({ id, ...edges }) {
  return (
    <CardRow {...edges}>
      <ListItem title={fullDayText(id, useDayContext().today)} />
    </CardRow>
  );
}

const COMPONENTS = {
  header: SectionHeader,
  roadmap: MilestoneLine,
  tasks: TaskRow,
  relationships: FollowUpRow,
  consistency: DayLine,
};
const HEADINGS = {
  roadmap: ['Not done yet', 'Done'],
  tasks: ['Late or still open', 'On time'],
  relationships: ['Open or skipped', 'Done'],
  consistency: ['Quiet days', 'Active days'],
};

function recordsOf(part, { counts, earn }, today) {
  if (part !== 'consistency') {
    const earned = new Set(earn);
    return [counts.filter((record) => !earned.has(record)), earn];
  }
  const days = daysEnding(today, ACTIVITY_WINDOW_DAYS).reverse();
  return [false, true].map((isActive) =>
    days.filter((day) => earn.includes(day) === isActive).map((id) => ({ id })),
  );
}

/** The records behind one part of the score. */
export function EvidenceScreen() {
  const { part } = useLocalSearchParams();
  const dayContext = useDayContext();
  const facts = useScoreFacts();
  if (!Object.hasOwn(SCORE_PARTS, part)) return <Redirect href="/score" />;

  const groups = recordsOf(part, scoreEvidence(facts, dayContext)[part], dayContext.today);
  const items = groups.flatMap((records, i) =>
    records.length > 0
      ? [
          { kind: 'header', key: `header${i}`, title: HEADINGS[part][i], count: records.length },
          ...cardItems(part, records),
        ]
      : [],
  );
  const words = countWords(part, {
    earned: groups[1].length,
    of: groups[0].length + groups[1].length,
  });
  const header = (
    <Text tone="muted" style={styles.explains}>{`${words}. ${SCORE_PARTS[part].explains}`}</Text>
  );
  return (
    <Page
      header={<Header title={SCORE_PARTS[part].title} />}
      list={<VirtualList items={items} components={COMPONENTS} header={header} />}
    />
  );
}

const styles = StyleSheet.create({ explains: { paddingTop: 16 } });
