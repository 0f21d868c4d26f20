import { byDeadline, countOf, isOpenTask, searchTasks } from '@startup-workspace/domain';
import { useState } from 'react';
import { View } from 'react-native';
import { useTable } from '@/sync/hooks';
import { useTaskActions } from '../tasks/taskActions';
import { Button } from '../ui/basics/Button';
import { Text } from '../ui/basics/Text';
import { CheckLine } from '../ui/forms/CheckField';
import { SearchField } from '../ui/forms/SearchField';
import { toggled } from '../ui/lists/selection';
import { useFirstFew } from '../ui/lists/useFirstFew';
import { closeSheet, Sheet } from '../ui/overlays/sheet';

/** Picks open tasks to file under a milestone. Those without one come first. */
export function LinkTasksSheet({ milestone }) {
  const actions = useTaskActions();
  const [query, setQuery] = useState('');
  const [picked, setPicked] = useState(new Set());
  const milestones = useTable('milestone');
  const candidates = useTable('task')
    .all()
    .filter((task) => isOpenTask(task) && task.milestoneId !== milestone.id)
    .sort((a, b) => Boolean(a.milestoneId) - Boolean(b.milestoneId) || byDeadline(a, b));
  const [shown, more] = useFirstFew(candidates.filter(searchTasks(query)), 20);
  const tasks = candidates.filter(({ id }) => picked.has(id));
  const labelOf = ({ title, milestoneId }) =>
    milestoneId ? `${title} (now in ${milestones.get(milestoneId)?.title})` : title;

  function link() {
    closeSheet();
    actions.update(
      tasks,
      { milestoneId: milestone.id },
      `Linked ${countOf(tasks.length, 'task')} to ${milestone.title}`,
    );
  }
  const footer = (
    <Button disabled={tasks.length === 0} onPress={link}>
      {tasks.length > 0 ? `Link ${countOf(tasks.length, 'task')}` : 'Choose tasks'}
    </Button>
  );
  return (
    <Sheet padded title="Link existing tasks" detail={milestone.title} footer={footer}>
      <SearchField label="Search tasks" value={query} onChangeText={setQuery} />
      <View>
        {shown.map((task) => (
          <CheckLine
            key={task.id}
            label={labelOf(task)}
            checked={picked.has(task.id)}
            onChange={() => setPicked(toggled(picked, task.id))}
          />
        ))}
        {more}
      </View>
      {shown.length === 0 && <Text tone="muted">No other open task matches.</Text>}
    </Sheet>
  );
}
