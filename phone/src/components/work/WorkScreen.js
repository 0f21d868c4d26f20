import { countOf } from '@startup-workspace/domain';
import { createContext, use, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';
import { useCan, useIsWhole } from '@/sync/hooks';
import { PAGE_PADDING } from '@/theme';
import { Inbox } from '../capture/Inbox';
import { Column } from '../layout/Page';
import { VirtualList } from '../layout/VirtualList';
import { TaskRow } from '../tasks/TaskRow';
import { Loading } from '../ui/basics/EmptyState';
import { StatusText } from '../ui/basics/StatusText';
import { toggled } from '../ui/lists/selection';
import { BulkBar } from './BulkBar';
import { FilterBar } from './FilterBar';
import { GroupHeader } from './GroupHeader';
import { NoTasks } from './NoTasks';
import { SearchRow } from './SearchRow';
import { useWorkList } from './useWorkList';
import { useWorkView } from './useWorkView';

/** `selected` is a set of ids while selecting, else null. */
const Selection = createContext(null);

function WorkRow(props) {
  const { selected, toggle } = use(Selection);
  return (
    <TaskRow
      {...props}
      isSelected={selected?.has(props.id)}
      onSelect={selected ? toggle : undefined}
      onLongPress={toggle}
    />
  );
}

const COMPONENTS = { header: GroupHeader, task: WorkRow };

function Work({ view, change }) {
  const [query, setQuery] = useState('');
  const [selected, setSelected] = useState(null);
  const [hasSelected, setHasSelected] = useState(false);
  if (selected && !hasSelected) setHasSelected(true);
  const canEdit = useCan('work.edit');
  const isWhole = useIsWhole();
  const { items, tasks, count, isEmpty } = useWorkList(view, query);

  const selection = useMemo(
    () => ({
      selected,
      toggle: canEdit ? (id) => setSelected((ids) => toggled(ids, id)) : undefined,
    }),
    [selected, canEdit],
  );
  const footer = isEmpty ? (
    <NoTasks
      query={query}
      filters={view.filters}
      onClearQuery={() => setQuery('')}
      onFilters={(filters) => change({ filters })}
    />
  ) : isWhole ? null : (
    <Loading text="Loading the rest…" />
  );

  return (
    <Box style={styles.screen}>
      <Column style={styles.controls}>
        {selected ? (
          <BulkBar
            tasks={tasks().filter(({ id }) => selected.has(id))}
            onSelectAll={() => setSelected(new Set(tasks().map(({ id }) => id)))}
            onEnd={() => setSelected(null)}
          />
        ) : (
          <>
            <SearchRow
              query={query}
              onQuery={setQuery}
              groupBy={view.groupBy}
              takesFocus={hasSelected}
              onChange={change}
              onSelect={setSelected}
            />
            <FilterBar />
            {query.trim() !== '' && !view.showsInbox && (
              <StatusText
                variant="meta"
                numberOfLines={1}
                text={`${countOf(count(), 'task')} with “${query.trim()}”`}
              />
            )}
          </>
        )}
      </Column>
      {view.showsInbox ? (
        <Inbox query={query} />
      ) : (
        <Selection value={selection}>
          <VirtualList
            items={items}
            components={COMPONENTS}
            footer={footer}
            showing={JSON.stringify([view, query])}
          />
        </Selection>
      )}
    </Box>
  );
}

export function WorkScreen() {
  const [view, change] = useWorkView();
  // A figure of Progress opens exactly its tasks: from the top, with no search or selection left over.
  return <Work key={view.visit} view={view} change={change} />;
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  controls: { paddingHorizontal: PAGE_PADDING, paddingTop: 12, gap: 4 },
});
