import {
  dayProgress,
  durationText,
  firstNameOf,
  fullDayText,
  loadOf,
  myTasksToday,
} from '@startup-workspace/domain';
import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';
import { useDayContext, useHour } from '@/device/time/clock';
import { useCan, useProfile } from '@/sync/hooks';
import { Button } from '../ui/basics/Button';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { Touchable } from '../ui/basics/Touchable';

const partOfDay = (hour) => (hour < 12 ? 'morning' : hour < 17 ? 'afternoon' : 'evening');

function PlanButton() {
  return (
    <Button onPress={() => router.push('/plan')} style={styles.plan}>
      Plan my day
    </Button>
  );
}

export function Greeting({ sections, onShowDone }) {
  const { today } = useDayContext();
  const hour = useHour();
  const name = firstNameOf(useProfile().displayName);
  const canPlan = useCan('work.edit');
  const { done, total } = dayProgress(sections);
  const { minutes } = loadOf(myTasksToday(sections));
  const line = [
    fullDayText(today, today),
    total > 0 && `${done} of ${total} done`,
    // The line may wrap, but not inside the time.
    minutes > 0 && `${durationText(minutes)} left`.replace(/ /g, '\u00a0'),
  ];
  const Summary = done > 0 ? Touchable : View;
  return (
    <Row wrap style={styles.greeting}>
      <Summary style={styles.summary} {...(done > 0 && { onPress: onShowDone })}>
        <Text
          variant="title"
          aria-level={2}
          numberOfLines={2}
        >{`Good ${partOfDay(hour)}, ${name}`}</Text>
        <Text variant="meta">{line.filter(Boolean).join(' · ')}</Text>
      </Summary>
      {canPlan && <PlanButton />}
    </Row>
  );
}

const styles = StyleSheet.create({
  greeting: { paddingTop: 14, paddingBottom: 12 },
  // The words take nearly all spare room, so the button widens only on a line of its own.
  summary: { flexGrow: 1000, flexShrink: 1, flexBasis: 200, minHeight: 44 },
  plan: { flexGrow: 1 },
});
