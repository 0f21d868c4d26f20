import {
  addDays,
  countOf,
  dayProgress,
  deferWrites,
  durationText,
  loadOf,
  mondayAfterWeekend,
  myTasksToday,
  tasksByComingDay,
} from '@startup-workspace/domain';
import { router } from 'expo-router';
import { StyleSheet } from 'react-native';
import { useDayContext, useHour } from '@/device/time/clock';
import { useCan, useIsWhole, useProjectScope, useTable } from '@/sync/hooks';
import { perform } from '../editing/perform';
import { useDayFacts } from '../plan/useDay';
import { changeWords } from '../score/ScoreRing';
import { deadlineRemark } from '../tasks/taskActions';
import { Notice } from '../ui/basics/Notice';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';

const WRAP_UP_HOUR = 17;
const TITLES_NAMED = 3;

const scoreWords = (change) =>
  change ? `, score ${changeWords(change.total).replace('no change', 'unchanged')}` : '';

function FirstTasks() {
  return (
    <Notice icon="lightbulb-outline" text="No tasks yet" style={styles.notice}>
      <Text variant="meta">Tap Capture and type one, such as “Call Lena today”.</Text>
      <TextLink tone="onSelected" onPress={() => router.push('/transfer')} style={styles.link}>
        Import a task list
      </TextLink>
    </Notice>
  );
}

function AllClear({ done, change, teamHasWork }) {
  const tomorrow = addDays(useDayContext().today, 1);
  const canEdit = useCan('work.edit');
  const tasks = tasksByComingDay(useDayFacts(tomorrow), [tomorrow]).get(tomorrow);
  const allTasks = useTable('task');
  const isWhole = useIsWhole();
  if (canEdit && isWhole && done === 0 && !allTasks.some(() => true)) return <FirstTasks />;

  const nothingDue = teamHasWork ? 'Nothing of yours is due today' : 'Nothing is due today';
  const ifNothingAhead =
    done === 0 && canEdit
      ? 'Capture a task, or pick some in Plan my day.'
      : 'Nothing is waiting for tomorrow yet.';
  const titles = tasks.slice(0, TITLES_NAMED).map(({ title }) => title);
  const more = tasks.length > TITLES_NAMED ? ` and ${tasks.length - TITLES_NAMED} more` : '';
  return (
    <Notice
      kind="success"
      text={done > 0 ? `That’s the day: ${done} done${scoreWords(change)}` : nothingDue}
      style={styles.notice}
    >
      <Text variant="meta">
        {tasks.length > 0
          ? `Tomorrow, ${durationText(loadOf(tasks).minutes)}: ${titles.join(', ')}${more}.`
          : ifNothingAhead}
      </Text>
    </Notice>
  );
}

function WrapUp({ sections, userId, done, left, change }) {
  const scope = useProjectScope();
  const { today } = useDayContext();
  const moveTo = (day, dayName, offers) =>
    perform(
      scope,
      deferWrites(sections, userId, day),
      `Moved ${countOf(left, 'item')} to ${dayName}${deadlineRemark(myTasksToday(sections), day, today)}`,
      offers,
    );
  function moveTheRest() {
    const monday = mondayAfterWeekend(today);
    const offer = { text: 'Monday instead', onPress: () => moveTo(monday, 'Monday') };
    moveTo(addDays(today, 1), 'tomorrow', () => (monday ? [offer] : []));
  }
  return (
    <Notice
      icon="weather-night"
      text={done > 0 ? `Wrap up: ${done} done${scoreWords(change)}` : 'Time to wrap up the day?'}
      style={styles.notice}
      after={
        <TextLink tone="onSelected" label={`Move ${left} to tomorrow`} onPress={moveTheRest}>
          {`Move ${left} to\ntomorrow`}
        </TextLink>
      }
    />
  );
}

/** A finished day, or in the evening the offer to finish it. */
export function DayNotice({ sections, userId, change }) {
  const isEvening = useHour() >= WRAP_UP_HOUR;
  const canEdit = useCan('work.edit');
  const { done, left } = dayProgress(sections);
  const teamHasWork = sections.teamTasks.length + sections.teamFollowUps.length > 0;
  // The team's work is a viewer's whole day.
  if (!canEdit && teamHasWork) return null;
  if (left === 0) return <AllClear done={done} change={change} teamHasWork={teamHasWork} />;
  return isEvening && canEdit ? (
    <WrapUp sections={sections} userId={userId} done={done} left={left} change={change} />
  ) : null;
}

const styles = StyleSheet.create({
  notice: { marginTop: 12 },
  link: { paddingHorizontal: 0, marginBottom: -10 },
});
