import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';
import { useCan, useRecord } from '@/sync/hooks';
import { Avatar } from '../ui/basics/Avatar';
import { CardRow, rowLine } from '../ui/basics/Card';
import { CheckCircle } from '../ui/basics/CheckCircle';
import { useTaskActions } from './taskActions';
import { TaskSummary } from './TaskSummary';

export function TaskCheck({ task }) {
  const actions = useTaskActions();
  const canEdit = useCan('work.edit');
  const isDone = task.status === 'done';
  const toggle = () => (isDone ? actions.reopen(task) : actions.complete([task]));
  return (
    <CheckCircle
      checked={isDone}
      tone={task.priority === 'high' ? 'error' : 'muted'}
      label={`Complete ${task.title}`}
      onPress={canEdit ? toggle : undefined}
    />
  );
}

export function Assignee({ task }) {
  const name = useRecord('membership', task.assigneeId)?.displayName;
  if (!name) return null;
  return (
    <Box accessible role="img" aria-label={`Assigned to ${name}`} style={styles.assignee}>
      <Avatar name={name} />
    </Box>
  );
}

/** A task in a list. With `onSelect(id)` the row picks its task in place of completing or opening it. */
export const TaskRow = memo(function TaskRow({
  id,
  first,
  last,
  inMilestone,
  isSelected,
  onSelect,
  onLongPress,
}) {
  const task = useRecord('task', id);
  if (!task) return null;
  const select = onSelect && (() => onSelect(id));
  return (
    <CardRow first={first} last={last} style={rowLine}>
      {select ? (
        <CheckCircle
          square
          checked={isSelected}
          checkedTone="primary"
          label={`Select ${task.title}`}
          onPress={select}
        />
      ) : (
        <TaskCheck task={task} />
      )}
      <TaskSummary
        task={task}
        inMilestone={inMilestone}
        style={!task.assigneeId && styles.clearOfEdge}
        onLongPress={onLongPress && (() => onLongPress(id))}
        {...(select && { onPress: select })}
      />
      {task.assigneeId && <Assignee task={task} />}
    </CardRow>
  );
});

const styles = StyleSheet.create({
  assignee: { paddingHorizontal: 8 },
  clearOfEdge: { paddingRight: 8 },
});
