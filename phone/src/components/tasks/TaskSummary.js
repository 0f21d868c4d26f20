import { StyleSheet } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { openTask } from '@/navigation/destination';
import { useProjectValue, useUserId } from '@/sync/hooks';
import { ROW_HEIGHT } from '@/theme';
import { Text } from '../ui/basics/Text';
import { Touchable } from '../ui/basics/Touchable';
import { STATUS_TITLES } from './labels';
import { taskFacts } from './taskFacts';

/** A row's title and meta line, as one button. `alert` is the part of the line shown in red. */
export function RowSummary({ title, isDone, badge, alert, rest, style, ...props }) {
  return (
    <Touchable style={[styles.summary, style]} {...props}>
      <Text
        variant="row"
        tone={isDone ? 'muted' : undefined}
        numberOfLines={2}
        style={isDone && styles.done}
      >
        {title}
      </Text>
      {badge || alert || rest ? (
        <Text variant="meta" numberOfLines={2}>
          {badge && (
            <Text variant="meta" tone="link" style={styles.marked}>
              {badge}
            </Text>
          )}
          {badge && alert && ' · '}
          {alert && (
            <Text variant="meta" tone="errorText" style={styles.marked}>
              {alert}
            </Text>
          )}
          {(badge || alert) && rest ? ` · ${rest}` : rest}
        </Text>
      ) : null}
    </Touchable>
  );
}

/** `lead` goes first in the meta line, as the reason for a suggestion does. */
export function TaskSummary({
  task,
  lead,
  inToday,
  inMilestone,
  hidesEstimate,
  hidesStatus,
  ...props
}) {
  const userId = useUserId();
  const { today } = useDayContext();
  // As text, so that the row is drawn again only when its words change.
  const facts = useProjectValue((view) =>
    JSON.stringify(
      taskFacts(view, task, { userId, today, lead, inToday, inMilestone, hidesEstimate }),
    ),
  );
  const { alert, rest } = JSON.parse(facts);
  return (
    <RowSummary
      title={task.title}
      isDone={task.status === 'done'}
      badge={
        ['doing', 'inbox'].includes(task.status) && !hidesStatus
          ? STATUS_TITLES[task.status]
          : undefined
      }
      alert={alert}
      rest={rest}
      onPress={() => openTask(task.id)}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  summary: {
    flex: 1,
    minWidth: 0,
    minHeight: ROW_HEIGHT,
    paddingVertical: 9,
    justifyContent: 'center',
    gap: 1,
  },
  done: { textDecorationLine: 'line-through' },
  marked: { fontWeight: '600' },
});
