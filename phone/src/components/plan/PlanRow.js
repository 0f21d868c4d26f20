import { durationText, laterDays } from '@startup-workspace/domain';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { todayNow } from '@/device/time/clock';
import { DeadlineMenu, EstimateMenu } from '../tasks/fieldMenus';
import { deadlineNote } from '../tasks/PlanChip';
import { useTaskActions } from '../tasks/taskActions';
import { TaskSummary } from '../tasks/TaskSummary';
import { CardRow } from '../ui/basics/Card';
import { Chip, ChipRow } from '../ui/basics/Chip';
import { Row } from '../ui/basics/Row';
import { openDayMenu } from '../ui/overlays/DayMenu';
import { openMenu } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';

const WIDTH_FOR_FOUR_CHIPS = 375;

const openEstimate = (task, actions) =>
  openSheet(
    <EstimateMenu
      task={task}
      detail={task.title}
      onChange={(fields) => actions.update([task], fields)}
    />,
  );

/** Everything else that planning can do with a task. `loadOn(day)` words a coming day's load. */
export function openPlanMenu(task, actions, { loadOn, first = [] }) {
  const today = todayNow();
  const noteOf = (day) =>
    [loadOn?.(day), deadlineNote(task, today)(day)].filter(Boolean).join(' · ');
  const pickDay = () =>
    openDayMenu({
      title: 'Plan for',
      detail: task.title,
      earliest: today,
      noteOf,
      onChoose: (day) => actions.plan([task], day),
    });
  const moveDeadline = () =>
    openSheet(
      <DeadlineMenu
        task={task}
        detail={task.title}
        onChange={({ dueDate }) => actions.moveDeadline([task], dueDate)}
      />,
    );
  openMenu({
    title: task.title,
    items: [
      ...first,
      { title: 'Plan for another day', icon: 'calendar-check-outline', onPress: pickDay },
      { title: 'Move deadline', icon: 'calendar-edit-outline', onPress: moveDeadline },
      { title: 'Set estimate', icon: 'timer-outline', onPress: () => openEstimate(task, actions) },
      { title: 'Mark done', icon: 'check', onPress: () => actions.complete([task]) },
      {
        title: 'Delete',
        icon: 'delete-outline',
        tone: 'errorText',
        onPress: () => actions.remove([task]),
      },
    ],
  });
}

/** Today, Tomorrow and Next week. With `onToday` the task is in today's plan already, and that keeps it. */
export function DayChips({ task, onToday, children }) {
  const actions = useTaskActions();
  const planOn = (key) => () =>
    actions.plan([task], laterDays(todayNow()).find((preset) => preset.key === key).day);
  const chip = (text, onPress, selected) => (
    <Chip text={text} label={`${text}: ${task.title}`} selected={selected} onPress={onPress} />
  );
  return (
    <ChipRow style={styles.chips}>
      {chip('Today', onToday ?? (() => actions.plan([task], todayNow())), Boolean(onToday))}
      {chip('Tomorrow', planOn('tomorrow'))}
      {chip('Next week', planOn('nextWeek'))}
      {children}
    </ChipRow>
  );
}

/** A task that waits for a decision. */
export function PlanRow({ task, reason, loadOn, first, last }) {
  const actions = useTaskActions();
  const estimate = task.estimateMin ? durationText(task.estimateMin) : undefined;
  const isNarrow = useWindowDimensions().width < WIDTH_FOR_FOUR_CHIPS;
  const more = (
    <Chip
      icon="dots-horizontal"
      label={`More for ${task.title}`}
      onPress={() => openPlanMenu(task, actions, { loadOn })}
    />
  );
  return (
    <CardRow first={first} last={last}>
      <View style={styles.row}>
        <Row>
          <TaskSummary
            inToday
            hidesEstimate
            hidesStatus={Boolean(reason) || task.status === 'inbox'}
            task={task}
            lead={reason}
            style={styles.summary}
          />
          <Chip
            icon="timer-outline"
            text={estimate}
            label={`Estimate for ${task.title}: ${estimate ?? 'none'}`}
            onPress={() => openEstimate(task, actions)}
          />
          {isNarrow && more}
        </Row>
      </View>
      <DayChips task={task}>{!isNarrow && more}</DayChips>
    </CardRow>
  );
}

const styles = StyleSheet.create({
  row: { paddingLeft: 14, paddingRight: 10, paddingTop: 4 },
  summary: { minHeight: 48, paddingVertical: 4 },
  chips: { paddingHorizontal: 12, paddingBottom: 6, columnGap: 6 },
});
