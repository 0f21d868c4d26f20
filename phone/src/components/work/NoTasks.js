import { router } from 'expo-router';
import { useCan, useIsWhole, useTable } from '@/sync/hooks';
import { Button } from '../ui/basics/Button';
import { EmptyState, Loading } from '../ui/basics/EmptyState';
import { startTask } from './GroupHeader';
import { useFilterChoices } from './useFilterChoices';

/** An empty result names each filter that could be the cause. */
export function NoTasks({ query, filters, onClearQuery, onFilters }) {
  const canEdit = useCan('work.edit');
  const isWhole = useIsWhole();
  const hasTasks = useTable('task').some(({ kind }) => kind === 'task');
  const active = useFilterChoices(filters).filter(({ text }) => text);
  if (!isWhole) return <Loading text="Loading your tasks…" />;
  if (!hasTasks) {
    return (
      <EmptyState
        icon="checkbox-marked-circle-outline"
        title="No tasks yet"
        text="Tasks you add or capture are listed here, by milestone."
      >
        {canEdit && <Button onPress={() => startTask()}>Add a task</Button>}
        {canEdit && (
          <Button mode="text" onPress={() => router.push('/transfer')}>
            Import from a file
          </Button>
        )}
      </EmptyState>
    );
  }
  return (
    <EmptyState icon="filter-outline" title="No task matches">
      {query !== '' && (
        <Button mode="outlined" onPress={onClearQuery}>
          Clear the search
        </Button>
      )}
      {active.map(({ key, name, text }) => (
        <Button key={key} mode="outlined" onPress={() => onFilters({ ...filters, [key]: null })}>
          {`Clear ${name.toLowerCase()}: ${text}`}
        </Button>
      ))}
    </EmptyState>
  );
}
