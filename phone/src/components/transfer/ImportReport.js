import { countOf, dateText } from '@startup-workspace/domain';
import { View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { CardRow, edgesOf } from '../ui/basics/Card';
import { Text } from '../ui/basics/Text';
import { ListItem } from '../ui/lists/ListItem';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { useFirstFew } from '../ui/lists/useFirstFew';

function Lines({ title, lines, step }) {
  const [shown, more] = useFirstFew(lines, step);
  if (lines.length === 0) return null;
  return (
    <View>
      <SectionHeader title={title} count={lines.length} />
      {shown.map((line, index) => (
        <CardRow key={index} {...edgesOf(index, shown)}>
          <ListItem {...line} />
        </CardRow>
      ))}
      {more}
    </View>
  );
}

const rowTitle = ({ row, title }) => (title ? `Row ${row}: ${title}` : `Row ${row}`);

/** What an import will do or has done. Problems come first. */
export function ImportReport({
  report: { tasks, skipped, warnings, milestones, unreadColumns },
  isDone,
}) {
  const { today } = useDayContext();
  const taskLine = ({ title, dueDate, priority, status }) => ({
    title,
    detail: [
      status === 'done' && 'Done',
      dueDate && `Due ${dateText(dueDate, today)}`,
      priority === 'high' && 'High',
    ]
      .filter(Boolean)
      .join(' · '),
  });
  return (
    <View>
      {unreadColumns.length > 0 && (
        <Text variant="meta">{`${countOf(unreadColumns.length, 'column')} not read: ${unreadColumns.join(', ')}.`}</Text>
      )}
      <Lines
        title={isDone ? 'Skipped' : 'Will be skipped'}
        step={20}
        lines={skipped.map((one) => ({ title: rowTitle(one), detail: one.reason }))}
      />
      <Lines
        title="Worth a look"
        step={10}
        lines={warnings.map((one) => ({ title: rowTitle(one), detail: one.message }))}
      />
      <Lines title="New milestones" step={10} lines={milestones.map((title) => ({ title }))} />
      {!isDone && <Lines title="New tasks" step={20} lines={tasks.map(taskLine)} />}
    </View>
  );
}
